/** `askable` can still show the system's question; `blocked` can only be changed in its settings. */
export type NotifierPermission = 'granted' | 'askable' | 'blocked' | 'unsupported'

export interface TimedNotification {
  id: string
  title: string
  body: string
  /** Milliseconds since the epoch. */
  at: number
}

export interface NotificationTap {
  id: string
  action: 'open' | 'record' | 'skip'
}

interface ScheduleOptions {
  /** Arms all of them, changed or not. */
  rearm: boolean
  /** Spares one whose time has passed: an alarm that is not exact can still come an hour later. */
  isAwaited: (id: string) => boolean
}

/** Local reminders, each with "Record now" and "Skip" buttons. */
export interface Notifier {
  permission(): Promise<NotifierPermission>
  askPermission(): Promise<void>
  /** Arms those that have changed, and cancels the rest of what is scheduled. */
  schedule(wanted: readonly TimedNotification[], options: ScheduleOptions): Promise<void>
  /** Clears from the shade those that are no longer wanted. Their buttons never do. */
  dismissUnless(isWanted: (id: string) => boolean): Promise<void>
  /** Reports each tap once, the one that started the app included. Returns the way to stop. */
  onTap(listener: (tap: NotificationTap) => void): () => void
}
