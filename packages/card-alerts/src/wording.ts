import { isSentence, type Fragment } from './fields/fragments'
import type { Role, Sheet, Span } from './sheet'
import { PAID_WITH } from './vocabulary/status'
import { hasStatus } from './vocabulary/stock-words'

/** The issuer's own words. A merchant's name can say anything, so it is in neither. */
export interface Wording {
  /** Without the footnotes and adverts below the payment. */
  all: string
  /** Without anything below the payment but stock words. */
  headline: string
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
  const headline = without(all, notes)
  if (hasStatus(headline) || PAID_WITH.test(headline) || sheet.has('installments'))
    return { all, headline }
  // Some alerts give the amount first, and say what happened in a sentence below it.
  return { all, headline: without(all, invitations) }
}
