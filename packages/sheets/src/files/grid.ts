/** Only a workbook has numbers. Its dates and times are numbers too. */
export type Cell = string | number

export interface GridRow {
  /** The row's number as a spreadsheet program shows it. */
  line: number
  cells: readonly (Cell | undefined)[]
}

/** One table's rows that hold anything. */
export interface Grid {
  /** A workbook's tab. */
  name?: string
  /** Whether its dates count from 1904, as an old Mac workbook's do. */
  isFrom1904?: boolean
  rows: GridRow[]
}

/** Told the share that is done. The work goes on when it resolves, so a screen can draw it. */
export type OnProgress = (share: number) => void | Promise<void>

export function holdsAnything(cells: GridRow['cells']): boolean {
  return cells.some((cell) => typeof cell === 'number' || cell?.trim())
}
