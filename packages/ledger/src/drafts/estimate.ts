import { proportionOf } from '@payday/won'
import type { Ledger } from '../core'
import type { Transaction } from '../records'
import { currencyOf, hundredthsOf } from './foreign'
import type { Meaning } from './meaning'

export interface Estimate {
  amount: number
  /** The payment whose exchange rate it uses. */
  basis: Transaction
}

function isForeignPurchase({ foreignAmount, type, deleted }: Transaction): boolean {
  return foreignAmount !== undefined && type === 'expense' && !deleted
}

/** A foreign draft's won, at the rate of the purchase that it cancels, or of the last in its currency. */
export function estimateOf(ledger: Ledger, { payment, outcome }: Meaning): Estimate | undefined {
  const { foreignAmount, amount } = payment
  if (foreignAmount === undefined || amount > 0) return undefined
  const cancelled = outcome.kind === 'reversal' ? outcome.purchase.row : undefined
  const basis = [...ledger.transactions.pick(isForeignPurchase), ...(cancelled ? [cancelled] : [])]
    .filter((row) => currencyOf(row.foreignAmount) === currencyOf(foreignAmount))
    .at(-1)
  const paid = hundredthsOf(basis?.foreignAmount)
  return basis && paid > 0
    ? { amount: proportionOf(basis.amount, hundredthsOf(foreignAmount), paid), basis }
    : undefined
}
