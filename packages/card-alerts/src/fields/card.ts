import { spanOf, type Sheet, type Span } from '../sheet'
import { WORD_START } from '../vocabulary/any-of'
import { CARD_NETWORK, CARD_TYPE, ISSUER, LOCAL_CURRENCY } from '../vocabulary/issuers'
import { STATUS } from '../vocabulary/status'

const DIGITS =
  '(?: ?\\([\\d*-]{2,9}\\)| ?[\\d*]{4}(?![\\d*-])| ?(?:[•·*]{2,4}|ending(?: in)?) ?\\d{4})'
const END = `(?:(?:으?로|에서)(?![가-힣])|(?=${STATUS}|해외|자동|거절|정상|부분|매출|신용|체크|법인)|(?![가-힣A-Za-z\\d]))`
const TYPES = `(?: ?${CARD_TYPE}){1,3}`
const ANY_CARD = '[가-힣A-Za-z]{0,12}(?:카드|체크)'

// The surest form wins, since an issuer's bare name also starts many shop names.
const PATTERNS = [
  // 신한카드(5520), 롯데2*6*, Visa ••3071
  `(?:${ISSUER}{1,2}(?:${TYPES})?|${ANY_CARD}|${LOCAL_CURRENCY}|${CARD_NETWORK}|Card|신용)${DIGITS}`,
  // [Hana Card]
  `(?<=\\[)(?:${ISSUER}{1,2}${TYPES}[A-Z]{0,2}|${ANY_CARD}|[A-Za-z ]{1,20} Card)`,
  // 현대 ZERO 승인
  `(?<=\\n|\\uE000, |\\n\\uE000{1,12} )${ISSUER}(?:${TYPES})?(?= [^\\n\\uE000]{0,24}(?:승인|취소))`,
  // 현대ZERO승인
  `(?<=\\n)${ISSUER}[A-Za-z\\d*]{1,12}(?=(?:해외)?(?:승인|취소))`,
  // KB국민체크
  `${ISSUER}{1,2}${TYPES}`,
  // 체크우리, as a bank statement has it
  `체크${ISSUER}`,
  LOCAL_CURRENCY,
  // 카카오뱅크 승인, 토스뱅크 ・
  `${ISSUER}{1,2}(?= ?(?:해외)?(?:승인|취소)| [|・·])`,
  '(?:체크|신용)카드(?![가-힣])',
].map((pattern) => new RegExp(`${WORD_START}(?<name>${pattern})${END}`, 'i'))

/** Card and account numbers that are partly masked, or too long to be part of a name. */
const NUMBERS =
  /(?<![A-Za-z\d*])(?:\((?=\d{0,3}\*)[\d*]{4}\)|(?=[\d-]{0,12}[*#])(?=[*#-]{0,12}\d)[\d*#][\d*#-]{3,23}|\d{2,6}-\d{2,6}-[\d-]{2,12})(?![A-Za-z\d*])/g
/** As in `[삼성카드]8814`. */
const DIGITS_AFTER_HEADER =
  /(?<=\uE000(?:\] ?| ?(?:승인|취소) ?|\n(?=\()))(?:\(\d{4}\)|\d{4}(?!\S))/g

/** Takes the card's name and any card or account number, and returns where the name is. */
export function takeCard(sheet: Sheet): Span | undefined {
  const card = sheet.takeFirst('card', PATTERNS)
  sheet.takeAll('number', NUMBERS)
  const amountAt = sheet.indexOf('amount')
  const digits = sheet.find(DIGITS_AFTER_HEADER).filter(({ index }) => index < amountAt)
  sheet.take('number', digits.map(spanOf))
  if (!card) return undefined
  const { start } = spanOf(card)
  return { start, end: start + (card.groups?.name?.length ?? 0) }
}
