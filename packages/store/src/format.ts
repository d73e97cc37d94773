import { z } from 'zod'
import { hasSeal, isIntact, sealed } from './seal'

/** The checksum vouches for the entries, and checking each would slow start-up as history grows. */
const byDocument = <Value>(): z.ZodType<Record<string, Value>> =>
  z.custom<Record<string, Value>>((value) => typeof value === 'object' && value !== null)

/**
 * What is stored. A document is one collection's rows, or one month of them, and is cut into
 * parts. The index names every part and the revision that last wrote it.
 */
const indexSchema = z.object({
  schemaVersion: z.int(),
  revision: z.int(),
  documents: byDocument<number[]>(),
  /** For a month with a row that counts beyond it: the last month in which one does. */
  reaches: byDocument<string>().default({}),
  /** The documents that lost rows in both copies, until the user has taken note. */
  lost: z.array(z.string()).default([]),
  savedAt: z.string().optional(),
})

const partSchema = z.object({ revision: z.int(), rows: z.custom<unknown[]>(Array.isArray) })

export type StoreIndex = z.infer<typeof indexSchema>

export interface PartRef {
  key: string
  revision: number
}

export interface Part extends PartRef {
  rows: readonly unknown[]
}

/** A text as it is stored. Null if it is missing, or cannot be read. */
export type Stored = string | null | undefined

/** Written together, so that a damaged index never sets the ledger back to an older safety copy. */
export const INDEX_KEYS = ['index', 'index-spare'] as const

/** The only version without checksums. */
export const UNSEALED_VERSION = 1

export function partKey(document: string, position: number): string {
  return `${document}.${position}`
}

export function documentOf({ key }: PartRef): string {
  return key.slice(0, key.lastIndexOf('.'))
}

/** Sized so that a part of the longest possible rows stays under Android's 2 MB read limit. */
export function rowsPerPart(document: string): number {
  return document.startsWith('cardDrafts') ? 40 : 200
}

/** The parts of these documents, or of all. */
export function partRefsOf(
  { documents }: StoreIndex,
  names: readonly string[] = Object.keys(documents),
): PartRef[] {
  return names.flatMap((name) =>
    (documents[name] ?? []).map((revision, n) => ({ key: partKey(name, n), revision })),
  )
}

export function encodePart({ revision, rows }: Part): string {
  return sealed({ revision, rows })
}

/** Whether the text is this very revision of a part, undamaged. It is not parsed. */
export function isGoodPart({ revision }: PartRef, text: Stored): text is string {
  return !!text && text.startsWith(`{"revision":${revision},`) && isIntact(text)
}

function decode<Value>(schema: z.ZodType<Value>, text: Stored): Value | undefined {
  try {
    return schema.parse(JSON.parse(text ?? ''))
  } catch {
    return undefined
  }
}

/** Undefined when the text is missing or damaged. */
export function decodeIndex(text: Stored): StoreIndex | undefined {
  const index = decode(indexSchema, text)
  if (!text || !index) return undefined
  const isUnsealed = index.schemaVersion === UNSEALED_VERSION && !hasSeal(text)
  return isUnsealed || isIntact(text) ? index : undefined
}

/** Undefined when the text is no part, or is from another revision. */
export function decodePart(ref: PartRef, text: Stored): Part | undefined {
  const stored = decode(partSchema, text)
  return stored?.revision === ref.revision ? { ...ref, rows: stored.rows } : undefined
}
