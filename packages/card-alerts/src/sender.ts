import type { Reading } from './read-alert'
import type { Role } from './sheet'
import { BAIT, CHAT, ORDER_NOTICE } from './vocabulary/noise'
import { APPROVES, TRANSIT } from './vocabulary/status'
import { hasStatus, isIssuerName } from './vocabulary/stock-words'

const FIRST_BRACKET = /[[<]([^\]>\n]{1,30})[\]>]/
/** There are too many savings banks to list. */
const A_BANK = /^\S{2,}은행$/
/** Like `신한카드 승인` or `부천페이 승인`, as a text's first words. */
const OPENS_WITH_CARD =
  /^.*\n[가-힣A-Z]{2,8}(?:카드|체크|페이)[\d*() ]{0,8}(?:해외|부분|매출)?(?:승인|취소|자동이체|자동납부)+\s/
const MASKED_DIGITS = /\d\*\d\*/
/** A friend can be saved as `하나` or `우리`. */
const SHORTEST_SIGNATURE = 3

/** Fields that people do not write to each other. The time of day, masked digits and a bank's name count too. */
const MARKS: readonly Role[] = ['card', 'number', 'total', 'holder', 'installments']
const MARKS_WITH_AN_ACCOUNT = 2
const MARKS_WITHOUT_ONE = 3
/** With this many, it no longer matters that the shop's name sounds like chat. */
const MARKS_OF_A_FULL_SLIP = 4

function isSigned({ sheet, merchant }: Reading): boolean {
  const isTitleAnIssuer = sheet.title.length >= SHORTEST_SIGNATURE && isIssuerName(sheet.title)
  const header = FIRST_BRACKET.exec(sheet.text)?.[1] ?? ''
  // A friend's `[우리은행] 1002-… 38,000원` says where to send money, and reports nothing.
  const isReport = sheet.has('time') || hasStatus(sheet.text)
  const isHeaderAnIssuer = isReport && (isIssuerName(header) || A_BANK.test(header))
  return isTitleAnIssuer || isHeaderAnIssuer || (sheet.has('card') && TRANSIT.test(merchant))
}

function countMarks({ sheet, time, cardLabel }: Reading): number {
  const others = [
    time.clock,
    MASKED_DIGITS.test(cardLabel),
    cardLabel !== '' && cardLabel !== sheet.title && !sheet.has('card', 'number'),
  ]
  return MARKS.filter((role) => sheet.has(role)).length + others.filter(Boolean).length
}

export function isChat(reading: Reading): boolean {
  return CHAT.test(reading.sheet.text) && countMarks(reading) < MARKS_WITH_AN_ACCOUNT
}

/** A slip is worth a question even when its amount cannot be read. */
export function isFullSlip(reading: Reading): boolean {
  return APPROVES.test(reading.wording.headline) && countMarks(reading) >= MARKS_WITHOUT_ONE
}

/** Whether a message has the marks of an issuer's alert, which a friend's or a shop's lacks. */
export function isFromIssuer(reading: Reading): boolean {
  const { sheet, wording } = reading
  if (BAIT.test(sheet.text) && countMarks(reading) < MARKS_WITH_AN_ACCOUNT) return false
  if (isSigned(reading)) return true
  if (CHAT.test(wording.all)) return false

  const marks = countMarks(reading)
  if (CHAT.test(sheet.text) || ORDER_NOTICE.test(sheet.text)) return marks >= MARKS_OF_A_FULL_SLIP
  if (OPENS_WITH_CARD.test(sheet.text)) return true
  const namesAccount =
    sheet.has('card', 'number', 'total') ||
    (sheet.has('holder', 'installments') && APPROVES.test(wording.headline))
  return marks >= (namesAccount ? MARKS_WITH_AN_ACCOUNT : MARKS_WITHOUT_ONE)
}
