interface SyncFacts {
  /** False when the phone has no connection, or the last round failed. */
  isReachable: boolean
  /** The token is lost or refused, and only joining again helps. */
  isLockedOut: boolean
  waiting: number
  refused: number
  unreadable: number
  /** How long ago the last round ended well, in ms, if one has since the app started. */
  age: number | undefined
}

export interface StatusLine {
  state: 'lockedOut' | 'offline' | 'syncing' | 'refused' | 'synced'
  text: string
}

function ago(ms: number): string {
  const minutes = Math.floor(ms / 60_000)
  if (minutes < 1) return 'just now'
  return minutes < 60 ? `${minutes} min ago` : `${Math.floor(minutes / 60)} h ago`
}

const changes = (count: number): string => `${count} ${count === 1 ? 'change' : 'changes'}`

export function statusLineOf(facts: SyncFacts): StatusLine {
  const { isReachable, isLockedOut, waiting, refused, unreadable, age } = facts
  if (isLockedOut) return { state: 'lockedOut', text: 'Not sharing. Join again' }
  if (!isReachable) return { state: 'offline', text: 'Offline – changes queued' }
  if (waiting > 0 || age === undefined) return { state: 'syncing', text: 'Syncing…' }
  if (refused > 0) return { state: 'refused', text: `${changes(refused)} not shared` }
  if (unreadable > 0) return { state: 'refused', text: `${changes(unreadable)} could not be read` }
  return { state: 'synced', text: `Synced ${ago(age)}` }
}
