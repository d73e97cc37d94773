import {
  applyChanges,
  checkChanges,
  inverseOf,
  stampChanges,
  type Command,
  type CommandContext,
  type Ledger,
} from '../core'
import { followRecordings } from '../recurring/last-recorded'

export interface Outcome {
  ledger: Ledger
  /** Puts back the rows that the command wrote. */
  undo: Command
}

export function runCommand(before: Ledger, command: Command, context: CommandContext): Outcome {
  const changes = checkChanges(before, command(before, context))
  const after = applyChanges(before, stampChanges(before, changes, context.now))
  return {
    ledger: followRecordings(after, changes, context.now),
    undo: (present) => inverseOf(before, changes, present),
  }
}
