import * as Notifications from 'expo-notifications'
import type { NotificationTap, Notifier, TimedNotification } from './notifier'

const CHANNEL = 'recurring'
const CATEGORY = 'recurring'

/** Both open the app, because no JavaScript runs for a button that leaves it closed. */
const BUTTONS = [
  { identifier: 'record', buttonTitle: 'Record now', options: { opensAppToForeground: true } },
  { identifier: 'skip', buttonTitle: 'Skip', options: { opensAppToForeground: true } },
] as const

/**
 * Each scheduled reminder, with its content if this process armed it. The library's own list
 * outlives alarms that a force stop drops, so it is not trusted for that.
 */
const armed = new Map<string, string | undefined>()

// Without a handler, a reminder that fires while the app is open is thrown away.
Notifications.setNotificationHandler({
  handleNotification: async () => ({
    shouldShowBanner: true,
    shouldShowList: true,
    shouldPlaySound: true,
    shouldSetBadge: false,
  }),
})

/** Creating it again keeps what the user has chosen for it. */
function ensureChannel(): Promise<Notifications.NotificationChannel | null> {
  return Notifications.setNotificationChannelAsync(CHANNEL, {
    name: 'Recurring items',
    description: 'A reminder on each item’s due date',
    importance: Notifications.AndroidImportance.HIGH,
  })
}

async function arm(notification: TimedNotification): Promise<void> {
  const { id, title, body, at } = notification
  const version = JSON.stringify(notification)
  if (armed.get(id) === version) return
  await Notifications.scheduleNotificationAsync({
    identifier: id,
    content: { title, body, categoryIdentifier: CATEGORY },
    trigger: {
      type: Notifications.SchedulableTriggerInputTypes.DATE,
      date: at,
      channelId: CHANNEL,
    },
  })
  armed.set(id, version)
}

function tapOf({
  notification,
  actionIdentifier,
}: Notifications.NotificationResponse): NotificationTap {
  const button = BUTTONS.find(({ identifier }) => identifier === actionIdentifier)
  return { id: notification.request.identifier, action: button?.identifier ?? 'open' }
}

export const notifier: Notifier = {
  async permission() {
    const channel = await ensureChannel()
    // Its `granted` stays true when all of the app's notifications are switched off.
    const { status, granted, canAskAgain } = await Notifications.getPermissionsAsync()
    if (status !== Notifications.PermissionStatus.GRANTED)
      return canAskAgain && !granted ? 'askable' : 'blocked'
    return channel?.importance === Notifications.AndroidImportance.NONE ? 'blocked' : 'granted'
  },

  async askPermission() {
    await ensureChannel()
    await Notifications.requestPermissionsAsync()
  },

  async schedule(wanted, { rearm, isAwaited }) {
    if (rearm) {
      await ensureChannel()
      await Notifications.setNotificationCategoryAsync(CATEGORY, [...BUTTONS])
      const scheduled = await Notifications.getAllScheduledNotificationsAsync()
      armed.clear()
      for (const { identifier } of scheduled) armed.set(identifier, undefined)
    }
    const wantedIds = new Set(wanted.map(({ id }) => id))
    // Cancelling comes first, so that the count never passes Android's limit.
    for (const id of [...armed.keys()].filter((known) => !wantedIds.has(known))) {
      if (isAwaited(id)) continue
      await Notifications.cancelScheduledNotificationAsync(id)
      armed.delete(id)
    }
    for (const notification of wanted) await arm(notification)
  },

  async dismissUnless(isWanted) {
    for (const { request } of await Notifications.getPresentedNotificationsAsync()) {
      if (!isWanted(request.identifier))
        await Notifications.dismissNotificationAsync(request.identifier)
    }
  },

  onTap(listener) {
    const seen = new Set<string>()
    const report = (response: Notifications.NotificationResponse): void => {
      const tap = tapOf(response)
      const key = `${tap.id} ${tap.action} ${response.notification.date}`
      Notifications.clearLastNotificationResponse()
      if (!seen.has(key)) listener(tap)
      seen.add(key)
    }
    const subscription = Notifications.addNotificationResponseReceivedListener(report)
    const starter = Notifications.getLastNotificationResponse()
    if (starter) report(starter)
    return () => subscription.remove()
  },
}
