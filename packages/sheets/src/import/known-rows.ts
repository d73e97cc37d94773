import { dateOf, monthOf, plusDays, plusMonths } from '@payday/calendar'
import { areDifferentCards, cardOf } from '@payday/card-alerts'
import {
  areAlikeMerchants,
  isFromAlert,
  isLive,
  namesOf,
  groupBy,
  standingRowOf,
  type Ledger,
  type Transaction,
} from '@payday/ledger'
import { isImported, type IdentifiedRow } from './row-ids'

/** Two records of one payment are this close, when both tell its real time. */
const SAME_MOMENT_MS = 10 * 60_000
/** Money Manager writes an instalment purchase as a row a month: `겨울 외투 (2/3)`. */
const INSTALMENT = /\((\d+)\/(\d+)\)$/
/** Issuers round a month's part down to a hundred won, and add the rest to the first. */
const PART_ROUNDING = 100

export interface KnownRows {
  /** The ledger's row for each of the file's that it has. */
  sure: Map<IdentifiedRow, Transaction>
  /** The same day and amount under another name, with no times to tell by. */
  doubtful: Map<IdentifiedRow, Transaction>
}

type Evidence = 'time' | 'name' | 'amount'

function directionOf(row: Transaction): string {
  if (row.refundOf !== undefined) return 'refund'
  return row.type === 'income' ? 'income' : 'expense'
}

const momentOfRow = (row: Transaction): string => row.cancelledAt ?? row.occurredAt

/** An imported row at noon exactly had no time. A typed row's is only when it was typed. */
function tellsItsTime(row: Transaction): boolean {
  return isImported(row) ? momentOfRow(row).slice(11, 19) !== '12:00:00' : isFromAlert(row)
}

function evidenceFor(row: IdentifiedRow, stored: Transaction): Evidence | undefined {
  if (areDifferentCards(cardOf(row.card), cardOf(stored.card ?? ''))) return undefined
  const name = row.merchant || row.memo
  const isAlike = namesOf(stored).some((other) => areAlikeMerchants(name, other))
  const haveTimes = row.hasTime && tellsItsTime(stored)
  const gap = Math.abs(Date.parse(row.occurredAt) - Date.parse(momentOfRow(stored)))
  if (haveTimes && gap <= SAME_MOMENT_MS) return 'time'
  if (dateOf(row.occurredAt) !== dateOf(momentOfRow(stored))) return undefined
  if (haveTimes && isImported(stored)) return undefined
  if (isAlike) return 'name'
  return haveTimes ? undefined : 'amount'
}

const isInstalmentPurchase = (row: Transaction): boolean => !row.deleted && !!row.installments

function wholePurchaseOf(row: IdentifiedRow, ledger: Ledger): Transaction | undefined {
  const [, part, parts] = (row.kind === 'expense' && INSTALMENT.exec(row.merchant)) || []
  if (!parts) return undefined
  const bought = plusMonths(monthOf(row.occurredAt), 1 - Number(part))
  return ledger.transactions
    .pick(isInstalmentPurchase)
    .find(
      ({ installments = 1, amount, occurredAt }) =>
        installments === Number(parts) &&
        monthOf(occurredAt) === bought &&
        Math.abs(amount / installments - row.amount) < installments * PART_ROUNDING,
    )
}

function byDayAndAmount(rows: readonly Transaction[]): Map<string, Transaction[]> {
  return groupBy(rows, (row) =>
    [row.amount, row.alertAmount ?? row.amount].map(
      (amount) => `${directionOf(row)} ${amount} ${dateOf(momentOfRow(row))}`,
    ),
  )
}

/** Which of a file's rows the ledger has already. Each of the ledger's stands for one at most. */
export function knownRows(ledger: Ledger, rows: readonly IdentifiedRow[]): KnownRows {
  const known: KnownRows = { sure: new Map(), doubtful: new Map() }
  for (const row of rows) {
    const stored =
      [row.id, row.own?.id]
        .map((id) => (id ? standingRowOf(ledger, id) : undefined))
        .find((it) => it && isLive(it)) ?? wholePurchaseOf(row, ledger)
    if (stored) known.sure.set(row, stored)
  }
  const taken = new Set(known.sure.values())
  const groups = byDayAndAmount(ledger.transactions.pick(isLive).filter((row) => !taken.has(row)))
  if (groups.size === 0) return known

  const nearRows = rows.flatMap((row) => {
    if (known.sure.has(row)) return []
    const direction = row.kind === 'topUp' ? 'expense' : row.kind
    const date = dateOf(row.occurredAt)
    const near = [date, plusDays(date, -1), plusDays(date, 1)].flatMap(
      (day) => groups.get(`${direction} ${row.amount} ${day}`) ?? [],
    )
    return near.length > 0 ? { row, near } : []
  })
  // The surest pairs are made first, so that a weaker one cannot take their row.
  for (const wanted of ['time', 'name', 'amount'] satisfies Evidence[]) {
    for (const { row, near } of nearRows) {
      if (known.sure.has(row)) continue
      const stored = near.find((other) => !taken.has(other) && evidenceFor(row, other) === wanted)
      if (!stored) continue
      taken.add(stored)
      known[wanted === 'amount' ? 'doubtful' : 'sure'].set(row, stored)
    }
  }
  return known
}
