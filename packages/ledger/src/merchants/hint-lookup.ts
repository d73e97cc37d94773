import { chainKey, nameLikeness } from '@payday/merchants'
import { groupBy, remembered, type Ledger } from '../core'
import type { MerchantHint } from '../records'

export type WithHints = Pick<Ledger, 'merchantHints'>

/** A name and its cuts share at least this many letters, so only those are compared. */
const SHARED_START = 3

const indexes = new WeakMap<object, Map<string, MerchantHint[]>>()

function hintsStartingLike({ merchantHints }: WithHints, key: string): readonly MerchantHint[] {
  const index = remembered(indexes, merchantHints, () =>
    groupBy(merchantHints.all(), ({ merchant }) => chainKey(merchant).slice(0, SHARED_START)),
  )
  return index.get(key.slice(0, SHARED_START)) ?? []
}

/** The hints of the merchant's chain. Version 1 kept one for each branch, so there can be several. */
export function hintsOfChain(ledger: WithHints, merchant: string): MerchantHint[] {
  const key = chainKey(merchant)
  if (key === '') return []
  const near = hintsStartingLike(ledger, key)
  const own = near.filter((hint) => chainKey(hint.merchant) === key)
  if (own.length > 0) return own
  const cuts = near.filter((hint) => nameLikeness(hint.merchant, merchant) === 'cut')
  // A name that could be the cut of two shops is neither's.
  return new Set(cuts.map((hint) => chainKey(hint.merchant))).size === 1 ? cuts : []
}

const found = new WeakMap<object, Map<string, MerchantHint | undefined>>()

/** What the ledger remembers of a merchant, under any branch, cut or spelling of its name. */
export function hintFor(ledger: WithHints, merchant: string): MerchantHint | undefined {
  const byName = remembered(found, ledger.merchantHints, () => new Map())
  return remembered(byName, merchant, () => {
    const hints = hintsOfChain(ledger, merchant)
    return hints.find((hint) => nameLikeness(hint.merchant, merchant) === 'same') ?? hints.at(-1)
  })
}
