import { runCommand, type Command, type CommandContext, type Ledger } from '@payday/ledger'
import { planImport, type ImportPlan, type Sheet } from '@payday/sheets'
import { CHART_SLOTS } from '@payday/theme'
import { ledgerStore } from '@/entities/ledger'
import { currentMoment } from '@/shared/clock'

/** A plan, and what it was made from. */
export interface Preview {
  sheet: Sheet
  ledger: Ledger
  /** Whether that ledger is a first one, which is stored only together with the import. */
  isFirstLedger: boolean
  takesDoubtful: boolean
  plan: ImportPlan
}

const contextNow = (): CommandContext => ({ now: currentMoment(), newId: ledgerStore.newId })

function planOf(ledger: Ledger, sheet: Sheet, takesDoubtful: boolean): ImportPlan {
  return planImport(ledger, sheet, { colorCount: CHART_SLOTS, takesDoubtful }, contextNow())
}

export function previewOf(wanted: Omit<Preview, 'plan'>): Preview {
  return { ...wanted, plan: planOf(wanted.ledger, wanted.sheet, wanted.takesDoubtful) }
}

/** Stores it in one write, and resolves to the command that undoes it. */
export async function importSheet(preview: Preview): Promise<Command> {
  const { sheet, plan, takesDoubtful } = preview
  // An alert or a partner's row may have come while the preview was open.
  const command: Command = (ledger) =>
    (ledger === preview.ledger ? plan : planOf(ledger, sheet, takesDoubtful)).changes
  if (!preview.isFirstLedger || ledgerStore.state.getState().ledger)
    return ledgerStore.commit(command)

  const { ledger, undo } = runCommand(preview.ledger, command, contextNow())
  await ledgerStore.start(ledger)
  return undo
}
