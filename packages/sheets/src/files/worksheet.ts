import { holdsAnything, type Cell, type GridRow, type OnProgress } from './grid'
import { checkRowCount } from './unreadable-sheet'
import { readXml, unescaped, type XmlReader } from './xml'

/** No ledger is wider, and a stray cell far to the right would make every row that wide. */
const MAX_COLUMNS = 100

/** Gathers the text of the `t` and `v` elements, less the readings that `rPh` adds to it. */
function textGatherer(): Required<XmlReader> & { take: () => string } {
  let [gathered, isInText, isInReading] = ['', false, false]
  return {
    open: (tag) => {
      if (tag === 'rPh') isInReading = true
      isInText = !isInReading && (tag === 't' || tag === 'v')
    },
    close: (tag) => {
      if (tag === 'rPh') isInReading = false
      isInText = false
    },
    text: (text) => {
      if (isInText) gathered += text
    },
    take: () => {
      const text = gathered
      gathered = ''
      return text
    },
  }
}

export async function readSharedStrings(
  xml: Uint8Array,
  onProgress: OnProgress,
): Promise<string[]> {
  const strings: string[] = []
  const gatherer = textGatherer()
  const close = (tag: string): void => {
    gatherer.close(tag)
    if (tag === 'si') strings.push(unescaped(gatherer.take()))
  }
  await readXml(xml, { ...gatherer, close }, onProgress)
  return strings
}

/** 0 for `A7`, 27 for `AB7`. */
function columnOf(reference: string): number {
  let column = 0
  for (let n = 0; reference.charCodeAt(n) >= 65; n++)
    column = column * 26 + reference.charCodeAt(n) - 64
  return column - 1
}

function cellOf(text: string, type: string, strings: readonly string[]): Cell | undefined {
  if (type === 's') return strings[Number(text)]
  return type === 'n' ? Number(text) : unescaped(text)
}

export async function readWorksheet(
  xml: Uint8Array,
  strings: readonly string[],
  onProgress: OnProgress,
): Promise<GridRow[]> {
  const rows: GridRow[] = []
  const gatherer = textGatherer()
  let cells: (Cell | undefined)[] = []
  let [line, column, type] = [0, -1, 'n']

  const open: XmlReader['open'] = (tag, attributes) => {
    gatherer.open(tag, attributes)
    if (tag === 'c') {
      const { r, t = 'n' } = attributes()
      column = r ? columnOf(r) : column + 1
      type = t
    } else if (tag === 'row') {
      line = Number(attributes().r ?? line + 1)
      column = -1
      cells = []
    }
  }
  const close = (tag: string): void => {
    gatherer.close(tag)
    if (tag === 'c') {
      const text = gatherer.take()
      if (text !== '' && column < MAX_COLUMNS) cells[column] = cellOf(text, type, strings)
    } else if (tag === 'row' && holdsAnything(cells)) checkRowCount(rows.push({ line, cells }))
  }
  await readXml(xml, { open, close, text: gatherer.text }, onProgress)
  return rows
}
