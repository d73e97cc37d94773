import { payPeriodOf, type LocalDate, type Moment } from '@payday/calendar'
import { STARTER_CATEGORIES } from '../categories'
import { runCommand } from '../commit'
import type { Command, CommandContext, Ledger } from '../core'
import type { PaydaySettings, Transaction } from '../records'
import { reportOf, type PeriodReport } from '../reports'
import { newLedger, paydayRuleOf } from '../settings'
import { newTransaction, type TransactionFields } from '../transactions'

/** "04-20" or "04-20 12:41:05" as a moment of 2027 in Seoul. */
export function seoul(when: string): Moment {
  const [date, time = '12:00'] = when.split(' ')
  return `2027-${date}T${`${time}:00`.slice(0, 8)}+09:00`
}

export function starterId(name: string): string {
  const starter = STARTER_CATEGORIES.find((category) => category.name === name)
  if (!starter) throw new Error(`No starter category is named ${name}`)
  return starter.id
}

/** A ledger that takes commands in memory: payday 25, previous weekday, on 3 April 2027 in Seoul. */
export class TestLedger implements CommandContext {
  ledger: Ledger
  now = seoul('04-03')
  private ids = 0

  constructor(payday: Partial<PaydaySettings> = {}) {
    this.ledger = newLedger({
      paydayDay: 25,
      paydayWeekendRule: 'prev',
      holidays: false,
      ...payday,
    })
  }

  newId = (): string => `id-${++this.ids}`

  /** Returns the command that undoes it. */
  run(command: Command): Command {
    const { ledger, undo } = runCommand(this.ledger, command, this)
    this.ledger = ledger
    return undo
  }

  /** Adds a Food expense unless the fields say otherwise. */
  add(fields: Omit<TransactionFields, 'type'> & Partial<Pick<Transaction, 'type'>>): Transaction {
    const row = newTransaction({ type: 'expense', categoryId: starterId('Food'), ...fields }, this)
    this.run(() => ({ transactions: [row] }))
    return row
  }

  /** The report of the pay period that holds `date`. */
  report(date: LocalDate = this.now.slice(0, 10)): PeriodReport {
    return reportOf(this.ledger, payPeriodOf(date, paydayRuleOf(this.ledger.settings)))
  }
}
