import { applyChanges } from './apply-changes'
import type { Changes, Command } from './command'
import { COLLECTIONS, SHAPES, type Collection, type Rows } from './ledger'

/** Several commands' changes as one. Of two versions of a row, the later stands. */
export function together(all: readonly Changes[]): Changes {
  const merged: Changes = {}
  const merge = <C extends Collection>(collection: C): void => {
    const removed = all.flatMap((changes) => changes.removed?.[collection] ?? [])
    const written = all.flatMap((changes: Rows) => changes[collection] ?? [])
    const rows = new Map(written.map((row) => [SHAPES[collection].keyOf(row), row]))
    for (const key of removed) rows.delete(key)
    if (rows.size > 0) Object.assign(merged, { [collection]: [...rows.values()] })
    if (removed.length > 0) merged.removed = { ...merged.removed, [collection]: removed }
  }
  COLLECTIONS.forEach(merge)
  for (const { settings } of all) {
    if (settings) merged.settings = { ...merged.settings, ...settings }
  }
  return merged
}

/** One command that runs these in order, each on the ledger as the one before left it. */
export function inTurn(...commands: readonly Command[]): Command {
  return (first, context) => {
    let ledger = first
    const all: Changes[] = []
    for (const command of commands) {
      ledger = applyChanges(ledger, all.at(-1) ?? {})
      all.push(command(ledger, context))
    }
    return together(all)
  }
}
