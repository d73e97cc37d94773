import type { Span } from '../sheet'
import { isEvent, isIssuerName, isStockWord } from '../vocabulary/stock-words'
import type { Fragment } from './fragments'

export interface Name extends Span {
  text: string
}

/** Longer text is no name, with or without the issuer's wording around it. */
export const LONGEST_NAME = 100

/** A square bracket holds its words together. */
const WORDS = / (?![^[\]]{0,30}\])/
const NO_CONTENT = /^[^\p{L}\d(&]*$/u
/** `체크카드출금` or `[승인]` is wording wherever it stands. */
const COMPOUND = /[가-힣]{4}|[[(]|건$/
const CARD_KIND = /^\(?(?:체크|신용|할부|체크카드|신용카드|접수|공동CMS출?)\)?$/
const CLOSES_STATUS = /완료|안내|알림|내역|영수증|니다|어요/
const CLOSES_REWARD = /^(?:적용|환급)/
/** Billers end their own names with these. */
const BILLER_SUFFIX = /^(?:자동|정기|간편|온라인|인터넷|모바일)(?:결제|납부|이체)$/
/** In a sentence, what comes up to one of these says how or when, not where. */
const CONNECTIVE = /^(?:.+(?:하여|해서|카드로|페이로|머니로|포인트로|님이)|방금|오늘|어제)$/

/** In `느린커피 결제가 취소되어 입금됐어요`, all that follows the name. */
const CLAUSE = /(?<=\S) (?:결제|승인)(?:[이가한]|일에| 취소) .*/

const CAPITALISED = /^\(?[A-Z][a-z]+$/
const ENGLISH_REPORT = /^\(?(?:Cancell|Canceled|Refunded|Approv|Declined|Paid)/

const OPENS_FIELD = /[([,:-]$/
const CLOSES_FIELD = /^(?:[),.:\]-]{1,3}|[*·•] )/
const FULL_STOP = /(?<!\b(?:inc|co|ltd|corp)|\.)[.,]$/i
/** `(한빛가스)` loses its brackets, as does one cut short; `(주)한빛(강남)` keeps them. */
const WRAPPED = /^\((?![^()]*\).|.\)$)(.+?)\)?$|^\[([^\]]+)\]$|^['"‘“](.+)['"’”]$/

/** Like `Cancel Culture`, unlike `Cancelled Cafe Bloom` or `cancel Cafe Bloom`. */
function opensEnglishName(word: string, next = ''): boolean {
  const isOwnWord = /^[A-Z]/.test(next) && !isStockWord(next)
  return isOwnWord && CAPITALISED.test(word) && !ENGLISH_REPORT.test(word)
}

function isFiller(word: string): boolean {
  return NO_CONTENT.test(word) || (/\p{L}/u.test(word) && isStockWord(word))
}

/** How many words at the front belong to the issuer's wording. */
function leadingWords(
  words: readonly string[],
  fragment: Fragment,
  isStatusKnown: boolean,
): number {
  const mayBeEnglishName = isStatusKnown || fragment.isAmidKorean
  const followsHeader = fragment.left !== undefined && fragment.left !== 'time'
  const isLabelled = fragment.left === 'merchant-label'
  let count = 0
  for (const [index, word] of words.entries()) {
    if (mayBeEnglishName && opensEnglishName(word, words[index + 1])) break
    const isStatus = isEvent(word) && (!isStatusKnown || followsHeader || COMPOUND.test(word))
    if (!isFiller(word) && (isStatusKnown || !isIssuerName(word))) break
    const isWording =
      isStatus ||
      CARD_KIND.test(word) ||
      (count > 0 && CLOSES_STATUS.test(word)) ||
      (fragment.left === 'side-figure' && CLOSES_REWARD.test(word))
    if ((isWording && !isLabelled) || (NO_CONTENT.test(word) && count === index)) count = index + 1
  }
  if (fragment.right !== 'place-particle') return count
  return words
    .slice(0, -1)
    .reduce((n, word, index) => (CONNECTIVE.test(word) ? index + 1 : n), count)
}

/** How many words at the end belong to the issuer's wording. */
function trailingWords(words: readonly string[], mayEndLikeBiller: boolean): number {
  let count = 0
  for (const [index, word] of [...words].reverse().entries()) {
    if (!isFiller(word) || (mayEndLikeBiller && count === 0 && BILLER_SUFFIX.test(word))) break
    const isWording = isEvent(word) || CARD_KIND.test(word) || /^(?:금액|was)$/.test(word)
    if (isWording || (NO_CONTENT.test(word) && count === index)) count = index + 1
  }
  return count
}

/** Punctuation that touches a field belongs to it, unlike the `(` of a name that was cut short. */
function withoutEdgePunctuation({ text, right }: Fragment): string {
  const touchesField = right !== undefined && right !== 'divider' && right !== 'place-particle'
  return (touchesField ? text.replace(OPENS_FIELD, '') : text).replace(CLOSES_FIELD, '').trim()
}

/**
 * Cuts the issuer's wording and punctuation off both ends of a fragment. Once the alert has said
 * `승인` elsewhere, such a word is more likely the shop's own.
 */
export function trimName(fragment: Fragment, isStatusKnown: boolean): Name {
  const inner = withoutEdgePunctuation(fragment)
  const mayEndInClause = fragment.isInProse && !fragment.isInFootnote
  const words = (mayEndInClause ? inner.replace(CLAUSE, '') : inner).split(WORDS)
  // In `워터월드 페이스페이 2,000원 할인`, the wallet gave the discount.
  if (fragment.right === 'side-figure' && words.length > 1 && isIssuerName(words.at(-1) ?? ''))
    words.pop()
  const trailing = trailingWords(words, isStatusKnown || fragment.right !== 'amount')
  const head = words.slice(0, words.length - trailing)
  const kept = head.slice(leadingWords(head, fragment, isStatusKnown))
  const text = kept.join(' ').replace(FULL_STOP, '').replace(WRAPPED, '$1$2$3').trim()
  const start = fragment.start + fragment.text.indexOf(text)
  return { text, start, end: start + text.length }
}
