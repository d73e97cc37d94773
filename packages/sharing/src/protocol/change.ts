import {
  budgetSchema,
  categorySchema,
  recurringSchema,
  transactionSchema,
  type QueuedChange,
  type SharedCollection,
} from '@payday/ledger'
import { z } from 'zod'

export const changeSchema = z.discriminatedUnion(
  'kind',
  [
    z.object({ kind: z.literal('transaction'), record: transactionSchema }),
    z.object({ kind: z.literal('category'), record: categorySchema }),
    z.object({ kind: z.literal('budget'), record: budgetSchema }),
    z.object({ kind: z.literal('recurring'), record: recurringSchema }),
  ],
  { error: 'A change is a transaction, category, budget or recurring, with its record' },
)

/** One version of one record, as it travels. */
export type Change = z.infer<typeof changeSchema>
export type SharedRecord = Change['record']

export const COLLECTION_OF = {
  transaction: 'transactions',
  category: 'categories',
  budget: 'budgets',
  recurring: 'recurring',
} as const satisfies Record<Change['kind'], SharedCollection>

export const KIND_OF = {
  transactions: 'transaction',
  categories: 'category',
  budgets: 'budget',
  recurring: 'recurring',
} as const satisfies Record<SharedCollection, Change['kind']>

export function keyOfChange({ kind, record }: Change): string {
  return `${kind}/${record.id}`
}

export function entryFor(
  collection: SharedCollection,
  { id, updatedAt }: SharedRecord,
): QueuedChange {
  return { collection, id, updatedAt }
}
