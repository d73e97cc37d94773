import { isSentence, type Fragment } from './fields/fragments'
import type { Role, Sheet, Span } from './sheet'
import { PAID_WITH } from './vocabulary/status'
import { hasStatus } from './vocabulary/stock-words'

/** The issuer's own words. A merchant's name can say anything, so it is left out. */
export interface Wording {
  /** Without the footnotes and adverts below the payment. */
  all: string
  /** Without anything below the payment but stock words. */
  headline: string
  /** With the merchant, and without footnotes and invitations. */
  statement: string
}

const BLANK = '…'
const WORDS = /[가-힣A-Za-z]+/g
/** Their labels say `결제`, `취소` or `충전` of something other than this payment. */
const LABELLED_ASIDES: ReadonlySet<Role | undefined> = new Set<Role>([
  'total',
  'side-figure',
  'product',
  'merchant-label',
])

/** With these and a shop, an alert needs no word like `승인`. */
const ITEMS_OF_A_SLIP: readonly Role[] = ['card', 'time', 'total']

function without(text: string, spans: readonly Span[]): string {
  let kept = ''
  for (const { start, end } of spans) {
    kept += text.slice(kept.length, start) + BLANK.repeat(end - start)
  }
  return kept + text.slice(kept.length)
}

/** Text below the payment, or a sentence after its time of day or its total, where a slip ends. */
function isNote(
  sheet: Sheet,
  { text, start, previous, isStock, isBelowAmount }: Fragment,
): boolean {
  const followsSlip =
    (previous === 'time' || previous === 'total') &&
    start > sheet.indexOf('amount') &&
    isSentence(text)
  return !isStock && (isBelowAmount || (followsSlip && sheet.text.includes(':')))
}

export function wordingOf(
  sheet: Sheet,
  others: readonly Fragment[],
  merchant: Span | undefined,
): Wording {
  const spoken = without(sheet.text, merchant ? [merchant] : []).replace(
    WORDS,
    (word, index: number) =>
      LABELLED_ASIDES.has(sheet.roleAt(index)) ? BLANK.repeat(word.length) : word,
  )
  const notes = others.filter((fragment) => isNote(sheet, fragment))
  const footnotes = notes.filter(({ isInFootnote }) => isInFootnote)
  const invitations = notes.filter(({ isInInvitation }) => isInInvitation)

  const all = without(spoken, footnotes)
  const top = without(all, notes)
  const isComplete =
    hasStatus(top) ||
    PAID_WITH.test(top) ||
    sheet.has('installments') ||
    (merchant !== undefined && ITEMS_OF_A_SLIP.every((role) => sheet.has(role)))
  return {
    all,
    // Some alerts give the amount first, and say what happened in a sentence below it.
    headline: isComplete ? top : without(all, invitations),
    statement: without(without(sheet.text, footnotes), invitations),
  }
}
