import { instantOf, NEVER_EDITED } from '@payday/ledger'
import { z } from 'zod'
import { keyOfChange, type Change, type SharedRecord } from './change'
import { SharingFailure, type RefusedChange } from './failure'
import { compareVersions } from './latest-wins'
import { MAX_PUSH_CHANGES } from './limits'
import { readChange, sizeProblemOf } from './read-change'

const pushSchema = z.object({ changes: z.custom<unknown[]>(Array.isArray) })

function stampProblemOf({ record: { updatedAt } }: Change): string | undefined {
  const isSound = instantOf(updatedAt) > 0 || Date.parse(updatedAt) === Date.parse(NEVER_EDITED)
  return isSound ? undefined : 'record.updatedAt: A stamp lies in the years 2000 to 2100'
}

/** The changes in a push's body. A failure names every bad one, so that the rest can be sent again. */
export function readPush(body: unknown): Change[] {
  const sent = pushSchema.safeParse(body).data?.changes
  if (!sent) throw new SharingFailure('invalid', 'A push is { "changes": [{ "kind", "record" }] }')
  if (sent.length > MAX_PUSH_CHANGES)
    throw new SharingFailure('tooLarge', `A push can hold ${MAX_PUSH_CHANGES} changes at most`)

  const changes: Change[] = []
  const refused: RefusedChange[] = []
  sent.forEach((given, index) => {
    const change = readChange(given)
    const cause =
      typeof change === 'string' ? change : (sizeProblemOf(change) ?? stampProblemOf(change))
    if (cause !== undefined) refused.push({ index, cause })
    else changes.push(change as Change)
  })
  const [first] = refused
  if (first) throw new SharingFailure('invalid', `Change ${first.index}: ${first.cause}`, refused)
  return changes
}

/** Names the changes that need room, so that the others can be sent again. */
export function ledgerFull(
  changes: readonly Change[],
  needsRoom: (change: Change) => boolean,
): SharingFailure {
  const cause = 'The shared ledger is full'
  const refused = changes.flatMap((change, index) => (needsRoom(change) ? { index, cause } : []))
  return new SharingFailure('tooLarge', cause, refused)
}

interface Destination {
  /** The ledger's present version of a pushed record, by `keyOfChange`. */
  stored: (key: string) => SharedRecord | undefined
  /** How many more records the ledger can take. */
  room: number
  memberId: string
}

interface Accepted {
  /** The changes to store, one for each record. A repeat or an older version is not among them. */
  winners: Change[]
  /** How many of them are new records. */
  added: number
}

export function acceptPush(
  changes: readonly Change[],
  { stored, room, memberId }: Destination,
): Accepted {
  const winners = new Map<string, Change>()
  for (const change of changes) {
    const key = keyOfChange(change)
    const rival = winners.get(key)?.record ?? stored(key)
    if (rival && compareVersions(change.record, rival) <= 0) continue
    const authorId = change.record.authorId ?? rival?.authorId ?? memberId
    winners.set(key, { ...change, record: { ...change.record, authorId } } as Change)
  }

  const added = [...winners.keys()].filter((key) => !stored(key)).length
  if (added > Math.max(room, 0)) throw ledgerFull(changes, (change) => !stored(keyOfChange(change)))
  return { winners: [...winners.values()], added }
}
