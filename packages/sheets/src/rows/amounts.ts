import { MAX_AMOUNT, won } from '@payday/won'
import type { Cell } from '../files/grid'
import { Fault } from './sheet'
import { quoted, wordOf } from './text'

/** A Korean keyboard's won key types a backslash. */
const WON_MARKS = /원$|[₩\\]|krw|won/g
const NEGATIVE = /^[-−–△▲]|-$|^\((?=.*\)$)/
const FOREIGN = /[$€¥£]|달러|엔$|유로|위안|^[a-z]{3}[\d-]|\d[a-z]{3}$/
const PLAIN = /^(?:\d+|\d{1,3}(?:,\d{3})+)(?:\.\d+)?(?:e\+?\d+)?$/
/** Won have no thousandths, so `3.500` can only be three and a half thousand. */
const DOTTED = /^[1-9]\d{0,2}(?:\.\d{3})+(?:,0+)?$/
const SPOKEN = /^(?=.*[만천])(?:([\d.]+)만)?(?:(\d)천)?(\d{1,4})?$/

function sizeOf(digits: string): number {
  if (DOTTED.test(digits)) return Number(digits.replace(/\.|,0+$/g, ''))
  if (PLAIN.test(digits)) return Number(digits.replaceAll(',', ''))
  const spoken = SPOKEN.exec(digits.replaceAll(',', ''))
  if (!spoken) return Number.NaN
  const [, tenThousands = 0, thousands = 0, rest = 0] = spoken
  return Math.round(Number(tenThousands) * 10_000) + Number(thousands) * 1000 + Number(rest)
}

function numberIn(cell: Cell | undefined): number | Fault {
  if (typeof cell === 'number') return cell
  const text = wordOf(cell).replace(WON_MARKS, '')
  if (text === '' || text === '-') return 0
  if (FOREIGN.test(text))
    return new Fault(`${quoted(cell)} is in another currency. Write it in won.`)
  const size = sizeOf(text.replace(/^[-−–△▲+(]|원?\)$|-$/g, ''))
  return NEGATIVE.test(text) ? -size : size
}

/** Whole won with their sign, and 0 for an empty cell. `isWon` if the heading says that it is. */
export function amountIn(cell: Cell | undefined, isWon: boolean): number | Fault {
  const amount = numberIn(cell)
  if (amount instanceof Fault) return amount
  const size = Math.abs(amount)
  if (Number.isNaN(amount)) return new Fault(`${quoted(cell)} is not an amount.`)
  if (size > MAX_AMOUNT) return new Fault(`${quoted(cell)} is more than ${won(MAX_AMOUNT)}.`)
  // A conversion or a division leaves a fraction of a won. On a small amount, it is cents.
  if (!Number.isInteger(amount) && size < 1000 && !isWon)
    return new Fault(`${quoted(cell)} is not whole won. Is it in another currency?`)
  return Math.sign(amount) * Math.round(size)
}
