import { spanOf, type Sheet } from '../sheet'
import { WORD_START } from '../vocabulary/any-of'
import { WALLET } from '../vocabulary/issuers'
import { LOOSE_MERCHANT_LABEL, MERCHANT_LABEL, OTHER_LABEL } from '../vocabulary/labels'
import { ABROAD, STATUS } from '../vocabulary/status'
import { isEvent, isIssuerName, isStock } from '../vocabulary/stock-words'

/** A bare `.com/` is left alone, since `apple.com/bill` is a merchant. */
const LINK =
  /(?:https?:\/\/|www\.[a-z\d.-]{1,40}\/|\b[a-z][a-z\d.]{0,24}\.(?:me|ly|kr|im)\/)\S{1,200}/g
/** A wallet quotes what was bought. */
const PRODUCT = /(?<![A-Za-z])['‘"“][^'’"”\n]{1,60}['’"”](?! ?에)/g
/** Like `[PAYCO]`, or `[PAYCO 식권]` for one of its services. */
const WALLET_HEADER = new RegExp(`\\[${WALLET}(?: [가-힣]{1,6})?\\]`, 'i')
/** Like the first word of `자동이체(관리비)`. */
const WORD_BEFORE_BRACKET = /(?<![^\s\]\uE000])[가-힣]{2,8}(?=\((?![주유]\)))/g
const COLON = '(?: ?[:\\])] ?| |(?=\\n))'
const MERCHANT_LABELS = new RegExp(
  `${WORD_START}(?:${MERCHANT_LABEL}${COLON}|${LOOSE_MERCHANT_LABEL}\\]? ?: ?)|(?<=\\uE000 (?:[a-z]{2,10} ){0,2})(?:at|to|from|by) `,
  'g',
)
const LINE_LABEL = /^(?:(?:Merchant|Store|Where) ?: ?|내용 )/gm
const OTHER_LABELS = new RegExp(`${WORD_START}${OTHER_LABEL}${COLON}`, 'g')
/** `에서` marks the merchant when the payment follows, and not in `바다에서 온 횟집`. */
const PLACE_PARTICLE = new RegExp(
  `(?:에서의?(?=\\s?(?:\\uE000|${STATUS}|\\S{0,8}(?:카드|페이|머니|상품권|로 )|정상|$))|에(?= \\uE000))`,
  'g',
)
/** A card's product name has spaces, as in `iD ON 카드로 폴바셋에서`. */
const MEANS_BEFORE_PLACE = /(?:[가-힣A-Za-z\d.]{1,12} ){1,4}카드로(?= [^\n\uE000]{1,40}에서)/g
/** Like `(신용)`, `외 2건`, or the `with` before a card. */
const ASIDES =
  /\((?:신용|체크|금액|법인|가족|본인|해외|국내|할부|(?:부분|승인|결제|매출)?취소|승인|결제)\)|(?:총|최종) (?=금액)|(?<= )(?:외 )?\d{1,3}건(?!\S)|(?<= )(?:on|with|using|via)(?= (?:your )?\uE000)/g
/** Before the merchant of a payment abroad. */
const COUNTRY =
  /(?<=\uE000 ?)\([A-Z]{2}\)|(?<=\n)(?:미국|일본|중국|영국|홍콩|싱가|아일|네덜|룩셈|베트|태국)[가-힣]{0,3} (?=[A-Za-z])/g
const BRACKETS = /\[[^[\]\n]{1,40}\]|<[^<>\n]{1,20}>/g
const DIVIDERS = /[|│⎸║・→▶►☞※■●◆]|->| [/·•\u119E>]+(?= )|(?<=\uE000 ?)\/|\/(?= ?\uE000)/g

/** Takes labels, headers and punctuation that set fields apart, which shows where a name ends. */
export function takeMarkup(sheet: Sheet): void {
  sheet.takeAll('stock', LINK)
  if (WALLET_HEADER.test(sheet.text)) sheet.takeAll('product', PRODUCT)
  sheet.takeAll('merchant-label', MERCHANT_LABELS)
  sheet.takeAll('merchant-label', LINE_LABEL)
  sheet.takeAll('other-label', OTHER_LABELS)
  sheet.takeAll('stock', MEANS_BEFORE_PLACE)
  // `결제일에 900원 할인` names no shop.
  const particles = sheet
    .find(PLACE_PARTICLE)
    .filter(({ 0: word, index }) => word !== '에' || sheet.roleAt(index + 2) === 'amount')
  sheet.take('place-particle', particles.map(spanOf))
  sheet.takeAll('stock', ASIDES)
  if (ABROAD.test(sheet.text)) sheet.takeAll('stock', COUNTRY)
  const headers = sheet
    .find(BRACKETS)
    .filter(
      ([text]) =>
        isStock(text) || isIssuerName(text) || WALLET_HEADER.test(text) || /\uE000/.test(text),
    )
  sheet.take('stock', headers.map(spanOf))
  const events = sheet.find(WORD_BEFORE_BRACKET).filter(([word]) => isEvent(word) && isStock(word))
  sheet.take('stock', events.map(spanOf))
  sheet.takeAll('divider', DIVIDERS)
}
