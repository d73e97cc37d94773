import { CHAINS, MARKETPLACES, OWNERS } from './data/chains'
import { LANDMARKS } from './data/places'
import { once } from './memo'
import { tradeWordIn, type Trade } from './trades'
import { entriesOf, isLatin, keyOf } from './words'

export interface Chain {
  name: string
  key: string
  trade: Trade
  /** It sells everything, so its name says little of a purchase. */
  isMarketplace: boolean
}

export interface ChainMatch {
  chain: Chain
  /** The words after the chain's name. */
  rest: string[]
}

const LONGEST_SPELLING = 24
const MIN_CUT_LENGTH = 4

const tables = once(() => {
  const whole = new Map<string, Chain>()
  const cuts = new Map<string, Chain | null>()
  const add = (list: string, trade: Trade, isMarketplace: boolean): void => {
    for (const entry of entriesOf(list)) {
      const [name = '', ...others] = entry.split('|')
      const chain = { name, key: keyOf(name), trade, isMarketplace }
      for (const key of [chain.key, ...others]) {
        whole.set(key, chain)
        for (let length = MIN_CUT_LENGTH; length < key.length; length++) {
          const cut = key.slice(0, length)
          cuts.set(cut, cuts.has(cut) && cuts.get(cut) !== chain ? null : chain)
        }
      }
    }
  }
  for (const [trade, list] of Object.entries(CHAINS)) add(list, trade as Trade, false)
  add(MARKETPLACES, 'Shopping', true)
  const owners = new Set(entriesOf(OWNERS))
  return { whole, cuts, owners, landmarks: new Set(entriesOf(LANDMARKS)) }
})

function wordsAfter(words: readonly string[], length: number): string[] {
  let start = 0
  return words.flatMap((word) => {
    const rest = word.slice(Math.max(0, length - start))
    start += word.length
    return rest === '' ? [] : [rest]
  })
}

/** Whether the name stops being the chain's there: `KT` does not in `KTX`, nor `자라` in `자라섬`. */
function endsWell(spelling: string, words: readonly string[], rest: readonly string[]): boolean {
  const isAtWordEnd = rest.length === 0 || rest[0] === words[words.length - rest.length]
  if (isAtWordEnd) return true
  if (isLatin(spelling.slice(-1))) return false
  return spelling.length > 2 || rest.join('').endsWith('점')
}

/** `이마트약국` is a pharmacy in a mart. `CU 서울대병원` is a branch, named after where it stands. */
function isTenant({ chain, rest }: ChainMatch): boolean {
  if (rest.at(-1)?.endsWith('점')) return false
  const found = tradeWordIn(rest)
  return !!found?.isLast && found.trade !== chain.trade && !tables().landmarks.has(found.word)
}

/** The listed chain whose name these words start with, or are a cut of. */
export function chainStarting(words: readonly string[], isCut: boolean): ChainMatch | undefined {
  const { whole, cuts, owners } = tables()
  const key = words.join('')
  const cut = isCut && !whole.has(key) ? cuts.get(key) : undefined
  if (cut) return { chain: cut, rest: [] }
  for (let length = Math.min(key.length, LONGEST_SPELLING); length > 1; length--) {
    const spelling = key.slice(0, length)
    const chain = whole.get(spelling)
    if (!chain) continue
    const match = { chain, rest: wordsAfter(words, length) }
    const owned = owners.has(spelling) ? chainStarting(match.rest, false) : undefined
    if (owned) return owned
    if (endsWell(spelling, words, match.rest) && !isTenant(match)) return match
  }
  return undefined
}
