import type { SheetRow } from '../rows/sheet'

const PREFIX = 'sheet:'

export interface IdentifiedRow extends SheetRow {
  id: string
}

/** FNV-1a. It only has to tell apart the names of one second's payments of one amount. */
function digestOf(text: string): string {
  let hash = 0x811c9dc5
  for (let n = 0; n < text.length; n++) hash = Math.imul(hash ^ text.charCodeAt(n), 0x01000193)
  return (hash >>> 0).toString(36)
}

/**
 * Gives each row an id made of what it says, and of how many like rows came before it. So a later
 * export, or a partner's phone, gives the same payment the same id, and twins in one file get two.
 */
export function identified(rows: readonly SheetRow[]): IdentifiedRow[] {
  const counts = new Map<string, number>()
  return rows.map((row) => {
    const { kind, amount, occurredAt, merchant, card, own } = row
    const name = digestOf(own?.id || `${merchant}\n${card}`)
    const likeness = `${PREFIX}${occurredAt.slice(0, 19)}:${kind}:${amount}:${name}`
    const count = (counts.get(likeness) ?? 0) + 1
    counts.set(likeness, count)
    return { ...row, id: `${likeness}:${count}` }
  })
}

export function isImported({ id }: { id: string }): boolean {
  return id.startsWith(PREFIX)
}
