export const MAX_PUSH_CHANGES = 1000
export const MAX_PUSH_BYTES = 2 * 1024 * 1024
export const PULL_PAGE_SIZE = 1000
export const PULL_PAGE_BYTES = 1024 * 1024
/** One change as JSON, unknown fields included. A transaction is about 500. */
export const MAX_CHANGE_BYTES = 32 * 1024
/** Hermes gives up on JSON that is nested a few hundred deep. */
export const MAX_CHANGE_DEPTH = 12
/** Tombstones count. At 30 transactions a day, a ledger fills in 18 years. */
export const MAX_LEDGER_RECORDS = 200_000
export const INVITE_LIFE_MS = 7 * 24 * 60 * 60 * 1000

/** The length of a value's JSON in UTF-8. `encodeURI` writes each byte past ASCII as an escape. */
export function jsonBytes(value: object): number {
  const beyondAscii = /[\u0080-\uffff]+/g
  return JSON.stringify(value).replace(beyondAscii, (run) => encodeURI(run).replace(/%../g, '_'))
    .length
}

/** How many of the first `sizes` fit in `room`. The first always does, or nothing would move. */
export function countFitting(sizes: readonly number[], room: number): number {
  let left = room
  const over = sizes.findIndex((size) => (left -= size + 1) < 0)
  return over < 0 ? sizes.length : Math.max(over, 1)
}
