import { calculate, MAX_AMOUNT, won } from '@payday/won'
import { z } from 'zod'

export const idSchema = z
  .string()
  .regex(/^[\w:.-]{1,64}$/, 'An id is 1 to 64 letters, digits or dashes')

/** Longer than `idSchema`, to leave room for an id that derives from another. */
export const derivedIdSchema = z
  .string()
  .regex(/^[\w:.-]{1,100}$/, 'An id is 1 to 100 letters, digits or dashes')

export const localDateSchema = z.iso.date('A date is written like 2027-03-25')

const BAD_MOMENT = 'A time is written like 2027-03-25T12:41:00+09:00'

/** The format alone allows any number of digits after the second. */
export const momentSchema = z.iso.datetime({ offset: true, error: BAD_MOMENT }).max(40, BAD_MOMENT)

export const clockTimeSchema = z.iso.time({
  precision: -1,
  error: 'Enter a time from 00:00 to 23:59',
})

export const dayOfMonthSchema = z.int().min(0).max(31)

export const amountOrZeroSchema = z
  .int('An amount is a whole number of won')
  .min(0, 'An amount cannot be below zero')
  .max(MAX_AMOUNT, `An amount can be ${won(MAX_AMOUNT)} at most`)

export const amountSchema = amountOrZeroSchema.min(1, `Enter at least ${won(1)}`)

/** A form's amount: text until it is saved. */
export const typedAmountOrZeroSchema = z.string().transform((typed, context) => {
  const { amount, problem } = calculate(typed)
  if (problem === undefined) return amount
  context.addIssue(problem)
  return z.NEVER
})

export const typedAmountSchema = typedAmountOrZeroSchema.pipe(amountSchema)

/** A form's time, which may leave out its leading zero, or its minutes. */
export const typedTimeSchema = z
  .string()
  .transform((typed) => (/^\d\d?$/.test(typed) ? `${typed}:00` : typed).padStart(5, '0'))
  .pipe(clockTimeSchema)

export function nameSchema(maxLength: number): z.ZodString {
  return z
    .string()
    .trim()
    .min(1, 'Enter a name')
    .max(maxLength, `A name can be ${maxLength} characters at most`)
}

export const METHODS = ['cash', 'card', 'bill'] as const
export type Method = (typeof METHODS)[number]

/** The stamp of a record that nobody has edited. Any edit is later. */
export const NEVER_EDITED = '1970-01-01T00:00:00.000Z'

/** What every record that Sharing mirrors carries. */
export const sharedFields = {
  updatedAt: momentSchema.default(NEVER_EDITED),
  /** The member who first wrote the record to a shared ledger. */
  authorId: idSchema.nullable().default(null),
  deleted: z.boolean().default(false),
}

/** The shared fields of a new record. Committing it sets the stamp and the author. */
export const UNSTAMPED = { updatedAt: NEVER_EDITED, authorId: null, deleted: false } as const

const isNested = (value: unknown): value is Record<string, unknown> =>
  typeof value === 'object' && value !== null

/**
 * A checked shared record, with whatever its schema left out of the `given` one put back at any
 * depth. A later version of the app may have written those fields, and must find them again.
 */
export function withUnknownFields<Value>(checked: Value, given: unknown): Value {
  if (checked === given || !isNested(checked) || !isNested(given)) return checked
  if (Array.isArray(checked))
    return checked.map((item: unknown, n) => withUnknownFields(item, given[n])) as Value
  const whole: Record<string, unknown> = { ...given, ...checked }
  for (const field in checked) {
    if (isNested(checked[field])) whole[field] = withUnknownFields(checked[field], given[field])
  }
  return whole as Value
}
