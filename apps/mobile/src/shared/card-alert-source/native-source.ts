import { KNOWN_APPS, MAX_ALERT_LENGTH, MESSAGE_HINT, PAYMENT_HINT } from '@payday/card-alerts'
import { openSettings, sendIntent } from 'expo-linking'

import type { CaptureStatus, CardAlertSource, InstalledApp, QueuedAlert } from './card-alert-source'

/** What `CardAlertsModule.kt` defines. */
export interface CardAlertsModule {
  status(): Promise<CaptureStatus>
  queued(limit: number): Promise<QueuedAlert[]>
  acknowledge(ids: readonly string[]): Promise<void>
  forgetMissed(): Promise<void>
  setRules(payment: string, message: string, messengers: string[], maxLength: number): Promise<void>
  approvedApps(): Promise<string[]>
  approve(packageNames: readonly string[]): Promise<void>
  installedApps(): Promise<InstalledApp[]>
  reconnect(): Promise<void>
  addListener(event: 'onNudge', listener: () => void): { remove(): void }
}

const MESSENGERS = KNOWN_APPS.filter((app) => app.kind === 'messaging').map(
  (app) => app.packageName,
)

export function createNativeSource(native: CardAlertsModule): CardAlertSource {
  // The listener keeps its own copy, since it mostly runs without JavaScript.
  const handOverRules = (): Promise<void> =>
    native.setRules(PAYMENT_HINT, MESSAGE_HINT, MESSENGERS, MAX_ALERT_LENGTH)

  return {
    status: () => native.status(),
    async queued(limit) {
      // An update of the app may have brought new rules. Unchanged ones cost no write.
      await handOverRules()
      return native.queued(limit)
    },
    acknowledge: (ids) => native.acknowledge(ids),
    forgetMissed: () => native.forgetMissed(),
    subscribe(onNudge) {
      const subscription = native.addListener('onNudge', onNudge)
      return () => subscription.remove()
    },
    approvedApps: () => native.approvedApps(),
    async approve(packageNames) {
      await handOverRules()
      await native.approve(packageNames)
    },
    installedApps: () => native.installedApps(),
    reconnect: () => native.reconnect(),
    openAccessSettings: () => sendIntent('android.settings.ACTION_NOTIFICATION_LISTENER_SETTINGS'),
    openAppInfo: openSettings,
  }
}
