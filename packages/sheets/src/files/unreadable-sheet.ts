import { withCommas } from '@payday/won'

const MB = 1024 * 1024
const MAX_FILE_MB = 30
const MAX_UNPACKED_MB = 100
const MAX_ROWS = 100_000

const SPLIT_IT = 'Export a few years at a time.'

/** A file that cannot be imported at all. The message names the cause, and what to do. */
export class UnreadableSheet extends Error {}

export function checkSheetSize(bytes: number): void {
  if (bytes > MAX_FILE_MB * MB)
    throw new UnreadableSheet(`It is larger than ${MAX_FILE_MB} MB. ${SPLIT_IT}`)
}

export function checkUnpackedSize(bytes: number): void {
  if (bytes > MAX_UNPACKED_MB * MB)
    throw new UnreadableSheet(`It is larger than ${MAX_UNPACKED_MB} MB unpacked. ${SPLIT_IT}`)
}

/** A title and the headings come on top of the rows. */
export function checkRowCount(rows: number): void {
  if (rows > MAX_ROWS + 100)
    throw new UnreadableSheet(`It has more than ${withCommas(String(MAX_ROWS))} rows. ${SPLIT_IT}`)
}
