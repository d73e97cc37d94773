import type { Transaction } from '../records'

/** What a row's shop is called. Only a row that no alert or file has named goes by its memo. */
export function namesOf({ merchant, otherNames = [], memo }: Transaction): string[] {
  return [merchant || memo, ...otherNames].filter((name) => name !== '')
}
