import type { Moment } from '@payday/calendar'
import { compareText } from './compare-text'
import { groupBy, type KeysOf } from './group-by'
import { remembered } from './remembered'

export interface TableShape<Row> {
  keyOf: (row: Row) => string
  /** A table that grows with time is kept in a page for each month, oldest row first. */
  momentOf?: (row: Row) => Moment
  /** The last month in which a row still counts, if that is later than its own. */
  reachOf?: (row: Row) => string | undefined
  /** Rows that wait for the user. They count in every month, so `pick` finds them without the history. */
  isWaiting?: RowTest<Row>
}

/** Pages never change, so what is worked out from one holds for as long as it lives. */
export type Page<Row> = readonly Row[]
export type RowTest<Row> = (row: Row) => boolean

/** The reach of a row that waits. */
export const FOR_EVER = '9999-12'

const groupings = new WeakMap<object, unknown>()
const reaches = new WeakMap<object, unknown>()
const indexes = new WeakMap<object, unknown>()
const picks = new WeakMap<object, unknown>()

export function indexOf<Row>(
  page: Page<Row>,
  { keyOf }: TableShape<Row>,
): ReadonlyMap<string, Row> {
  return remembered(indexes, page, () => new Map(page.map((row) => [keyOf(row), row])))
}

export function pageFrom<Row>(
  index: ReadonlyMap<string, Row>,
  { momentOf }: TableShape<Row>,
): Page<Row> {
  const page = [...index.values()]
  if (momentOf) page.sort((a, b) => compareText(momentOf(a), momentOf(b)))
  indexes.set(page, index)
  return page
}

export function pickFrom<Row>(page: Page<Row>, test: RowTest<Row>): Page<Row> {
  const ofPage = remembered(picks, page, () => new WeakMap())
  return remembered(ofPage, test, () => page.filter(test))
}

export function groupsOf<Row>(page: Page<Row>, keysOf: KeysOf<Row>): ReadonlyMap<string, Row[]> {
  const ofPage = remembered(groupings, page, () => new WeakMap())
  return remembered(ofPage, keysOf, () => groupBy(page, keysOf))
}

/** The last month in which any of the page's rows counts, or '' if none outlasts its own. */
export function reachOfPage<Row>(page: Page<Row>, { reachOf, isWaiting }: TableShape<Row>): string {
  return remembered(reaches, page, () => {
    if (isWaiting && page.some(isWaiting)) return FOR_EVER
    return page.reduce((last, row) => {
      const reach = reachOf?.(row) ?? ''
      return reach > last ? reach : last
    }, '')
  })
}

/** How many items pass, where all that do come first. It is a binary search. */
export function countWhile<Item>(items: readonly Item[], test: (item: Item) => boolean): number {
  let low = 0
  let high = items.length
  while (low < high) {
    const middle = (low + high) >> 1
    if (test(items[middle] as Item)) low = middle + 1
    else high = middle
  }
  return low
}

export function countBefore<Row>(
  page: Page<Row>,
  moment: Moment,
  { momentOf }: TableShape<Row>,
): number {
  return countWhile(page, (row) => (momentOf?.(row) ?? '') < moment)
}

/** Rows are immutable, so the same objects in the same order are the same data. */
export function haveSameRows(a: Page<unknown>, b: Page<unknown>): boolean {
  return a === b || (a.length === b.length && a.every((row, n) => row === b[n]))
}

/** `flat` copies row by row, and is several times slower. */
export function joined<Row>(pages: readonly Page<Row>[]): Row[] {
  return ([] as Row[]).concat(...pages)
}
