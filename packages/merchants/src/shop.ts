import { splitBranch } from './branches'
import { chainStarting, type Chain, type ChainMatch } from './chains'
import { COMPANY_WORDS } from './data/places'
import { loneGatewayOf, shopOf } from './gateways'
import { perName } from './memo'
import { isTopUpKey } from './top-up-words'
import { tradeWordIn, type Trade } from './trades'
import { entriesOf, keyOf, mayBeCut, wordsOf } from './words'

/** All that a name says of its shop. */
export interface Shop {
  words: readonly string[]
  key: string
  mayBeCut: boolean
  /** Set when the shop is on the built-in list. */
  listed?: Chain
  chainKey: string
  chainName: string
  branch: string
}

/** These are paid from afar, so what follows their names is a product or a town, never a branch. */
const BRANCHLESS: readonly Trade[] = ['Subscriptions', 'Phone & utilities', 'Insurance', 'Housing']
const COMPANY_WORD = new RegExp(`^(?:${entriesOf(COMPANY_WORDS).join('|')})+`)

function branchOf({ chain, rest }: ChainMatch): string {
  if (chain.isMarketplace || BRANCHLESS.includes(chain.trade)) return ''
  const repeated = chainStarting(rest, false)
  const words = repeated?.chain === chain ? repeated.rest : rest
  return words.join('').replace(COMPANY_WORD, '')
}

export const shopNamed = perName((name): Shop => {
  const text = shopOf(name).trim()
  const words = wordsOf(text)
  const key = words.join('')
  const whole = { words, key, mayBeCut: mayBeCut(name), branch: '' }

  const gateway = loneGatewayOf(name)
  if (gateway) return { ...whole, chainKey: keyOf(gateway), chainName: gateway }
  // A name of emoji or signs alone is still a name.
  if (key === '') return { ...whole, key: text, chainKey: text, chainName: text }
  if (isTopUpKey(key)) return { ...whole, chainKey: key, chainName: text }

  const match = chainStarting(words, whole.mayBeCut)
  if (match) {
    const { chain } = match
    const branch = branchOf(match)
    return { ...whole, listed: chain, chainKey: chain.key, chainName: chain.name, branch }
  }
  const { stem, branch } = splitBranch(text)
  return branch === ''
    ? { ...whole, chainKey: key, chainName: text }
    : { ...whole, chainKey: keyOf(stem), chainName: stem, branch: keyOf(branch) }
})

/** The same for all branches and spellings of one chain. Empty for an empty name. */
export function chainKey(name: string): string {
  return shopNamed(name).chainKey
}

/** What to call the chain: `스타벅스` for `STARBUCKS 강남R점`. */
export function chainName(name: string): string {
  return shopNamed(name).chainName
}

export function isMarketplace(name: string): boolean {
  return shopNamed(name).listed?.isMarketplace ?? false
}

/** A chain that is named after its owner or its host, as in `에스씨케이 스타벅스`. */
function chainWithin(words: readonly string[]): Chain | undefined {
  for (let from = 1; from < words.length; from++) {
    const match = chainStarting(words.slice(from), false)
    if (match) return match.chain
  }
  return undefined
}

/** What the shop most likely sells, by the built-in chains and trade words. */
export const tradeOf = perName((name): Trade | undefined => {
  const { listed, words, chainName: stem } = shopNamed(name)
  if (listed) return listed.trade
  if (loneGatewayOf(name)) return undefined
  const stemWords = wordsOf(stem)
  return (
    tradeWordIn(stemWords)?.trade ??
    chainStarting(stemWords, false)?.chain.trade ??
    chainWithin(words)?.trade
  )
})
