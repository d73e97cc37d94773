import { addMissedPayment, missedPayments } from '@payday/ledger'
import { useState, type ReactNode } from 'react'
import { newId, useLedger } from '@/entities/ledger'
import { currentMoment } from '@/shared/clock'
import { EmptyState, Screen, TopBar } from '@/shared/ui'
import { TransactionForm } from './transaction-form'
import { Origin } from './origin'

/** Add, prefilled with what an issuer's running total leaves unexplained. */
export function MissedForm({ missedId }: { missedId: string }): ReactNode {
  const ledger = useLedger()
  const [id] = useState(newId)
  const [missed] = useState(() =>
    missedPayments(ledger, currentMoment()).find((open) => open.id === missedId),
  )
  if (!missed) {
    return (
      <Screen header={<TopBar title="Add" />}>
        <EmptyState icon="checkmark-done" title="That total is explained now" />
      </Screen>
    )
  }
  return (
    <TransactionForm
      start={{ id, amount: missed.amount, occurredAt: missed.paidBy, card: missed.issuer }}
      isStored={false}
      onSubmit={(input, save) => save(addMissedPayment(missed, input))}
    >
      <Origin facts={[missed.issuer, 'No alert came for it']} />
    </TransactionForm>
  )
}
