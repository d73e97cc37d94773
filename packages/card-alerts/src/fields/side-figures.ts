import { spanOf, type Sheet } from '../sheet'
import { WORD_START } from '../vocabulary/any-of'
import {
  CONDITION,
  CURRENCY_CODE,
  LABEL_TAIL,
  SIDE_LABEL,
  SIDE_PREFIX,
  TOTAL_LABEL,
  TOTAL_PREFIX,
} from '../vocabulary/money'
import { isStock } from '../vocabulary/stock-words'
import { FIGURE, WON_AFTER, WON_BEFORE, valueOf } from './figure'
import { isSentence } from './fragments'

const TAIL = `(?: ?${LABEL_TAIL}){0,3}(?: ?\\([^()\\n]{1,8}\\))?`
const POINTS = '(?:P\\b|점|포인트|마일)'
const INEXACT_FIGURE = '(?:[\\d,]{1,5}[만천]|\\*{2,9}) ?원'
const FOREIGN = `(?:${CURRENCY_CODE}|[$€¥£]) ?[\\d,.]{1,15}|[\\d,.]{1,15} ?(?:${CURRENCY_CODE}|달러|엔|유로)`
/** In `100원 할인 4,500원 결제`, the label belongs to the figure before it. */
const NOT_PAID = '(?! ?원?[을이]? ?(?:결제|승인|출금)(?! ?(?:시|예정|금액|일)))'

/** Like `총누적482,300원` or `잔액 211,040`. */
const TOTAL = new RegExp(
  `(?:${WORD_START}(?<!\\)(?=충전))(?:${TOTAL_PREFIX} ?){0,2}${TOTAL_LABEL}|총?누[적계]|잔액)${TAIL}[ :\\n]{0,3}\\[?` +
    `(?:${FOREIGN}|${INEXACT_FIGURE}|${WON_BEFORE}? ?(?<minus>-)?${FIGURE}\\]?(?:${WON_AFTER}| ?${POINTS}|(?<cut>,\\d{0,2}\\.{3}|,$|\\.{3})|(?![가-힣A-Za-z])))`,
  'gi',
)

/** Like `할인 -900원` or `M포인트 900 사용`. */
const LABEL_THEN_FIGURE = new RegExp(
  `${WORD_START}(?:${SIDE_PREFIX} ?)?${SIDE_LABEL}{1,2}${TAIL}[ :]{0,3}[-+[(]?` +
    `(?:${WON_BEFORE} ?)?${FIGURE}${NOT_PAID}\\]?(?:${WON_AFTER}| ?${POINTS}|(?![가-힣A-Za-z]))(?:[을를]? ?(?:사용|적립)[가-힣]{0,4})?`,
  'gi',
)

/** Like `52원 캐시백`, `50,000원 이상` or `90,000원 중`. */
const FIGURE_THEN_LABEL = new RegExp(
  `(?:${WON_BEFORE} ?)?${FIGURE}(?:${WON_AFTER}[이을은의]? ?(?:(?:즉시|추가|청구) ?)?` +
    `(?:${SIDE_LABEL}(?:[되됐돼받했을이은으][가-힣]{0,5}|${LABEL_TAIL}|완료)?(?![가-힣])|${CONDITION}[가-힣]{0,5}|남[았음][가-힣]{0,3}|중(?= ))` +
    `| ?(?:P|TOP|포인트|마일)[을를]? ?(?:사용|적립)[가-힣]{0,4})`,
  'gi',
)

/** Like `510원/할인예정`. */
const FIGURE_SLASH_LABEL = new RegExp(`${FIGURE}원/${SIDE_LABEL}예정`, 'g')
/** Like `(온누리상품권 2,900원 사용)` after the amount: how a part of it was paid. */
const PART_PAID =
  /\((?<=\d ?원[^]{0,80})(?![^()]{0,20}(?:취소|환불|결제|금액))[가-힣][^()\n]{0,40}[\d\]] ?원[^()\n]{0,20}\)/g
