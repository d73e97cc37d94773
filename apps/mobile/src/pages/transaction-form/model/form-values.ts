import { dateOf, moveMoment, timeOf } from '@payday/calendar'
import {
  localDateSchema,
  MAX_SPLIT_COUNT,
  memoSchema,
  METHODS,
  splitOf,
  TRANSACTION_TYPES,
  typedAmountOrZeroSchema,
  typedAmountSchema,
  typedTimeSchema,
  type Settings,
  type Transaction,
  type TransactionInput,
} from '@payday/ledger'
import { withCommas } from '@payday/won'
import { z } from 'zod'

const MAX_MONTHS = 999

function countSchema(max: number, unit: string): z.ZodCoercedNumber<string> {
  const range = `Enter 2 to ${max} ${unit}`
  return z.coerce.number<string>(range).int(range).min(2, range).max(max, range)
}

export const peopleSchema = countSchema(MAX_SPLIT_COUNT, 'people')
export const monthsSchema = countSchema(MAX_MONTHS, 'months')

/** Left empty, my share is an even one. */
export const myShareSchema = z
  .string()
  .transform((typed) => typed.trim() || undefined)
  .pipe(typedAmountOrZeroSchema.optional())

const fieldsSchema = z.object({
  type: z.enum(TRANSACTION_TYPES),
  amount: typedAmountSchema,
  date: localDateSchema,
  time: typedTimeSchema,
  categoryId: z.string().nullable(),
  method: z.enum(METHODS),
  valueCardId: z.string().nullable(),
  memo: memoSchema,
  isSplit: z.boolean(),
  people: peopleSchema,
  myShare: myShareSchema,
  isSettled: z.boolean(),
  isInInstallments: z.boolean(),
  months: monthsSchema,
  isSpread: z.boolean(),
  refundOf: z.string().nullable(),
})

export type FormValues = z.input<typeof fieldsSchema>
export type CheckedValues = z.output<typeof fieldsSchema>

const NO_SPLIT = { isSplit: false, people: '2', myShare: '' }
const NO_INSTALLMENTS = { isInInstallments: false, months: '3' }

/** Fields that are out of sight keep their text for when they come back, and are not checked or saved. */
function shownValues(values: FormValues): FormValues {
  const isExpense = values.type === 'expense'
  return {
    ...values,
    ...(isExpense && values.isSplit ? {} : NO_SPLIT),
    ...(isExpense && values.isInInstallments ? {} : NO_INSTALLMENTS),
  }
}

export const entrySchema = z.custom<FormValues>().transform(shownValues).pipe(fieldsSchema)

/** What the form opens on: a stored transaction, or as much of a new one as is known. */
export type FormStart = Pick<Transaction, 'id' | 'occurredAt'> & Partial<Transaction>

export function valuesFrom(start: FormStart, { spreadsInstallments }: Settings): FormValues {
  const split = splitOf(start)
  return {
    type: start.type ?? 'expense',
    amount: start.amount ? String(start.amount) : '',
    date: dateOf(start.occurredAt),
    time: timeOf(start.occurredAt),
    categoryId: start.categoryId ?? null,
    method: start.method ?? 'card',
    valueCardId: start.valueCardId ?? null,
    memo: start.memo ?? '',
    isSplit: split !== null,
    people: String(split?.people ?? NO_SPLIT.people),
    myShare: withCommas(String(split?.myShare ?? '')),
    isSettled: split?.settled ?? false,
    isInInstallments: start.installments !== undefined,
    months: String(start.installments ?? NO_INSTALLMENTS.months),
    isSpread: start.isSpread ?? spreadsInstallments ?? false,
    refundOf: start.refundOf ?? null,
  }
}

export function inputFrom(entry: CheckedValues, start: FormStart): TransactionInput {
  const { type, amount, categoryId, method, valueCardId, memo, isInInstallments } = entry
  const refundOf = entry.refundOf ?? undefined
  return {
    id: start.id,
    type,
    amount,
    occurredAt: moveMoment(start.occurredAt, entry.date, entry.time),
    categoryId,
    method,
    valueCardId,
    memo,
    split: entry.isSplit
      ? { people: entry.people, myShare: entry.myShare, settled: entry.isSettled }
      : null,
    installments: isInInstallments ? entry.months : undefined,
    isSpread: isInInstallments ? entry.isSpread : undefined,
    ...(refundOf !== start.refundOf && { refundOf }),
  }
}
