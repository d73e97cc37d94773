import { dateOf, type LocalDate } from '@payday/calendar'
import type { z } from 'zod'
import { Refusal, type Command, type Ledger } from '../core'
import { recurringSchema, UNSTAMPED, type Recurring } from '../records'
import { CATEGORY_REQUIRED } from '../transactions'
import { earlierAfterEdit, termsIn } from './terms'

/** What the user says of an item. */
export const itemFieldsSchema = recurringSchema.pick({
  id: true,
  name: true,
  amount: true,
  type: true,
  categoryId: true,
  method: true,
  frequency: true,
  dayOfMonth: true,
  weekday: true,
  weekendRule: true,
  remindAt: true,
  startDate: true,
  endDate: true,
  active: true,
})

export type ItemFields = z.infer<typeof itemFieldsSchema>

/** The rules that span fields, for the form and the command alike. */
export function itemProblems({
  type,
  categoryId,
  startDate,
  endDate,
}: Pick<ItemFields, 'type' | 'categoryId' | 'startDate' | 'endDate'>): Refusal[] {
  const problems: Refusal[] = []
  if (type !== 'cardTopUp' && categoryId === null)
    problems.push(new Refusal(CATEGORY_REQUIRED, 'categoryId'))
  if (endDate !== null && endDate < startDate)
    problems.push(new Refusal('The end date cannot be before the start date', 'endDate'))
  return problems
}

/** The record that saving these fields today would store. */
export function itemAsSaved(
  { recurring }: Pick<Ledger, 'recurring'>,
  fields: ItemFields,
  today: LocalDate,
): Recurring {
  const stored = recurring.get(fields.id)
  const earlier = earlierAfterEdit(stored, termsIn(fields), today)
  return { lastRecordedFor: null, ...UNSTAMPED, ...stored, ...fields, earlier, deleted: false }
}

/** Saving the same `id` again edits the item. */
export function saveItem(fields: ItemFields): Command {
  return (ledger, { now }) => {
    const [problem] = itemProblems(fields)
    if (problem) throw problem
    return { recurring: [itemAsSaved(ledger, fields, dateOf(now))] }
  }
}

/** Writes these fields alone, so that what a partner has changed in the others stays. */
export function editItem(id: string, changes: Partial<ItemFields>): Command {
  return (ledger, context) => {
    const stored = ledger.recurring.get(id)
    if (!stored) throw new Refusal('This item is no longer in the ledger')
    if (Object.keys(changes).length === 0) return {}
    return saveItem({ ...stored, ...changes, id })(ledger, context)
  }
}

/** Its transactions stay. */
export function deleteItem(id: string): Command {
  return ({ recurring }) => {
    const item = recurring.get(id)
    return item && !item.deleted ? { recurring: [{ ...item, deleted: true }] } : {}
  }
}
