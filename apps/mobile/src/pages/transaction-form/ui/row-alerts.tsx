import { paymentBehind, type Transaction } from '@payday/ledger'
import { Suspense, useState, type ReactNode } from 'react'
import { useLedger } from '@/entities/ledger'
import { AlertsSheet } from '@/features/drafts'
import { Chip } from '@/shared/ui'

function AlertsChip({ row }: { row: Transaction }): ReactNode {
  const [isOpen, setIsOpen] = useState(false)
  const payment = paymentBehind(useLedger(), row)
  if (!payment) return null
  const count = payment.alerts.length
  return (
    <>
      <Chip
        icon="document-text-outline"
        label={count > 1 ? `${count} alerts` : 'The alert'}
        className="self-center"
        testID="row-alerts"
        onPress={() => setIsOpen(true)}
      />
      {isOpen && <AlertsSheet payment={payment} onClose={() => setIsOpen(false)} />}
    </>
  )
}

/** The alerts behind a stored row. An old month's are read only now. */
export function RowAlerts({ row }: { row: Transaction }): ReactNode {
  return <Suspense fallback={null}>{row.draftId !== null && <AlertsChip row={row} />}</Suspense>
}
