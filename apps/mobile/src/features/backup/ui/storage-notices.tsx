import type { LocalDate } from '@payday/calendar'
import { membershipOf } from '@payday/ledger'
import { causeOf } from '@payday/store'
import type { ReactNode } from 'react'
import { ledgerStore, useLedgerState } from '@/entities/ledger'
import { useToday } from '@/shared/clock'
import { Button, Notice, showSnack } from '@/shared/ui'
import { documentLabel } from '../model/labels'

const MAX_NAMED = 6

function handleAccept(): void {
  ledgerStore
    .acceptLoss()
    .catch((error: unknown) => showSnack({ message: causeOf(error), isError: true }))
}

function listOf(documents: readonly string[], today: LocalDate): string {
  const named = documents
    .slice(0, MAX_NAMED)
    .map((name) => documentLabel(name, today))
    .join(', ')
  return documents.length > MAX_NAMED ? `${named} and ${documents.length - MAX_NAMED} more` : named
}

/** Nothing, while storage is sound. */
export function StorageNotices(): ReactNode {
  const health = useLedgerState((state) => state.health)
  const isShared = useLedgerState(({ ledger }) => !!ledger && !!membershipOf(ledger))
  const today = useToday()
  if (!health) return null
  const remedy = isShared
    ? 'What was shared comes back with the next sync.'
    : 'Restoring a backup brings back what it holds.'
  return (
    <>
      {health.lost.length > 0 && (
        <Notice
          kind="error"
          title="Part of your ledger was lost"
          message={`Damaged here and in the safety copy: ${listOf(health.lost, today)}. The rest is whole and can be exported. ${remedy}`}
          testID="storage-loss"
        >
          <Button
            label="Carry on"
            variant="plain"
            testID="storage-loss-accept"
            onPress={handleAccept}
          />
        </Notice>
      )}
      {health.copyFault && (
        <Notice
          kind="warning"
          title="The safety copy is out of date"
          message={`Your changes are saved, but their second copy could not be written: ${health.copyFault}. Free some space, and export a backup.`}
          testID="storage-copy-behind"
        />
      )}
    </>
  )
}
