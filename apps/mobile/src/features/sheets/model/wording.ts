import type { CategoryMatch, LeftOut, SheetRow } from '@payday/sheets'
import { withCommas } from '@payday/won'

type Place = Pick<SheetRow, 'line' | 'tab'>

const LISTED_ROWS = 12

export function rowCount(count: number): string {
  return `${withCommas(String(count))} ${count === 1 ? 'row' : 'rows'}`
}

export function placeOf({ line, tab }: Place): string {
  return tab === undefined ? String(line) : `${line} (${tab})`
}

/** "Rows 4, 19, 27", or the first few and how many more. */
export function placesOf(rows: readonly Place[]): string {
  const first = [...rows].sort((a, b) => a.line - b.line).slice(0, LISTED_ROWS)
  const more = rows.length - first.length
  const listed = `${rows.length === 1 ? 'Row' : 'Rows'} ${first.map(placeOf).join(', ')}`
  return more > 0 ? `${listed} and ${withCommas(String(more))} more` : listed
}

/** "🍚 Food (식비)": the file's own name follows where it differs. */
export function categoryNames(matches: readonly CategoryMatch[]): string {
  const nameOf = ({ name, category }: CategoryMatch): string =>
    `${category.emoji}\u00a0${category.name}${name === category.name ? '' : ` (${name})`}`
  return matches.map(nameOf).join(' · ')
}

export const REASONS: Record<LeftOut['why'], string> = {
  transfer: 'Transfers',
  correction: 'Balance corrections',
  total: 'Totals',
  unreadable: 'Cannot be read',
}
