import {
  applyChanges,
  checkChanges,
  inverseOf,
  stampChanges,
  type Changes,
  type Command,
  type CommandContext,
  type Ledger,
} from '../core'
import { followRecordings } from '../recurring'
import { followIncomes } from '../settings'

export interface Outcome {
  ledger: Ledger
  /** Puts back the rows and the settings that the command wrote. */
  undo: Command
}

function replacedSettings({ settings }: Ledger, changes: Changes): Pick<Changes, 'settings'> {
  if (!changes.settings) return {}
  const written = changes.settings
  const fields = (Object.keys(written) as (keyof typeof written)[]).filter(
    (field) => written[field] !== settings[field],
  )
  return { settings: Object.fromEntries(fields.map((field) => [field, settings[field]])) }
}

export function runCommand(before: Ledger, command: Command, context: CommandContext): Outcome {
  const changes = checkChanges(before, command(before, context))
  const after = applyChanges(before, stampChanges(before, changes, context.now))
  return {
    ledger: followIncomes(followRecordings(after, changes), changes),
    undo: (present) => ({
      ...inverseOf(before, changes, present),
      ...replacedSettings(before, changes),
    }),
  }
}