/** Like `약 25,300원`, beside a payment abroad. */
const ESTIMATE = new RegExp(`${WORD_START}약 ?${WON_BEFORE}?${FIGURE}${WON_AFTER}?`, 'g')
/** Like the `강릉페이 추가형` before `인센티브`, on the shop's own line. */
const SCHEME =
  /(?<=\S )[가-힣]{2,8}(?:페이|화폐|상품권)\S{0,10} (?:[가-힣]{2}형 )?(?=인센티브|총 보유)/g
/** Like `다음 결제일은 5월 2일이에요`, below a subscription's payment. */
const NEXT_PAYMENT = /다음 (?<=\d ?원[^]{0,80}\s다음 )(?:달 )?(?:결제|청구|출금).*/g
const ADVERT_TAIL = /[([]광고[)\]].*/g
/** Like `0.7% 할인`. */
const RATE = new RegExp(`[\\d.]{1,5}% ?${SIDE_LABEL}[가-힣]{0,4}`, 'g')

const ANY_WON = new RegExp(`${WON_BEFORE} ?\\d|\\d${WON_AFTER}`, 'g')
const WORDS_AFTER_WON = new RegExp(`^[\\d,]{1,15}${WON_AFTER} ([^\\n\\uE000]+)`)
const ONLY_A_LABEL = new RegExp(`^(?:${SIDE_LABEL}|${CONDITION})$`)
const MARK_OF_A_SLIP = /승인|취소|출금|일시불|개월|approved|cancelled/i

const OWED = /누[적계]/
const BALANCE = /잔[액고여]|남은|가능|가용|한도|보유|bal|available|limit/i
const NOT_WON = /포인트|마일|적립|할인|캐시백|[P점]$/

export interface RunningTotal {
  value: number
  kind: 'owed' | 'balance'
}

/**
 * Takes every total, and returns what the card's member owes or else what is left to spend. A
 * month's spending starts again on the 1st, so it is neither.
 */
export function takeRunningTotal(sheet: Sheet): RunningTotal | undefined {
  sheet.takeAll('side-figure', SCHEME)
  const totals = sheet
    .takeAll('total', TOTAL)
    .filter((match) => match.groups?.figure && !match.groups.cut && !NOT_WON.test(match[0]))
  const owed = totals.find(([text]) => OWED.test(text))
  const total = owed ?? totals.find(([text]) => BALANCE.test(text))
  if (!total) return undefined
  const value = total.groups?.minus ? 0 - valueOf(total) : valueOf(total)
  return { value, kind: owed ? 'owed' : 'balance' }
}

/** A slip has an amount, so in `승인 5,900원 포인트 낚시 04/02` the label opens the shop's name. */
function isAmountBeforeName(sheet: Sheet, { index }: RegExpExecArray): boolean {
  const isSlip = sheet.has('time', 'total') && MARK_OF_A_SLIP.test(sheet.rest)
  if (!isSlip || sheet.find(ANY_WON).length > 1) return false
  const words = WORDS_AFTER_WON.exec(sheet.rest.slice(index))?.[1]?.trim() ?? ''
  return !ONLY_A_LABEL.test(words) && !isStock(words) && !isSentence(words)
}

/** Takes discounts, points, fees and the like, so that none is read as the amount. */
export function takeSideFigures(sheet: Sheet): void {
  sheet.takeAll('side-figure', ADVERT_TAIL)
  sheet.takeAll('side-figure', NEXT_PAYMENT)
  sheet.takeAll('side-figure', PART_PAID)
  sheet.takeAll('side-figure', ESTIMATE)
  sheet.takeAll('side-figure', FIGURE_SLASH_LABEL)
  sheet.takeAll('side-figure', LABEL_THEN_FIGURE)
  const labelled = sheet.find(FIGURE_THEN_LABEL)
  const [first] = labelled
  if (first && !isAmountBeforeName(sheet, first)) sheet.take('side-figure', labelled.map(spanOf))
  sheet.takeAll('side-figure', RATE)
}
