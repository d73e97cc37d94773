import type { CardAlertSource } from '@/shared/card-alert-source'
import type { IconName } from '@/shared/ui'

/** A way in which Android keeps alerts from the listener, and how the user undoes it. */
export interface Cure {
  title: string
  icon: IconName
  cause: string
  steps: readonly string[]
  /** The system's screen that the steps start from. */
  link?: { label: string; testID: string; open: (source: CardAlertSource) => Promise<void> }
}

const APP_INFO: Cure['link'] = {
  label: 'Open App info',
  testID: 'open-app-info',
  open: (source) => source.openAppInfo(),
}

export const CURES = {
  greyedOut: {
    title: 'If the switch is greyed out',
    icon: 'lock-closed-outline',
    cause: 'Android 13 and later lock it for an app that was not installed from a store.',
    steps: [
      'Open App info.',
      'Tap ⋮ at the top, then “Allow restricted settings”. It appears once you have tapped the greyed-out switch.',
      'Come back, and turn on notification access again.',
    ],
    link: APP_INFO,
  },
  hidden: {
    title: 'Text hidden by Android',
    icon: 'eye-off-outline',
    cause: 'Android 15 and later hide alerts that they take for one-time codes.',
    steps: [
      'Open Settings, then Notifications.',
      'Turn off “Enhanced notifications”. On a Samsung phone, look under Advanced settings for “Suggest actions and replies”.',
      'Restart the phone.',
    ],
  },
  battery: {
    title: 'Battery limits',
    icon: 'battery-half-outline',
    cause: 'To save power, Android can stop reading alerts while this app is closed.',
    steps: ['Open App info, then Battery.', 'Choose “Unrestricted”.'],
    link: APP_INFO,
  },
  sleeping: {
    title: 'Samsung’s sleeping apps',
    icon: 'moon-outline',
    cause: 'A Samsung phone puts an app to sleep after a few days without use.',
    steps: [
      'Open Settings, then Battery, then “Background usage limits”.',
      'Add this app to “Never sleeping apps”. An app whose battery use is Unrestricted is not listed, and needs no adding.',
    ],
  },
  muted: {
    title: 'Muted chats',
    icon: 'notifications-off-outline',
    cause: 'A muted chat, or a message with no preview, gives this app no text to read.',
    steps: [
      'Open the card company’s chat in KakaoTalk or Messages, and turn its notifications on. They can stay silent.',
      'In that app’s notification settings, turn message previews on.',
    ],
  },
} satisfies Record<string, Cure>
