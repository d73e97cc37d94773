import { AREAS, COMMON_FIRST_WORDS } from './data/places'
import { once } from './memo'
import { tradeWordIn } from './trades'
import { entriesOf, wordsOf } from './words'

const LAST_WORD = /^(.*[^\s(_-])[\s(_-]+([^\s()_-]+)\)?$/
const BRANCH_END = /역?(?:\d+호|본|직영|지)?점$/
/** These end in 점, and are kinds of shop. */
const SHOP_KIND =
  /(?:[서반주상매]|음식|편의|정육|백화|할인|전문|안경|문구|제과|과자|대리|판매|철물|면세|분식)점$/
const LONGEST_AREA = 5

const areas = once(() => new Set(entriesOf(AREAS)))
const commonWords = once(() => new Set(entriesOf(COMMON_FIRST_WORDS)))

/** Whether the words could name one shop or chain, as a place, a group or a trade alone cannot. */
export function isDistinctive(words: readonly string[]): boolean {
  const key = words.join('')
  return (
    key.length > 1 &&
    !areas().has(key) &&
    !commonWords().has(key) &&
    tradeWordIn(words)?.word !== key
  )
}

function isBranch(word: string): boolean {
  const place = word.toLowerCase().replace(BRANCH_END, '').replace(/역$/, '')
  return areas().has(place) || (BRANCH_END.test(word) && !SHOP_KIND.test(word))
}

/** Where a branch starts that has no space before it, as in `느린커피역삼점`. */
function joinedBranchAt(name: string): number | undefined {
  const end = BRANCH_END.exec(name)
  if (!end) return undefined
  for (let at = Math.max(0, end.index - LONGEST_AREA); at < end.index - 1; at++) {
    if (areas().has(name.slice(at, end.index))) return at
  }
  return end[0].length > 1 ? end.index : undefined
}

/** The name of a shop that is on no list, and its branch if it states one. */
export function splitBranch(name: string): { stem: string; branch: string } {
  const [, before = '', last = ''] = LAST_WORD.exec(name) ?? []
  if (isBranch(last) && isDistinctive(wordsOf(before))) {
    const { stem, branch } = splitBranch(before)
    return { stem, branch: branch + last }
  }
  const at = joinedBranchAt(name)
  return at !== undefined && isDistinctive(wordsOf(name.slice(0, at)))
    ? { stem: name.slice(0, at).trim(), branch: name.slice(at) }
    : { stem: name, branch: '' }
}
