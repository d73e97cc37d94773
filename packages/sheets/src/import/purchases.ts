import { dateOf, plusDays } from '@payday/calendar'
import {
  chainKey,
  compareText,
  countWhile,
  groupBy,
  isLiveRefund,
  remembered,
  type Ledger,
  type Transaction,
} from '@payday/ledger'
import type { SheetRow } from '../rows/sheet'

const SEARCHED_DAYS = 120

/** A purchase that a refund can come off, and its row in the file if it has one. */
export interface Purchase {
  transaction: Transaction
  row?: SheetRow
}

type KeyOf = (name: string, amount: number, row?: SheetRow) => string | undefined

const ofTheFile: KeyOf = (_, __, row) => row && 'any'

/**
 * From the likeliest to the least. A file's own totals count every refund against its spending,
 * so one whose shop is not found comes off its category, and failing that off its neighbour.
 */
const WAYS: readonly KeyOf[] = [
  (name, amount) => (name === '' ? undefined : `${amount} ${chainKey(name)}`),
  (name) => (name === '' ? undefined : chainKey(name)),
  (_, __, row) => row?.category,
  ofTheFile,
]

/** The purchases that a file's refunds can come off, and how much each has left. */
export class Purchases {
  private readonly refunded = new Map<string | undefined, number>()
  private readonly groups = new Map<KeyOf, Map<string, Purchase[]>>()
  private readonly byOwnId = new Map<string | undefined, Purchase>()

  constructor(
    ledger: Ledger,
    private readonly all: Purchase[],
  ) {
    all.sort((a, b) => compareText(a.transaction.occurredAt, b.transaction.occurredAt))
    for (const purchase of all)
      this.byOwnId.set(purchase.row?.own?.id ?? purchase.transaction.id, purchase)
    for (const { refundOf, amount } of ledger.transactions.pick(isLiveRefund))
      this.note(refundOf, amount)
  }

  /** Takes a refund off one purchase, or off several if none is large enough. Some may be left over. */
  take(refund: SheetRow): [purchase: Transaction, amount: number][] {
    const whole = this.likeliest(refund)
    const parts: [Transaction, number][] = []
    let rest = refund.amount
    for (const purchase of whole ? [whole] : this.around(ofTheFile, refund)) {
      const amount = Math.min(rest, this.leftOf(purchase))
      if (amount <= 0) continue
      this.note(purchase.transaction.id, amount)
      parts.push([purchase.transaction, amount])
      rest -= amount
      if (rest === 0) break
    }
    return parts
  }

  private likeliest(refund: SheetRow): Purchase | undefined {
    const stated = refund.own?.refundOf ? this.byOwnId.get(refund.own.refundOf) : undefined
    if (stated) return stated
    for (const keyOf of WAYS) {
      for (const purchase of this.around(keyOf, refund))
        if (this.leftOf(purchase) >= refund.amount) return purchase
    }
    return undefined
  }

  /** The earlier ones, latest first, and then the later ones: a typed date can be the wrong one. */
  private *around(keyOf: KeyOf, refund: SheetRow): Generator<Purchase> {
    const key = keyOf(refund.merchant, refund.amount, refund)
    const group = (key !== undefined && this.groupedBy(keyOf).get(key)) || []
    const date = dateOf(refund.occurredAt)
    const [start, end] = [plusDays(date, -SEARCHED_DAYS), plusDays(date, SEARCHED_DAYS)]
    const after = countWhile(group, (it) => it.transaction.occurredAt <= refund.occurredAt)
    for (const [from, step] of [
      [after - 1, -1],
      [after, 1],
    ] as const) {
      for (let n = from; ; n += step) {
        const purchase = group[n]
        const day = purchase?.transaction.occurredAt ?? ''
        if (!purchase || day < start || day > end) break
        yield purchase
      }
    }
  }

  private groupedBy(keyOf: KeyOf): Map<string, Purchase[]> {
    return remembered(this.groups, keyOf, () =>
      groupBy(this.all, ({ row, transaction: { type, merchant, amount } }) =>
        type === 'expense' ? keyOf(row?.merchant ?? merchant ?? '', amount, row) : undefined,
      ),
    )
  }

  private leftOf({ transaction }: Purchase): number {
    return transaction.amount - (this.refunded.get(transaction.id) ?? 0)
  }

  private note(purchaseId: string | undefined, amount: number): void {
    this.refunded.set(purchaseId, (this.refunded.get(purchaseId) ?? 0) + amount)
  }
}
