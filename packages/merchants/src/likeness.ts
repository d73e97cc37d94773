import { isDistinctive } from './branches'
import { shopNamed, type Shop } from './shop'
import { isTopUpKey } from './top-up-words'
import { tradeWordIn } from './trades'
import { isLatin } from './words'

/** From the surest to the least sure. */
export type Likeness = 'same' | 'cut' | 'chain'

function haveOtherBranches(a: Shop, b: Shop): boolean {
  const [first, second] = [a.branch.replace(/점$/, ''), b.branch.replace(/점$/, '')]
  return (
    isLatin(first) === isLatin(second) && !first.startsWith(second) && !second.startsWith(first)
  )
}

/** `Cafe Bloom Riverside` is a `Cafe Bloom`, and `행복 약국` is no `행복`. */
function addsOnlyAPlace(short: Shop, long: Shop): boolean {
  const added = long.words.slice(short.words.length)
  return (
    short.words.every((word, n) => word === long.words[n]) &&
    (short.words.length > 1 || short.key.length > (isLatin(short.key) ? 5 : 2)) &&
    isDistinctive(short.words) &&
    !isTopUpKey(long.key) &&
    tradeWordIn(added) === undefined
  )
}

/** How two names come to be one shop's, if they do. */
export function nameLikeness(a: string, b: string): Likeness | undefined {
  const [first, second] = [shopNamed(a), shopNamed(b)]
  if (first.key === '' || second.key === '') return undefined
  if (first.key === second.key) return 'same'
  const [short, long] = first.key.length < second.key.length ? [first, second] : [second, first]
  if (short.listed && short.listed !== long.listed) return undefined

  const isStart = long.key.startsWith(short.key)
  if (isStart && short.mayBeCut) return 'cut'
  if (short.chainKey === long.chainKey) return haveOtherBranches(short, long) ? undefined : 'chain'
  return isStart && addsOnlyAPlace(short, long) ? 'chain' : undefined
}

export function areAlikeMerchants(a: string, b: string): boolean {
  return nameLikeness(a, b) !== undefined
}
