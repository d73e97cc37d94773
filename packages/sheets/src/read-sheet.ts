import { compareText } from '@payday/ledger'
import type { OnProgress } from './files/grid'
import { readGrids } from './files/grids'
import { UnreadableSheet } from './files/unreadable-sheet'
import { countHeadings, findLayout } from './rows/headings'
import { rowReader } from './rows/row-reader'
import type { Sheet } from './rows/sheet'

const ROWS_PER_TURN = 5000
/** The part of the work that is unpacking and parsing. */
const PARSING = 0.7

function checkHasRows({ rows, leftOut }: Sheet): void {
  if (rows.length > 0) return
  const first = leftOut.find(({ fault }) => fault)
  throw new UnreadableSheet(
    first
      ? `No row can be read. Row ${first.line}: ${first.fault}`
      : 'It has headings, and no income or spending under them. Export a range that has some.',
  )
}

/** The payments in an .xlsx or a UTF-8 CSV, and the rows that are none. Throws `UnreadableSheet`. */
export async function readSheet(
  bytes: Uint8Array,
  onProgress: OnProgress = () => {},
): Promise<Sheet> {
  const grids = await readGrids(bytes, countHeadings, (share) => onProgress(share * PARSING))
  const tables = grids.flatMap((grid) => {
    const layout = findLayout(grid.rows)
    return layout ? { grid, layout } : []
  })
  if (tables.length === 0) {
    throw new UnreadableSheet(
      'No row near its top has headings for a date and an amount. Name those columns 날짜 and 금액, or Date and Amount.',
    )
  }

  const sheet: Sheet = { rows: [], leftOut: [] }
  const count = tables.reduce((sum, { grid }) => sum + grid.rows.length, 0)
  let done = 0
  for (const { grid, layout } of tables) {
    const body = grid.rows.slice(grid.rows.indexOf(layout.header) + 1)
    const read = rowReader(
      { ...grid, rows: body },
      layout,
      tables.length > 1 ? grid.name : undefined,
    )
    for (const gridRow of body) {
      if (++done % ROWS_PER_TURN === 0) await onProgress(PARSING + ((1 - PARSING) * done) / count)
      const row = read(gridRow)
      if (row && 'why' in row) sheet.leftOut.push(row)
      else if (row) sheet.rows.push(row)
    }
  }
  checkHasRows(sheet)
  sheet.rows.sort((a, b) => compareText(a.occurredAt, b.occurredAt))
  return sheet
}
