import { z } from 'zod'
import { SHAPES, type RowTypes } from '../core'
import { SHARED_COLLECTIONS, withUnknownFields } from '../records'
import type { BackedUp } from './contents'
import { checkedPart, InvalidBackup } from './invalid-backup'

const scheduleSchema = z.looseObject({ frequency: z.unknown() })

/** A weekly item may leave out its day of the month, and a monthly one its weekday. */
function withUnusedDay(record: unknown): unknown {
  const { data } = scheduleSchema.safeParse(record)
  if (!data) return record
  const unused = data.frequency === 'weekly' ? 'dayOfMonth' : 'weekday'
  return { ...data, [unused]: data[unused] ?? 1 }
}

/**
 * Checks one list of a backup, a record at a time. A record may name one that the file lacks,
 * as a partner's row names a card that only their phone has.
 */
export function* readRecords<C extends BackedUp>(
  collection: C,
  list: readonly unknown[],
): Generator<RowTypes[C]> {
  const { schema, keyOf } = SHAPES[collection]
  // A shared record keeps the fields that an older or a newer release gave it.
  const isShared = SHARED_COLLECTIONS.some((name) => name === collection)
  const positions = new Map<string, number>()
  for (const record of list) {
    const position = positions.size + 1
    const place = (): string => `In "${collection}", record ${position}`
    const row = checkedPart(
      schema,
      collection === 'recurring' ? withUnusedDay(record) : record,
      place,
    )
    const key = keyOf(row)
    if (positions.has(key))
      throw new InvalidBackup(
        `${place()} repeats the id of record ${positions.get(key)}, "${key}".`,
      )
    positions.set(key, position)
    yield isShared ? withUnknownFields(row, record) : row
  }
}
