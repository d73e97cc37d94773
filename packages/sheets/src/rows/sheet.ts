import type { Moment } from '@payday/calendar'
import type { Transaction } from '@payday/ledger'

export type RowKind = 'expense' | 'income' | 'refund' | 'topUp'

interface Place {
  line: number
  /** Set when several of a workbook's tabs were read. */
  tab?: string
}

/** What only this app's own export says of a row. */
interface OwnFields {
  id: string
  refundOf: string
  valueCard: string
  emoji: string
  isSaving: boolean
  kept: Partial<Transaction>
}

/** One payment as a file states it, whatever the file's layout. */
export interface SheetRow extends Place {
  kind: RowKind
  /** Above zero, for a refund too. */
  amount: number
  occurredAt: Moment
  /** False when the file gives a date alone, and `occurredAt` is that day's noon. */
  hasTime: boolean
  category: string
  merchant: string
  memo: string
  method: Transaction['method']
  card: string
  own?: OwnFields
}

export interface LeftOut extends Place {
  why: 'transfer' | 'correction' | 'total' | 'unreadable'
  /** For a row that cannot be read: what is wrong with it, as a sentence. */
  fault?: string
}

export interface Sheet {
  /** Oldest first. */
  rows: SheetRow[]
  leftOut: LeftOut[]
}

/** Why a cell cannot be read. It is returned, since throwing for each of many rows is slow. */
export class Fault {
  constructor(readonly message: string) {}
}
