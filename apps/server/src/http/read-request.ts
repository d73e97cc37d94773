import { idSchema } from '@payday/ledger'
import { BELIEF_HEADERS, SharingFailure, type Beliefs } from '@payday/sharing'
import type { Context, MiddlewareHandler } from 'hono'
import { bodyLimit } from 'hono/body-limit'
import pLimit, { type LimitFunction } from 'p-limit'

/** A day's changes are far below it, and never wait. */
const SMALL_BODY = 16 * 1024
const LARGE_BODIES = { ofLedger: 2, inAll: 64 }

/**
 * Reads only so many large bodies at once, which bounds the memory that unfinished ones can hold.
 * One ledger cannot take all the turns.
 */
export function largeBodiesInTurn(): MiddlewareHandler {
  const inAll = pLimit(LARGE_BODIES.inAll)
  const lanes = new Map<string | undefined, LimitFunction>()
  return async (c, next) => {
    if (Number(c.req.header('Content-Length')) <= SMALL_BODY) return next()
    const ledgerId = c.req.param('id')
    const lane = lanes.get(ledgerId) ?? pLimit(LARGE_BODIES.ofLedger)
    lanes.set(ledgerId, lane)
    await lane(() =>
      inAll(next).finally(() => {
        if (lane.activeCount + lane.pendingCount === 1) lanes.delete(ledgerId)
      }),
    )
  }
}

export function bodyUpTo(maxSize: number): MiddlewareHandler {
  const onError = (): never => {
    throw new SharingFailure('tooLarge', `The body can be ${maxSize} bytes at most`)
  }
  const limit = bodyLimit({ maxSize, onError })
  // Node reads no more than a declared length. Skipping `limit` then spares the web stream that it
  // opens, which is a fifth of a small push's cost.
  return (c, next) => (Number(c.req.header('Content-Length')) <= maxSize ? next() : limit(c, next))
}

export function jsonOf(c: Context): Promise<unknown> {
  return c.req.json().catch(() => {
    throw new SharingFailure('invalid', 'The body is not JSON')
  })
}

export function sinceOf(c: Context): number {
  const since = c.req.query('since') ?? '0'
  if (/^\d{1,15}$/.test(since)) return Number(since)
  throw new SharingFailure('invalid', '"since" is the cursor of the last pull, or 0')
}

export function beliefsOf(c: Context): Beliefs {
  const readingId = c.req.header(BELIEF_HEADERS.readingId)
  if (!idSchema.optional().safeParse(readingId).success)
    throw new SharingFailure('invalid', `"${BELIEF_HEADERS.readingId}" is an id of 1 to 64 letters`)
  return { readingId, inviteCode: c.req.header(BELIEF_HEADERS.inviteCode) }
}
