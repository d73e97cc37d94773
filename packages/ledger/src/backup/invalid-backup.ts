import type { z } from 'zod'
import { ownWords } from './own-words'

const MEGABYTE = 1_000_000

/** A phone holds a file's bytes, its text and its records at once. A larger ledger takes several files. */
export const MAX_BACKUP_BYTES = 100 * MEGABYTE

/** A file that cannot be restored. The message is the cause, for the user. */
export class InvalidBackup extends Error {}

export function checkBackupSize(bytes: number): void {
  if (bytes <= MAX_BACKUP_BYTES) return
  const [size, limit] = [bytes, MAX_BACKUP_BYTES].map((n) => Math.ceil(n / MEGABYTE))
  throw new InvalidBackup(`It is ${size} MB, and a backup can be ${limit} MB at most.`)
}

/** What is wrong with a value that the schema refuses. `place` says where it stands. */
export function faultIn(schema: z.ZodType, value: unknown, place: string): string {
  const [issue] = schema.safeParse(value, { error: ownWords }).error?.issues ?? []
  const field = issue?.path.length ? `, field "${issue.path.join('.')}"` : ''
  return `${place}${field}: ${issue?.message}.`
}

/** `value` as the schema reads it. */
export function checkedPart<Value>(
  schema: z.ZodType<Value>,
  value: unknown,
  place: () => string,
): Value {
  const { success, data } = schema.safeParse(value)
  if (success) return data
  throw new InvalidBackup(faultIn(schema, value, place()))
}
