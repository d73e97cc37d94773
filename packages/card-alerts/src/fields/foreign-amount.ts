import { spanOf, type Sheet } from '../sheet'
import { anyOf } from '../vocabulary/any-of'
import { CURRENCY_CODE, CURRENCY_NAMES } from '../vocabulary/money'
import { ABROAD, STATUS } from '../vocabulary/status'
import { hasWonFigure } from './amount'

/** `동` is money only before a country's code: `112동` is a block of flats. */
const NAMES = Object.keys(CURRENCY_NAMES).filter((name) => name !== '동')
const NAME = anyOf(NAMES.join(' ').replaceAll('$', '\\$'))
const NUMBER = '-?(?<number>\\d[\\d,.]{0,14}\\d|\\d)'
const END = `(?:[이을를가](?![가-힣])|(?=${STATUS}|해외|일시불)|(?![가-힣A-Za-z\\d]))`

/** Spares most alerts the patterns below. */
const ANY_CURRENCY = new RegExp(`[A-Z]{3}|\\([A-Z]{2}\\)|${NAME}`)

const PATTERNS = [
  // USD 18.40, $18.40
  `(?<![A-Za-z])-?\\(?(?<unit>${CURRENCY_CODE}|(?![가-힣])${NAME})\\)? ?${NUMBER}(?![\\d,]{0,12} ?원)`,
  // 18.40(USD), 2,640 엔
  `(?<![A-Za-z\\d,.])${NUMBER} ?\\(?(?<unit>${CURRENCY_CODE}|${NAME})\\)?`,
  // Any code will do before a number with cents.
  '(?<![A-Za-z])(?!KRW)(?<unit>[A-Z]{3}) ?-?(?<number>\\d[\\d,]{0,12}\\.\\d\\d)',
  // Any short word will do before the merchant's country, or any code after `해외승인`.
  `(?<![A-Za-z\\d,.])${NUMBER} ?(?!원)(?<unit>[가-힣]{1,5})(?= \\([A-Z]{2}\\))`,
  `(?<=해외[^A-Za-z]{0,30})(?!KRW)(?<unit>[A-Z]{3}) ${NUMBER}(?= ?[\\n\\uE000])`,
].map((pattern) => new RegExp(`${pattern}${END}`))

/** The last mark is the decimal point if one or two digits follow it, as in `12,60`. */
function decimalOf(number: string): string {
  const [, whole = '', cents = ''] = /^(.*?)(?:[.,](\d\d?))?$/.exec(number) ?? []
  return `${Number(whole.replace(/\D/g, ''))}.${cents.padEnd(2, '0')}`
}

/**
 * Takes an amount in another currency and returns it in one spelling. Beside a won amount it must be
 * unmistakable, since a shop can be called `100엔 스시`.
 */
export function takeForeignAmount(sheet: Sheet): string | null {
  if (!ANY_CURRENCY.test(sheet.rest)) return null
  const hasWon = hasWonFigure(sheet)
  for (const pattern of PATTERNS) {
    const match = pattern.exec(sheet.rest)
    if (!match?.groups) continue
    const { unit = '', number = '' } = match.groups
    if (hasWon && !/\.\d\d$/.test(number) && !ABROAD.test(sheet.rest)) continue
    sheet.take('amount', [spanOf(match)])
    return `${CURRENCY_NAMES[unit] ?? unit} ${decimalOf(number)}`
  }
  return null
}
