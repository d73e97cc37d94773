import { MAX_MEMO_LENGTH } from '@payday/ledger'
import type { Cell } from '../files/grid'

/** macOS stores accents and Hangul in parts. `normalize` is slow on Android, so it runs only then. */
const DECOMPOSED = /[\u0300-\u036f]|[\u1100-\u11ff]/
const FULL_WIDTH = /[\uff01-\uffe6]/
const CONTROL = /[^\n\t -~\u00a0-\uffff]/g
const QUOTED_LENGTH = 30

export function textOf(cell: Cell | undefined): string {
  if (cell === undefined) return ''
  const text = String(cell).replace(CONTROL, '').trim()
  return DECOMPOSED.test(text) ? text.normalize() : text
}

/** A name, on one line. */
export function nameOf(cell: Cell | undefined): string {
  return cut(textOf(cell).replace(/\s+/g, ' '))
}

/** A heading, a keyword or a number, without case, width or spaces. */
export function wordOf(cell: Cell | undefined): string {
  const text = textOf(cell)
  return (FULL_WIDTH.test(text) ? text.normalize('NFKC') : text).toLowerCase().replace(/\s/g, '')
}

/** At most `length` long, and never with half an emoji at its end. */
export function cut(text: string, length = MAX_MEMO_LENGTH): string {
  return text.length > length
    ? text
        .slice(0, length)
        .replace(/[\ud800-\udbff]$/, '')
        .trim()
    : text
}

export function quoted(cell: Cell | undefined): string {
  return `“${cut(textOf(cell), QUOTED_LENGTH)}”`
}

/** A look-up from each of the words, which spaces part, to its group. */
export function byWord<Group extends string>(groups: Record<Group, string>): Map<string, Group> {
  return new Map(
    Object.entries<string>(groups).flatMap(([group, words]) =>
      words.split(/\s+/).map((word) => [word, group as Group] as const),
    ),
  )
}
