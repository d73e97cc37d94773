import type { Changes } from './command'
import { COLLECTIONS, SHAPES, type Collection, type Rows, type Tables } from './ledger'

/** An undone record was never made: it is no skip, and nothing brings it back or goes with it. */
const NEVER_MADE = {
  deleted: true,
  skipped: undefined,
  mergedInto: undefined,
  twinIds: undefined,
  wentWithPurchase: undefined,
}

/** Puts back only the fields that the write changed, so that a later edit of the others stays. */
function unwritten<Row extends object>(old: Row, written: Row, present: Row): Row {
  const fields = Object.keys({ ...old, ...written }) as (keyof Row)[]
  const changed = fields.filter(
    (field) => JSON.stringify(old[field]) !== JSON.stringify(written[field]),
  )
  return { ...present, ...Object.fromEntries(changed.map((field) => [field, old[field]])) }
}

/** The changes to the `present` ledger that put back what `changes` replaced in `before`. */
export function inverseOf(before: Tables, changes: Changes, present: Tables): Changes {
  const written: Rows = changes
  const removed: Changes['removed'] = {}
  const inverse: Changes = { removed }

  const invert = <C extends Collection>(collection: C): void => {
    const restored: unknown[] = (changes.removed?.[collection] ?? []).flatMap(
      (key) => before[collection].get(key) ?? [],
    )
    const added: string[] = []
    for (const row of written[collection] ?? []) {
      const key = SHAPES[collection].keyOf(row)
      const old = before[collection].get(key)
      const now = present[collection].get(key) ?? row
      if (old) restored.push(unwritten(old, row, now))
      else if ('deleted' in row) restored.push({ ...now, ...NEVER_MADE })
      else added.push(key)
    }
    removed[collection] = added
    Object.assign(inverse, { [collection]: restored })
  }
  COLLECTIONS.forEach(invert)
  return inverse
}
