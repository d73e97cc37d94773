import { chainKey, chainName, isGateway } from '../merchants'
import type { Transaction } from '../records'
import type { Entry } from '../reports'

const TOP_MERCHANTS = 5

export interface MerchantSpending {
  name: string
  amount: number
  count: number
}

/** Whom a row paid. A typed row has only its memo, which also says more than a gateway's name. */
export function merchantOf({ merchant, memo }: Transaction): string {
  return merchant && !(memo && isGateway(merchant)) ? merchant : memo
}

/** The expenses in a category. Their refunds are left out, being already taken off them. */
export function purchasesIn(entries: readonly Entry[], categoryId: string): Entry[] {
  return entries.filter(
    ({ transaction, category }) => transaction.type === 'expense' && category.id === categoryId,
  )
}

/** A spread purchase is one payment, and one that was cancelled whole is none. */
export function countPayments(purchases: readonly Entry[]): number {
  const kept = purchases.filter(({ transaction, refunded }) => refunded < transaction.amount)
  return new Set(kept.map(({ transaction }) => transaction)).size
}

/** Branches and spellings of one chain are one merchant. `purchases` are newest first. */
export function topMerchants(purchases: readonly Entry[]): MerchantSpending[] {
  const chains = new Map<string, { name: string; amount: number; entries: Entry[] }>()
  for (const entry of purchases) {
    const name = merchantOf(entry.transaction)
    const key = chainKey(name)
    if (key === '') continue
    const chain = chains.get(key) ?? { name, amount: 0, entries: [] }
    chains.set(key, chain)
    chain.amount += entry.spent
    chain.entries.push(entry)
  }
  return [...chains.values()]
    .filter(({ amount }) => amount > 0)
    .sort((a, b) => b.amount - a.amount)
    .slice(0, TOP_MERCHANTS)
    .map(({ name, amount, entries }) => ({
      name: chainName(name),
      amount,
      count: countPayments(entries),
    }))
}
