/** A notification from an approved app, waiting for the ledger to store it. */
export interface QueuedAlert {
  /** Derives from the package, the text and the message's own time, so a re-post has the same id. */
  id: string
  packageName: string
  title: string
  text: string
  /** An ISO time with the offset that the phone had when the alert arrived. */
  postedAt: string
  /** Came by SMS or chat, so it may be a private message: keep it only if it parses as a payment. */
  isMessage: boolean
}

/** An alert whose text Android took for a one-time code, and did not show the listener. */
export type HiddenAlert = Pick<QueuedAlert, 'id' | 'packageName' | 'postedAt'>

export interface CaptureStatus {
  /** The user has granted notification access. */
  access: boolean
  /** Android is delivering notifications. It can stop while access stays granted. */
  connected: boolean
  /** When the newest alert that was ever queued arrived. */
  lastAlertAt: string | null
  /** How many alerts found the queue or the disk full, since `forgetMissed`. */
  missed: number
  /** Oldest first, until they are acknowledged. */
  hidden: readonly HiddenAlert[]
  /** Android may stop the listener to save power. */
  isBatteryLimited: boolean
}

export interface InstalledApp {
  packageName: string
  label: string
}

/**
 * Alerts mostly arrive while JavaScript is not running, so they wait in a queue:
 * read them, store them, and only then acknowledge them.
 */
export interface CardAlertSource {
  status(): Promise<CaptureStatus>
  /** Oldest first. An alert is returned again and again until it is acknowledged. */
  queued(limit: number): Promise<QueuedAlert[]>
  /** Takes the ids of queued and hidden alerts alike. */
  acknowledge(ids: readonly string[]): Promise<void>
  forgetMissed(): Promise<void>
  /** A nudge says that the queue or the status may have changed. Missed nudges are not replayed. */
  subscribe(onNudge: () => void): () => void
  approvedApps(): Promise<string[]>
  /** Replaces the list of apps whose notifications are read. */
  approve(packageNames: readonly string[]): Promise<void>
  /** The apps that have a launcher icon. */
  installedApps(): Promise<InstalledApp[]>
  /** Asks Android to bind the listener again, if it is granted but not connected. */
  reconnect(): Promise<void>
  openAccessSettings(): Promise<void>
  /** App info is where "Allow restricted settings" frees a greyed-out access switch. */
  openAppInfo(): Promise<void>
}

/** Posts the demo's alerts, in its own name or any other app's that is approved. */
export interface DemoApp {
  packageName: string
  post(alert: Omit<QueuedAlert, 'id' | 'isMessage'>): void
}
