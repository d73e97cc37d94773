import Papa from 'papaparse'
import { holdsAnything, type Grid, type GridRow } from './grid'
import { checkRowCount, UnreadableSheet } from './unreadable-sheet'

const SEPARATORS = [',', ';', '\t', '|']
/** Parsed in one piece, a long file takes thirty times as long on Hermes. */
const CHUNK_LENGTH = 128 * 1024
const OPENING_LENGTH = 16 * 1024

/** How many of a row's cells are known headings. */
export type HeadingCount = (cells: readonly string[]) => number

/** The one that parts the most headings. Counting separators instead is misled by a title. */
function separatorOf(text: string, headingsIn: HeadingCount): string {
  const opening = text.slice(0, OPENING_LENGTH)
  const counts = SEPARATORS.map((delimiter) =>
    Math.max(...Papa.parse<string[]>(opening, { delimiter }).data.map(headingsIn)),
  )
  return SEPARATORS[counts.indexOf(Math.max(...counts))] ?? ','
}

export function readCsv(written: string, headingsIn: HeadingCount): Grid {
  const text = written.replace(/\r\n?/g, '\n')
  const rows: GridRow[] = []
  let line = 0
  const chunk = ({ data, errors }: Papa.ParseResult<string[]>): void => {
    // A chunk's unfinished last row is parsed again with the next one.
    const broken = errors.find(({ type, row = 0 }) => type === 'Quotes' && row < data.length)
    if (broken) {
      throw new UnreadableSheet(
        `Row ${line + (broken.row ?? 0) + 1} has a quotation mark that is not closed. Mend it, or save the file as .xlsx.`,
      )
    }
    for (const cells of data) {
      line += 1
      if (holdsAnything(cells)) rows.push({ line, cells })
    }
    checkRowCount(rows.length)
  }
  const delimiter = separatorOf(text, headingsIn)
  // After a space, a quotation mark would not open a field.
  const tight = text.replace(new RegExp(`[${delimiter}] +"(?!")`, 'g'), `${delimiter}"`)
  // The typings allow chunks only for files, and the library for text too.
  const config = { delimiter, newline: '\n' as const, chunkSize: CHUNK_LENGTH, chunk }
  Papa.parse<string[]>(tight, config)
  return { rows }
}
