import { COLLECTIONS, settingsSchema, SHAPES } from '@payday/ledger'
import { splitName } from './documents'
import { decodePart, documentOf, type Part, type PartRef, type Stored } from './format'

function isValid(part: Part): boolean {
  const { collection } = splitName(documentOf(part))
  const known = COLLECTIONS.find((name) => name === collection)
  const schema = known ? SHAPES[known].schema : settingsSchema
  return part.rows.every((row) => schema.safeParse(row).success)
}

/** Version 1 had no checksums. Where its two copies differ, the records say which is damaged. */
export function betterPart(ref: PartRef, stored: Stored, copied: Stored): Part | undefined {
  const part = decodePart(ref, stored)
  if (stored === copied || (part && isValid(part))) return part
  return decodePart(ref, copied) ?? part
}
