import { withUnknownFields, type Unreadable } from '@payday/ledger'
import { z } from 'zod'
import { changeSchema, type Change } from './change'
import { jsonBytes, MAX_CHANGE_BYTES, MAX_CHANGE_DEPTH } from './limits'

const MAX_QUOTED = 100

function isShallow(value: unknown, depth: number): boolean {
  if (typeof value !== 'object' || value === null) return true
  return depth > 0 && Object.values(value).every((inner) => isShallow(inner, depth - 1))
}

/** The change with every field that it came with, known or not, or the reason that it is none. */
export function readChange(given: unknown): Change | string {
  const { success, data, error } = changeSchema.safeParse(given)
  if (!success) {
    const [{ path, message } = { path: [], message: error.message }] = error.issues
    return [path.join('.'), message].filter(Boolean).join(': ')
  }
  const { record } = given as { record: unknown }
  if (!isShallow(record, MAX_CHANGE_DEPTH))
    return `A record can be nested ${MAX_CHANGE_DEPTH} deep at most`
  return { kind: data.kind, record: withUnknownFields(data.record, record) } as Change
}

export function sizeProblemOf(change: Change): string | undefined {
  const isTooLarge = jsonBytes(change) > MAX_CHANGE_BYTES
  return isTooLarge ? `A record can be ${MAX_CHANGE_BYTES} bytes at most` : undefined
}

const quoted = z
  .string()
  .transform((text) => text.slice(0, MAX_QUOTED))
  .catch('')

const NAMELESS = { id: '', name: '', memo: '', merchant: '' }

const outlineSchema = z
  .object({
    kind: quoted,
    record: z.object({ id: quoted, name: quoted, memo: quoted, merchant: quoted }).catch(NAMELESS),
  })
  .catch({ kind: '', record: NAMELESS })

/** A page's changes. One that cannot be read is named as well as it can be, and holds up no other. */
export function readPulled(sent: readonly unknown[]): {
  changes: Change[]
  unreadable?: Unreadable[]
} {
  const changes: Change[] = []
  const unreadable: Unreadable[] = []
  for (const given of sent) {
    const change = readChange(given)
    if (typeof change !== 'string') changes.push(change)
    else {
      const { kind, record } = outlineSchema.parse(given)
      const key = `${kind}/${record.id}`
      const name = record.name || record.memo || record.merchant || key
      unreadable.push({ key, name, cause: change })
    }
  }
  return unreadable.length > 0 ? { changes, unreadable } : { changes }
}
