import { merchantKey } from '../merchant-key'
import { spanOf, type Sheet } from '../sheet'
import { LOCAL_CURRENCY, WALLET } from '../vocabulary/issuers'
import { NOTICE, OFFER } from '../vocabulary/noise'
import { TRANSIT } from '../vocabulary/status'
import { hasStatus, isEvent, isIssuerName } from '../vocabulary/stock-words'
import { highestScoring, weigh } from './clues'
import { isSentence, type Fragment } from './fragments'
import { LONGEST_NAME, trimName, type Name } from './trim-name'

const CARD_OR_ACCOUNT =
  /(?:카드|체크|통장|계좌|예금|(?<!티)머니|card|\(\d{4}\))$|^(?:LOCA|로카)(?![가-힣a-z])/i
const AN_ACCOUNT = /(?:통장|계좌)(?: ?\([\d*]{4}\))?$/
/** Issuers that a card can pay. */
const A_WALLET = new RegExp(`^(?:${WALLET}|${LOCAL_CURRENCY})$`, 'i')
const A_COUNT = /^(?:총 ?)?\d{1,3}[건곳회일월번]$/
/** Like `1943` or `7-11`. */
const A_NUMERIC_NAME = /^\d[\d -]{1,5}$/
const BRACKETED = /^ ?(?:\[|\(.*\) ?$)/
const A_CLOCK = /\d:\d\d/

/** Where the other fields lie; -1 for one that is missing. */
interface Layout {
  bodyStart: number
  amountAt: number
  totalAt: number
  hasCard: boolean
}

function canBeName({ text }: Name, fragment: Fragment, layout: Layout): boolean {
  const { start, left, right, previous, next } = fragment
  if (merchantKey(text) === '' || A_COUNT.test(text) || left === 'other-label') return false
  if (previous === 'merchant-label') return true
  if (AN_ACCOUNT.test(text)) return false
  const isPlaced = right === 'place-particle' || (left === 'time' && !hasStatus(text))
  if (!isPlaced && (NOTICE.test(text) || fragment.isInInvitation)) return false
  if (left === 'card' && next === 'holder') return false
  if (fragment.isStock) return previous === 'time' && A_NUMERIC_NAME.test(text)
  // A shop can be called `또오세요`, but is believed only where a name is sure to stand.
  if (isSentence(text)) return !isEvent(text) && (previous === 'time' || right === 'place-particle')
  if (!isIssuerName(text) || (A_WALLET.test(text) && layout.hasCard)) return true
  // Above the payment, an issuer's name says who sent the alert.
  return (
    previous === 'time' ||
    previous === 'number' ||
    start > layout.amountAt ||
    right === 'place-particle' ||
    (next === 'amount' && !hasStatus(fragment.text))
  )
}

function score({ text, end }: Name, fragment: Fragment, layout: Layout): number {
  const { start, left, right, previous, next } = fragment
  const touchesCard = left === 'card' || right === 'card' || right === 'number'
  // Like `the Red` in `현대카드 the Red 승인`, or `LOCA 365` in `LOCA 365(5*4*)`.
  const isProductName =
    (left === 'card' && hasStatus(fragment.text.slice(end - start))) ||
    (right === 'number' && !fragment.text.endsWith(' '))
  return weigh([
    [previous === 'merchant-label', 20],
    [right === 'place-particle' && !CARD_OR_ACCOUNT.test(text), 8],
    [previous === 'time' || (left === 'amount' && right === 'time'), 3],
    [next === 'total', 1],
    [start >= layout.bodyStart, 1],
    [start > layout.amountAt, 1],
    [left === 'divider' && !layout.hasCard, 1],
    [OFFER.test(text) && previous !== 'time', -1],
    [layout.totalAt >= 0 && start > layout.totalAt, -2],
    [left === undefined && (right === 'side-figure' || right === 'total'), -2],
    [touchesCard && previous !== 'time', -3],
    [isProductName, -4],
    [A_NUMERIC_NAME.test(text), -4],
    [previous === 'other-label', -3],
    [CARD_OR_ACCOUNT.test(text), -3],
    [BRACKETED.test(fragment.text) && !text.startsWith('('), -3],
    [isIssuerName(text), A_WALLET.test(text) && start >= layout.bodyStart ? -1 : -4],
    [fragment.isInProse || fragment.isInFootnote, -4],
  ])
}

/** The merchant is the likeliest of the fragments that the other finders leave. */
export function findMerchant(
  sheet: Sheet,
  fragments: readonly Fragment[],
  isStatusKnown: boolean,
): Name | undefined {
  // A month's transit fares are charged at once, with no shop and no time of day.
  const transit = A_CLOCK.test(sheet.text) ? null : TRANSIT.exec(sheet.text)
  if (transit) return { text: transit[0], ...spanOf(transit) }

  const layout: Layout = {
    bodyStart: sheet.title.length + 1,
    amountAt: sheet.indexOf('amount'),
    totalAt: sheet.indexOf('total'),
    hasCard: sheet.has('card', 'number'),
  }
  const candidates = fragments
    .filter(({ text }) => text.length <= LONGEST_NAME)
    .flatMap((fragment) => {
      const name = trimName(fragment, isStatusKnown)
      return canBeName(name, fragment, layout)
        ? [{ name, score: score(name, fragment, layout) }]
        : []
    })
  return highestScoring(candidates)?.name
}
