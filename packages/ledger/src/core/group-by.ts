import { remembered } from './remembered'

/** The key or keys under which a row is filed. One with none is left out. */
export type KeysOf<Row> = (row: Row) => string | readonly string[] | null | undefined

/** Each group keeps the rows' order. Hermes has no `Map.groupBy`. */
export function groupBy<Row>(rows: readonly Row[], keysOf: KeysOf<Row>): Map<string, Row[]> {
  const groups = new Map<string, Row[]>()
  for (const row of rows) {
    const keys = keysOf(row)
    if (keys === null || keys === undefined) continue
    for (const key of typeof keys === 'string' ? [keys] : new Set(keys))
      remembered(groups, key, (): Row[] => []).push(row)
  }
  return groups
}
