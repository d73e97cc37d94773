import { z } from 'zod'
import { settingsSchema, SHARED_COLLECTIONS } from '../records'
import { Refusal, type Changes } from './command'
import { COLLECTIONS, SHAPES, type Collection, type Ledger, type Rows, type Tables } from './ledger'

function checked<Value>(schema: z.ZodType<Value>, value: unknown): Value {
  const { success, data, error } = schema.safeParse(value)
  if (success) return data
  const [issue] = error.issues
  throw new Refusal(issue?.message ?? error.message, issue?.path.join('.'))
}

/**
 * What an edit leaves as it was: the fields that it did not change, and those that only a later
 * version of the app knows. A command cannot add such a field, so no stray one is ever shared.
 */
function untouched(schema: z.ZodType, stored: object, edited: object): object {
  const known = schema instanceof z.ZodObject ? schema.shape : {}
  const isUntouched = ([field, value]: [string, unknown]): boolean =>
    !Object.hasOwn(known, field) || Reflect.get(edited, field) === value
  return Object.fromEntries(Object.entries(stored).filter(isUntouched))
}

/** Refuses any record that a backup or the server would refuse, so that none is ever stored. */
export function checkChanges(ledger: Ledger, changes: Changes): Changes {
  const rows: Rows = changes
  const tables: Tables = ledger
  const checkedRows = <C extends Collection>(collection: C): Rows => {
    const { schema, keyOf } = SHAPES[collection]
    const isShared = SHARED_COLLECTIONS.some((shared) => shared === collection)
    const written = rows[collection]?.map((row) => {
      const stored = isShared && tables[collection].get(keyOf(row))
      return { ...checked(schema, row), ...(stored && untouched(schema, stored, row)) }
    })
    return written ? { [collection]: written } : {}
  }
  if (changes.settings) checked(settingsSchema, { ...ledger.settings, ...changes.settings })
  return Object.assign({}, changes, ...COLLECTIONS.map(checkedRows))
}
