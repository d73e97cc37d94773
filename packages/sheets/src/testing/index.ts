import { strToU8, zipSync } from 'fflate'

export type TestRow = readonly (string | number | undefined)[]

/** Writes emoji as numeric references, as Money Manager does. */
function escaped(text: string): string {
  return text.replace(
    /[&<"\u{10000}-\u{10ffff}]/gu,
    (sign) => `&#x${sign.codePointAt(0)?.toString(16)};`,
  )
}

/** A date and time like `2026-03-25 12:41` as a spreadsheet stores it. */
export function serialOf(when: string): number {
  return Date.parse(`${when.replace(' ', 'T')}${when.length > 10 ? 'Z' : ''}`) / 86_400_000 + 25_569
}

/** An .xlsx with these tabs. `parts` adds to its files, or replaces some. */
export function workbookOf(
  tabs: Record<string, readonly TestRow[]>,
  parts: Record<string, string> = {},
): Uint8Array {
  const strings = new Map<string, number>()
  const cellOf = (value: TestRow[number], column: number, line: number): string => {
    const r = `${String.fromCharCode(65 + column)}${line}`
    if (value === undefined || value === '') return ''
    if (typeof value === 'number') return `<c r="${r}"><v>${value}</v></c>`
    if (!strings.has(value)) strings.set(value, strings.size)
    return `<c r="${r}" t="s"><v>${strings.get(value)}</v></c>`
  }
  const sheetOf = (rows: readonly TestRow[]): string =>
    rows
      .map(
        (row, n) =>
          `<row r="${n + 1}">${row.map((it, at) => cellOf(it, at, n + 1)).join('')}</row>`,
      )
      .join('')

  const names = Object.keys(tabs)
  const sheets = Object.values(tabs).map((rows, n) => [
    `xl/worksheets/sheet${n}.xml`,
    `<worksheet><sheetData>${sheetOf(rows)}</sheetData></worksheet>`,
  ])
  const listed = names.map((name, n) => `<sheet name="${escaped(name)}" r:id="id${n}"/>`)
  const related = names.map(
    (_, n) => `<Relationship Id="id${n}" Target="worksheets/sheet${n}.xml"/>`,
  )
  const shared = [...strings.keys()].map((text) => `<si><t>${escaped(text)}</t></si>`)
  const files: Record<string, string> = {
    'xl/workbook.xml': `<workbook><sheets>${listed.join('')}</sheets></workbook>`,
    'xl/_rels/workbook.xml.rels': `<Relationships>${related.join('')}</Relationships>`,
    'xl/sharedStrings.xml': `<sst>${shared.join('')}</sst>`,
    ...Object.fromEntries(sheets),
    ...parts,
  }
  return zipSync(
    Object.fromEntries(Object.entries(files).map(([path, xml]) => [path, strToU8(xml)])),
  )
}
