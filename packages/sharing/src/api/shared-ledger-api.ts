import type { Unreadable } from '@payday/ledger'
import type { Change } from '../protocol'

export interface Admission {
  ledgerId: string
  memberId: string
}

export interface Invite {
  inviteCode: string
}

export interface ChangePage {
  changes: Change[]
  /** The `since` of the next pull. It is lower than the last only if the server has lost changes. */
  cursor: number
  more: boolean
  unreadable?: Unreadable[]
  /** The server never gave `since` to this reading, so it has been restored from an older copy. */
  isRestored?: boolean
  isInviteReplaced?: boolean
}

/** What a phone believes as it pulls. The page says so if either is no longer true. */
export interface Beliefs {
  /** The reading of the ledger, begun at 0, in which it was given `since`. */
  readingId?: string
  /** The code that it shows as the ledger's. */
  inviteCode?: string
}

/** One phone's way to the server. It keeps its own tokens, and rejects with a `SharingFailure`. */
export interface SharedLedgerApi {
  createLedger: () => Promise<Admission & Invite>
  join: (code: string) => Promise<Admission>
  /** The token stops being used at once, even if the server can only be told later. */
  leave: (ledgerId: string) => Promise<void>
  /** Stores every change or none. A repeat, or an older version, changes nothing. */
  push: (ledgerId: string, changes: readonly Change[]) => Promise<void>
  /** `since` is the server's own counter, and starts at 0. */
  pull: (ledgerId: string, since: number, beliefs?: Beliefs) => Promise<ChangePage>
  /** The code before it stops working. */
  renewInvite: (ledgerId: string) => Promise<Invite>
}

/** Where a phone keeps its member tokens, each under its ledger's id. */
export interface TokenVault {
  read: (key: string) => Promise<string | null>
  write: (key: string, secret: string) => Promise<void>
  remove: (key: string) => Promise<void>
}
