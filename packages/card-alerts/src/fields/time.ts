import { NEARBY, spanOf, type Sheet } from '../sheet'

interface StatedDate {
  year: number | undefined
  month: number
  day: number
}

/** What an alert says of when it happened. Each part may be missing. */
export interface StatedTime {
  date?: StatedDate
  /** Another day that it names, which on a cancel is the purchase's. */
  earlierDate?: StatedDate
  clock?: { hour: number; minute: number; second: number }
}

const MONTH = '(?<month>1[0-2]|0?[1-9])'
const DAY = '(?<day>3[01]|[12]\\d|0?[1-9])'
const YEAR = '(?<year>20\\d\\d|[2-9]\\d)'
const WEEKDAY = '(?: ?\\([월화수목금토일]\\))?'
const CLOCK =
  '(?:(?<half>오전|오후) ?)?(?<hour>2[0-3]|[01]?\\d)(?::(?=\\d\\d)|시 ?(?=\\d\\d?분))(?<minute>[0-5]?\\d)' +
  '(?::(?<second>[0-5]\\d)|분)?(?: ?(?<meridiem>[AP]M)\\b)?(?:에(?= ))?'
const ANY_DATE = `(?:${YEAR}(?:[./-]|\\. |년 ?))?${MONTH}(?:[./-]|\\. |월 ?)${DAY}[일.]?${WEEKDAY}`

// `3.3` and `1/2` turn up in shop names, so a date with no time beside it must be written out.
const LONE_DATES = [
  `(?<year>20\\d\\d)(?:[./-]|년) ?${MONTH}(?:[./-]|월) ?${DAY}일?`,
  `(?=\\d\\d/\\d\\d)(?:${YEAR}/)?${MONTH}/${DAY}`,
  `${MONTH}월 ?${DAY}일`,
].map((date) => new RegExp(`(?<!\\d)${date}(?!\\d)${WEEKDAY}`, 'g'))

const DATE_AND_CLOCK = new RegExp(
  `(?<!\\d|\\d\\.)${ANY_DATE}(?:[,/]? \\[?|[\\nT/,]| at |(?<=\\D|/\\d\\d))${CLOCK}`,
  'g',
)
const LONE_CLOCK = new RegExp(`(?<![\\d:])${CLOCK}(?!\\d)`)
const BEFORE_DUE_DATE = /(?:예정일|다음 결제일은?|~)[ :]{0,3}$/
const AFTER_DUE_DATE = /^ ?(?:(?:결제|출금|입금|환불) ?예정|기준|까지|부터)/
const BEFORE_PURCHASE_DATE =
  /(?<!\d ?|[가-힣])원 ?(?:거래|승인|결제|매출) ?(?:일[시자]?)?[ :]{0,3}$/
const AFTER_PURCHASE_DATE =
  /^[ 에자]{0,2}(?:(?:이용|승인|결제|사용|거래|매출) ?(?:[건분한]|하신|\d건)|거래(?![가-힣]))/
const BEFORE_CANCEL_DATE = /(?:취소|환불) ?(?:일[시자]?|시간)[ :]{0,3}$/

function dateOf(match: RegExpExecArray | undefined): StatedTime['date'] {
  if (!match?.groups) return undefined
  const { year, month, day } = match.groups
  return {
    year: year === undefined ? undefined : 2000 + (Number(year) % 100),
    month: Number(month),
    day: Number(day),
  }
}

function clockOf(match: RegExpExecArray | undefined): StatedTime['clock'] {
  if (!match?.groups) return undefined
  const { half, meridiem, hour, minute, second = '0' } = match.groups
  const halfOfDay = half ?? meridiem
  const isAfternoon = halfOfDay === '오후' || halfOfDay === 'PM'
  return {
    hour: halfOfDay ? (Number(hour) % 12) + (isAfternoon ? 12 : 0) : Number(hour),
    minute: Number(minute),
    second: Number(second),
  }
}

export function takeTime(sheet: Sheet): StatedTime {
  const follows = (label: RegExp, { index }: RegExpExecArray): boolean =>
    label.test(sheet.text.slice(Math.max(0, index - NEARBY), index))
  const precedes = (words: RegExp, match: RegExpExecArray): boolean =>
    words.test(sheet.text.slice(spanOf(match).end, spanOf(match).end + NEARBY))

  const stamps = sheet.takeAll('time', DATE_AND_CLOCK)
  const loneDates = LONE_DATES.flatMap((pattern) => sheet.takeAll('time', pattern))
  // A cancel may give the purchase's time first and its own after it.
  const dates = [...[...stamps].reverse(), ...loneDates].filter(
    (date) => !follows(BEFORE_DUE_DATE, date) && !precedes(AFTER_DUE_DATE, date),
  )
  const purchase = dates.find(
    (date) => follows(BEFORE_PURCHASE_DATE, date) || precedes(AFTER_PURCHASE_DATE, date),
  )
  const own =
    dates.find((date) => follows(BEFORE_CANCEL_DATE, date)) ??
    dates.find((date) => date !== purchase)
  const clock = own?.groups?.hour ? own : sheet.takeFirst('time', [LONE_CLOCK])
  return {
    date: dateOf(own),
    clock: clockOf(clock),
    earlierDate: dateOf(purchase ?? dates.find((date) => date !== own)),
  }
}
