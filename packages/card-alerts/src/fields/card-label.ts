import { isCheckCard, issuerIn } from '../card'
import type { Sheet, Span } from '../sheet'
import { ISSUER } from '../vocabulary/issuers'
import { isIssuerName } from '../vocabulary/stock-words'
import type { Fragment } from './fragments'
import { LONGEST_NAME, trimName } from './trim-name'

const FIRST_BRACKET = /^[[<]([^\]>\n]{1,30})[\]>]/m
/** Like `우리 05/02`, `하나,04/11` or `신한해외`, at the head of a text. */
const SIGNATURE = new RegExp(`\\n(${ISSUER})(?=[ ,]{0,2}\\uE000|해외| 카드| ?[입출]금)`, 'y')
const HEADING_WORDS = / ?(?:사용|이용|승인|결제|알림|안내).*/
const HAS_DIGITS = /[\d*]{4}\)?$|\([\d*]{3}\)$/
/** Where a card's digits stand when they are not beside its name. */
const DIGITS_APART = [
  // 5594-10**-****-3072
  /[\d*]{4}-[\d*]{4}-[\d*]{4}-([\d*]{4})/,
  // 한*결(5520), 승인(6402), 신용(일시불,9*3*)
  /(?<!통장|계좌|예금|입출금)(?:\(|(?:일시불|개월),)([\d*]{4})\)/,
  // [삼성카드]8814
  /(?:카드\]|승인|취소) ?([\d*]{4})(?!\S)/,
]
/** Like `우리(6402)체크승인` or `14,200원 체크`. */
const SAYS_CHECK = /체크(?:카드)?(?:\.?승인|출금|취소|(?![가-힣]))/
const NAMES_A_CARD = /카드|체크|신용|일시불|개월|승인/

/** The card's name with its product words, as in `현대카드 the Red` or `LOCA 365(5*4*)`. */
function nameOf(sheet: Sheet, card: Span | undefined, others: readonly Fragment[]): string {
  const products = others.filter(
    (fragment) => !fragment.isStock && !fragment.isInProse && fragment.text.length <= LONGEST_NAME,
  )
  if (card) {
    const before = products.find(({ end, text }) => end === card.start && !isIssuerName(text))
    const after = products.find(({ start }) => start === card.end)
    const start = before ? trimName(before, false).start : card.start
    const end = after ? Math.max(card.end, trimName(after, false).end) : card.end
    return sheet.text.slice(start, end).trim()
  }
  // A name that the vocabulary lacks is known by the digits joined to it, or by its brackets.
  const product = products.find(({ right, text }) => right === 'number' && !text.endsWith(' '))
  if (product) return /^[^)\n]{1,40}\)?/.exec(sheet.text.slice(product.start))?.[0].trim() ?? ''
  const bracket = FIRST_BRACKET.exec(sheet.text)?.[1] ?? ''
  return isIssuerName(bracket) || products.some(({ text }) => text.includes(`[${bracket}]`))
    ? bracket
    : ''
}

/** Who signed an alert whose card has no issuer in its name. */
function senderOf(sheet: Sheet, isMessage: boolean): string {
  SIGNATURE.lastIndex = sheet.title.length
  const bracket = FIRST_BRACKET.exec(sheet.text)?.[1] ?? ''
  const names = [SIGNATURE.exec(sheet.rest)?.[1] ?? '', bracket, isMessage ? sheet.title : '']
  const sender = names.find((name) => name !== '카드영수증' && isIssuerName(name))
  return sender?.replace(HEADING_WORDS, '') ?? ''
}

function digitsApart(sheet: Sheet): string | undefined {
  if (!NAMES_A_CARD.test(sheet.text)) return undefined
  return DIGITS_APART.map((pattern) => pattern.exec(sheet.text)).find((match) => {
    const role = match && sheet.roleAt(match.index + match[0].length - 2)
    return role === 'number' || role === 'holder' || role === 'stock'
  })?.[1]
}

function withCheck(label: string): string {
  return label.replace(/(?:카드)? ?(\(?[\d*]{3,4}\)?)?$/, '체크$1')
}

/** Gathers what an alert says of its card, so that the label alone tells the issuer and digits. */
export function cardLabelOf(
  sheet: Sheet,
  card: Span | undefined,
  others: readonly Fragment[],
  isMessage: boolean,
  wording: string,
): string {
  const name = nameOf(sheet, card, others)
  const sender = issuerIn(name) === null ? senderOf(sheet, isMessage) : ''
  const label = name.includes(sender) ? name : `${sender} ${name}`.trim()
  const digits = HAS_DIGITS.test(name) ? undefined : digitsApart(sheet)
  const whole = digits ? `${label || '카드'}(${digits})` : label
  return !isCheckCard(whole) && SAYS_CHECK.test(wording) ? withCheck(whole) : whole
}
