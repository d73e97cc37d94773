import { amendTransaction, categoryOf, type Ledger, type Transaction } from '@payday/ledger'
import { useState, type ReactNode } from 'react'
import { useLedger } from '@/entities/ledger'
import { EmptyState, Screen, TopBar } from '@/shared/ui'
import { TransactionForm } from './transaction-form'
import { Origin } from './origin'
import { RowAlerts } from './row-alerts'

function rowAsShown(ledger: Ledger, id: string): Transaction | undefined {
  const row = ledger.transactions.get(id)
  if (!row || row.deleted) return undefined
  return {
    ...row,
    // The category that the lists show, also for a row whose own is missing.
    categoryId: row.type === 'cardTopUp' ? null : categoryOf(ledger, row.categoryId).id,
    // The remembered choice is for new purchases. This one counts whole until it is spread.
    isSpread: row.installments === undefined ? undefined : row.isSpread === true,
  }
}

export function StoredForm({ id }: { id: string }): ReactNode {
  const ledger = useLedger()
  const [opened] = useState(() => rowAsShown(ledger, id))
  if (!opened) {
    return (
      <Screen header={<TopBar title="Edit" />}>
        <EmptyState icon="receipt-outline" title="This transaction is not in the ledger" />
      </Screen>
    )
  }
  return (
    <TransactionForm
      start={opened}
      isStored
      onSubmit={(input, save) => save(amendTransaction(opened, input))}
    >
      <Origin facts={[opened.merchant, opened.card, opened.foreignAmount]}>
        <RowAlerts row={opened} />
      </Origin>
    </TransactionForm>
  )
}
