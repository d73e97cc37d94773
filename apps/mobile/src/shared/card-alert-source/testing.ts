import { knownApp } from '@payday/card-alerts'
import type { CardAlertSource, HiddenAlert, InstalledApp, QueuedAlert } from './card-alert-source'

type PostedAlert = Omit<QueuedAlert, 'id' | 'isMessage'> & { isMessage?: boolean }

export interface TestAlertSource extends CardAlertSource {
  /** Shows a notification. It is dropped unless the listener is connected and its app is approved. */
  post(alert: PostedAlert): void
  /** Flips the system's switch, which also connects or disconnects the listener. */
  setAccess(isGranted: boolean): void
  /** Leaves access granted and the listener dead, until `reconnect`. */
  disconnect(): void
}

interface TestPhone {
  access?: boolean
  approved?: readonly string[]
  installed?: readonly InstalledApp[]
  missed?: number
  isBatteryLimited?: boolean
}

/** What Android shows in place of hidden text, in Korean and in English. */
const HIDDEN_MARK = /민감한 알림 콘텐츠|sensitive notification content/i

/** The listener in memory. Like a new install, it starts with no access and no approved app. */
export function createTestAlertSource(phone: TestPhone = {}): TestAlertSource {
  let access = phone.access ?? false
  let connected = access
  let approved = phone.approved ?? []
  let missed = phone.missed ?? 0
  let lastAlertAt: string | null = null
  const queue = new Map<string, QueuedAlert>()
  const hidden = new Map<string, HiddenAlert>()
  const seen = new Set<string>()
  const listeners = new Set<() => void>()

  function nudge(): void {
    for (const listener of listeners) listener()
  }

  function setAccess(isGranted: boolean): void {
    access = isGranted
    connected = isGranted
    nudge()
  }

  return {
    post(alert) {
      if (!connected || !approved.includes(alert.packageName)) return
      const id = JSON.stringify([alert.packageName, alert.title, alert.text, alert.postedAt])
      if (seen.has(id)) return
      seen.add(id)
      const { packageName, text, postedAt } = alert
      if (HIDDEN_MARK.test(text)) hidden.set(id, { id, packageName, postedAt })
      else {
        const isMessage = alert.isMessage ?? knownApp(packageName)?.kind === 'messaging'
        queue.set(id, { ...alert, id, isMessage })
        lastAlertAt = postedAt
      }
      nudge()
    },
    setAccess,
    disconnect() {
      connected = false
      nudge()
    },
    status: async () => ({
      access,
      connected,
      lastAlertAt,
      missed,
      hidden: [...hidden.values()],
      isBatteryLimited: phone.isBatteryLimited ?? false,
    }),
    queued: async (limit) =>
      [...queue.values()]
        .sort((a, b) => Date.parse(a.postedAt) - Date.parse(b.postedAt))
        .slice(0, limit),
    async acknowledge(ids) {
      for (const id of ids) {
        queue.delete(id)
        hidden.delete(id)
      }
    },
    async forgetMissed() {
      missed = 0
    },
    subscribe(onNudge) {
      listeners.add(onNudge)
      return () => listeners.delete(onNudge)
    },
    approvedApps: async () => [...approved],
    async approve(packageNames) {
      approved = packageNames
    },
    installedApps: async () => [...(phone.installed ?? [])],
    async reconnect() {
      if (access && !connected) setAccess(true)
    },
    // The user who is sent to the system's screen turns the switch on.
    openAccessSettings: async () => setAccess(true),
    openAppInfo: () => Promise.resolve(),
  }
}
