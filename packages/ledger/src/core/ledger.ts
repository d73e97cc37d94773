import { dateOf, monthOf, plusDays } from '@payday/calendar'
import type { z } from 'zod'
import {
  budgetSchema,
  cardDraftSchema,
  categorySchema,
  membershipSchema,
  merchantHintSchema,
  queuedChangeSchema,
  recurringSchema,
  transactionSchema,
  valueCardSchema,
  type Budget,
  type CardDraft,
  type Category,
  type Membership,
  type MerchantHint,
  type QueuedChange,
  type Recurring,
  type Settings,
  type Transaction,
  type ValueCard,
} from '../records'
import type { TableShape } from './page'
import { Table } from './table'

export interface RowTypes {
  categories: Category
  transactions: Transaction
  recurring: Recurring
  budgets: Budget
  valueCards: ValueCard
  cardDrafts: CardDraft
  merchantHints: MerchantHint
  memberships: Membership
  outbox: QueuedChange
}

export type Collection = keyof RowTypes

/** Some rows of some collections. */
export type Rows = { [C in Collection]?: readonly RowTypes[C][] }

export type Tables = { [C in Collection]: Table<RowTypes[C]> }

export interface Ledger extends Tables {
  settings: Settings
}

const LONGEST_MONTH = 31

const idOf = (row: { id: string }): string => row.id

/** For `cardDrafts.pick`, which answers this very function without reading old months. */
export function isPendingDraft({ status }: CardDraft): boolean {
  return status === 'pending'
}

/** With months to spare, since a changed payday stretches a pay period. */
function lastInstallmentMonth({
  isSpread,
  installments,
  occurredAt,
}: Transaction): string | undefined {
  if (!isSpread || !installments) return undefined
  return monthOf(plusDays(dateOf(occurredAt), (installments + 2) * LONGEST_MONTH))
}

export const SHAPES: {
  [C in Collection]: TableShape<RowTypes[C]> & { schema: z.ZodType<RowTypes[C]> }
} = {
  categories: { schema: categorySchema, keyOf: idOf },
  transactions: {
    schema: transactionSchema,
    keyOf: idOf,
    momentOf: (row) => row.occurredAt,
    reachOf: lastInstallmentMonth,
  },
  recurring: { schema: recurringSchema, keyOf: idOf },
  budgets: { schema: budgetSchema, keyOf: idOf },
  valueCards: { schema: valueCardSchema, keyOf: idOf },
  cardDrafts: {
    schema: cardDraftSchema,
    keyOf: idOf,
    momentOf: (row) => row.postedAt,
    isWaiting: isPendingDraft,
  },
  merchantHints: { schema: merchantHintSchema, keyOf: (row) => row.merchant },
  memberships: { schema: membershipSchema, keyOf: (row) => row.ledgerId },
  outbox: {
    schema: queuedChangeSchema,
    keyOf: (row) => `${row.collection}/${row.id}`,
    momentOf: (row) => row.updatedAt,
  },
}

export const COLLECTIONS = Object.keys(SHAPES) as Collection[]

export function tablesFrom(
  tableOf: <C extends Collection>(collection: C) => Table<RowTypes[C]>,
): Tables {
  return Object.fromEntries(
    COLLECTIONS.map((collection) => [collection, tableOf(collection)]),
  ) as Tables
}

export function ledgerOf(settings: Settings, rows: Rows): Ledger {
  return {
    settings,
    ...tablesFrom((collection) => new Table(SHAPES[collection]).put(rows[collection] ?? [])),
  }
}

/** For `Table.pick`. */
export function isLive(row: { deleted: boolean }): boolean {
  return !row.deleted
}
