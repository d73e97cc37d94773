import {
  occurrencesOf,
  plusDays,
  valueOn,
  type Earlier,
  type LocalDate,
  type Occurrence,
} from '@payday/calendar'
import { z } from 'zod'
import { FREQUENCIES, localDateSchema, type Recurring, type Terms } from '../records'
import { cycleOf, occurrenceIdOf } from './occurrence-id'
import { datedTermsOf, offUntil, termsIn } from './terms'

/** An item that does not say when it was made asks this far back, which reaches any monthly date. */
const LOOK_BACK_DAYS = 42

const orAbsent = <Value>(schema: z.ZodType<Value>): z.ZodType<Value | undefined> =>
  schema.optional().catch(undefined)

/** How version 1 wrote an item's past. Another program's item has none of it. */
const version1Schema = z.object({
  activeSince: orAbsent(localDateSchema),
  earlierSpells: orAbsent(
    z.array(
      z.object({ frequency: z.enum(FREQUENCIES), from: localDateSchema, to: localDateSchema }),
    ),
  ),
  inherited: orAbsent(
    z.object({
      from: localDateSchema,
      lastRecordedFor: localDateSchema.nullable(),
      occurrenceId: z.string().nullable(),
    }),
  ),
})

const VERSION_1_FIELDS: readonly string[] = version1Schema.keyof().options

type Version1Past = z.infer<typeof version1Schema>

/** The id of the item's date on that day, which may have been worked out with holidays or without. */
export function occurrenceIdOn(
  item: Recurring,
  day: LocalDate,
  isOnDay: (date: Occurrence) => boolean,
): string | undefined {
  const terms = { ...valueOn(datedTermsOf(item), day), active: true }
  const around = { from: plusDays(day, -7), to: plusDays(day, 7) }
  const date = [false, true]
    .flatMap((holidays) => occurrencesOf(terms, { ...around, holidays }))
    .find(isOnDay)
  return date && occurrenceIdOf(item.id, cycleOf(terms.frequency, date.nominal))
}

/** The `lastRecordedFor` that an item came with from another program is taken on trust. */
function recordedElsewhereOf(
  item: Recurring,
  { activeSince, inherited }: Version1Past,
): Recurring['recordedElsewhere'] {
  const due = inherited || activeSince ? inherited?.lastRecordedFor : item.lastRecordedFor
  if (!due) return undefined
  const occurrenceId =
    inherited?.occurrenceId ??
    occurrenceIdOn(item, due, (date) => date.due === due || date.nominal === due)
  return { occurrenceId: occurrenceId ?? null, due }
}

/** The item was off before and between the stretches that version 1 lists, and until `firstDay`. */
function earlierTermsOf(
  item: Recurring,
  past: Version1Past,
  since: LocalDate,
  firstDay: LocalDate,
): Earlier<Terms>[] {
  const offBefore = (day: LocalDate): Earlier<Terms> =>
    offUntil(item, day > firstDay ? day : firstDay)
  const stretches = (past.earlierSpells ?? []).filter(
    ({ from, to }) => from <= to && firstDay <= to && to <= since,
  )
  return [
    ...stretches.flatMap(({ frequency, from, to }) => [
      offBefore(from),
      { ...termsIn(item), frequency, active: true, until: to },
    ]),
    offBefore(since),
  ]
}

/** Whether its record says when it was made, so that every phone puts it in order alike on any day. */
export function knowsItsPast(item: Recurring): boolean {
  return version1Schema.parse(item).activeSince !== undefined
}

/** An item of version 1, or of another program, in today's form and with the same dates waiting. */
export function withDatedTerms(item: Recurring, today: LocalDate): Recurring {
  const past = version1Schema.parse(item)
  const since = past.activeSince ?? past.inherited?.from ?? plusDays(today, -LOOK_BACK_DAYS)
  const recordedElsewhere = recordedElsewhereOf(item, past)
  const firstDay = recordedElsewhere ? plusDays(recordedElsewhere.due, 1) : ''
  const kept = Object.entries(item).filter(([field]) => !VERSION_1_FIELDS.includes(field))
  return {
    ...(Object.fromEntries(kept) as Recurring),
    earlier: earlierTermsOf(item, past, since, firstDay),
    ...(recordedElsewhere && { recordedElsewhere }),
  }
}
