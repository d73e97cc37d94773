import { readCsv, type HeadingCount } from './csv'
import type { Grid, OnProgress } from './grid'
import { checkSheetSize, UnreadableSheet } from './unreadable-sheet'
import { readWorkbook } from './workbook'

const ZIP = [0x50, 0x4b, 0x03, 0x04]
const OLD_OFFICE = [0xd0, 0xcf, 0x11, 0xe0]
const SAVE_AGAIN = 'Open it in a spreadsheet program, and save it as .xlsx or “CSV UTF-8”.'

function textOf(bytes: Uint8Array): string {
  try {
    return new TextDecoder('utf-8', { fatal: true }).decode(bytes)
  } catch {
    throw new UnreadableSheet(`Its text encoding is not UTF-8. ${SAVE_AGAIN}`)
  }
}

/** A file's tables. Its content tells its format, since an export can come with no extension. */
export async function readGrids(
  bytes: Uint8Array,
  headingsIn: HeadingCount,
  onProgress: OnProgress,
): Promise<Grid[]> {
  const startsWith = (mark: number[]): boolean => mark.every((byte, n) => bytes[n] === byte)
  checkSheetSize(bytes.length)
  if (startsWith(ZIP)) return readWorkbook(bytes, onProgress)
  if (startsWith(OLD_OFFICE))
    throw new UnreadableSheet(`It is an old .xls, or a workbook with a password. ${SAVE_AGAIN}`)

  const text = textOf(bytes)
  if (!/\S/.test(text)) throw new UnreadableSheet('It is empty. Export it again.')
  if (/^\s*<(?:[!?]|html|head|meta|table|body|style)/i.test(text))
    throw new UnreadableSheet(`It is an HTML page, as some programs save under .xls. ${SAVE_AGAIN}`)
  if (/^\s*\{\s*"/.test(text))
    throw new UnreadableSheet('It is JSON. If it is a backup, choose Restore a backup.')
  return [readCsv(text, headingsIn)]
}
