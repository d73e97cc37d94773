import type { Sheet } from '../sheet'

const END = '(?=승인|취소|결제|사용|체크|신용|정상|해외|로 |[^가-힣]|$)'
const MONTHS = '(?<!\\d)(?<months>\\d{1,2})'

const SINGLE_PAYMENT = new RegExp(`일시불${END}|lump[- ]sum`, 'gi')
const PATTERNS = [
  // 할부 3개월
  `(?:무이자 ?)?할부 ?:? ?\\(?${MONTHS}(?: ?개월|(?![\\d,/]))\\)?`,
  // 3개월 right after the amount comes before one elsewhere, which may be in the shop's name.
  `(?<=[\\uE000(] ?)(?:무이자 ?)?${MONTHS} ?개월(?: ?무이자)?(?: ?할부)?${END}`,
  `(?:무이자 ?)?${MONTHS} ?개월(?: ?무이자)?(?: ?할부)?${END}`,
  `${MONTHS}[- ](?:months?|install?ments)\\b`,
].map((pattern) => new RegExp(pattern))

/** Takes the payment plan, and returns its months: 1 for a single payment, null if it names none. */
export function takeInstallments(sheet: Sheet): number | null {
  if (sheet.takeAll('installments', SINGLE_PAYMENT).length > 0) return 1
  const months = Number(sheet.takeFirst('installments', PATTERNS)?.groups?.months)
  return Number.isNaN(months) ? null : Math.max(months, 1)
}
