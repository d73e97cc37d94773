import type { Ledger } from '@payday/ledger'

/** Something that the records cannot settle. `answer` is the user's, or else the likelier one. */
export type JoinQuestion = { key: string; answer: boolean } & (
  | /** Yes takes this phone's amount. */
    { kind: 'budget'; name: string; mine: number; theirs: number }
  /** Yes makes the two items one. */
  | { kind: 'item'; name: string; mine: number; theirs: number }
  /** Yes keeps the records that members have deleted. */
  | { kind: 'deleted'; count: number }
)

/** By each question's `key`. */
export type JoinAnswers = Readonly<Record<string, boolean>>

/** This phone's ledger after one step of fitting it to the shared one, and what the step asked. */
export interface Fitting {
  ledger: Ledger
  questions: JoinQuestion[]
}

/** A record that gives way to the shared ledger's. Nobody else hears of it. */
export function withdrawn<Row extends object>(row: Row): Row {
  return { ...row, deleted: true, authorId: null }
}
