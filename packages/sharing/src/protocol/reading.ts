/**
 * A member's pass through the ledger from its start, and how far it has come. The server notes the
 * furthest cursor that it gives, so a copy of its database never vouches for a later one.
 */
export interface Reading {
  readingId: string | null
  cursor: number
}

export function isVouchedFor(noted: Reading | undefined, claimed: Reading): boolean {
  return (
    claimed.cursor === 0 ||
    (noted?.readingId === claimed.readingId && claimed.cursor <= noted.cursor)
  )
}

export const RESTORED_PAGE = { changes: [], cursor: 0, more: true, isRestored: true }

/** A phone's beliefs travel as headers, which a proxy does not log. */
export const BELIEF_HEADERS = { readingId: 'X-Reading-Id', inviteCode: 'X-Invite-Code' } as const
