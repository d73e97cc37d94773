import { weekdayOf, type LocalDate } from '@payday/calendar'
import {
  itemFieldsSchema,
  itemProblems,
  typedAmountSchema,
  typedTimeSchema,
  type ItemFields,
} from '@payday/ledger'
import { withCommas } from '@payday/won'
import type { z } from 'zod'

export const itemFormSchema = itemFieldsSchema
  .extend({ amount: typedAmountSchema, remindAt: typedTimeSchema })
  .superRefine(
    (fields, context) => {
      for (const { message, field = 'root' } of itemProblems(fields))
        context.addIssue({ code: 'custom', message, path: [field] })
    },
    // Those rules read only fields that are picked, so they can speak beside a mistyped one.
    { when: () => true },
  )

export type ItemValues = z.input<typeof itemFormSchema>

export function valuesOfItem(item: ItemFields): ItemValues {
  return { ...itemFieldsSchema.parse(item), amount: withCommas(String(item.amount)) }
}

export function blankValues(id: string, today: LocalDate): ItemValues {
  return {
    id,
    name: '',
    amount: '',
    type: 'expense',
    categoryId: null,
    method: 'bill',
    frequency: 'monthly',
    dayOfMonth: Number(today.slice(8)),
    weekday: weekdayOf(today),
    weekendRule: 'none',
    remindAt: '09:00',
    startDate: today,
    endDate: null,
    active: true,
  }
}

/** Of `fields`, those that the user has changed since the form opened with `start`. */
export function changedFields(
  fields: Partial<ItemFields>,
  typed: Partial<ItemValues>,
  start: ItemValues,
): Partial<ItemFields> {
  const isChanged = (name: keyof ItemValues): boolean =>
    name in fields && typed[name] !== start[name]
  const names = itemFieldsSchema.keyof().options.filter(isChanged)
  return Object.fromEntries(names.map((name) => [name, fields[name]]))
}
