import { dateOf, type LocalDate } from '@payday/calendar'
import { isLive } from '../core'
import type { Recurring, Transaction } from '../records'
import {
  itemOutlooks,
  planReminders,
  recordOccurrence,
  saveItem,
  skippedDates,
  waitingDates,
  type ItemOccurrence,
  type ItemFields,
} from '../recurring'
import { seoul, starterId, TestLedger } from './test-ledger'

const RENT: ItemFields = {
  id: 'rent',
  name: 'Rent',
  amount: 650_000,
  type: 'expense',
  categoryId: starterId('Housing'),
  method: 'bill',
  frequency: 'monthly',
  dayOfMonth: 10,
  weekday: 1,
  weekendRule: 'next',
  remindAt: '09:00',
  startDate: '2027-01-01',
  endDate: null,
  active: true,
}

/** Rent of 650,000 on the 10th or the next weekday, unless the fields say otherwise. */
export function itemFields(fields: Partial<ItemFields> = {}): ItemFields {
  return { ...RENT, ...fields }
}

/** Makes that item now, or changes these fields of it. */
export function putItem(home: TestLedger, fields: Partial<ItemFields> = {}): void {
  const stored = home.ledger.recurring.get(fields.id ?? RENT.id)
  home.run(saveItem({ ...RENT, ...stored, ...fields }))
}

const withoutYear = (date: LocalDate): string => date.slice(5)

/** A ledger with one item, the rent, whose dates read like "04-12". */
export class RentingHousehold extends TestLedger {
  on(when: string): this {
    this.now = seoul(when)
    return this
  }
  put(fields: Partial<ItemFields> = {}): this {
    putItem(this, fields)
    return this
  }
  payAll(): this {
    for (const { id } of this.open) this.run(recordOccurrence(id))
    return this
  }
  get item(): Recurring | undefined {
    return this.ledger.recurring.get('rent')
  }
  get open(): ItemOccurrence[] {
    return waitingDates(this.ledger, dateOf(this.now))
  }
  get waiting(): string[] {
    return this.open.map(({ due }) => withoutYear(due))
  }
  get skipped(): string[] {
    return skippedDates(this.ledger, dateOf(this.now)).map(({ due }) => withoutYear(due))
  }
  get next(): string | undefined {
    const due = itemOutlooks(this.ledger, dateOf(this.now))[0]?.next?.due
    return due && withoutYear(due)
  }
  get reminders(): string[] {
    return planReminders(this.ledger, this.now).map(({ date }) => withoutYear(date))
  }
  get rows(): readonly Transaction[] {
    return this.ledger.transactions.pick(isLive)
  }
}

export function madeOn(when: string, fields?: Partial<ItemFields>): RentingHousehold {
  return new RentingHousehold().on(when).put(fields)
}
