import { amendTransaction, categoryOf, type Ledger, type Transaction } from '@payday/ledger'
import { useState, type ReactNode } from 'react'
import { View } from 'react-native'
import { useLedger } from '@/entities/ledger'
import { EmptyState, Screen, Text, TopBar } from '@/shared/ui'
import { EntryForm } from './entry-form'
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

/** Where and with what it was paid, as its alert or its file said. */
function Origin({ row: { merchant, card, foreignAmount } }: { row: Transaction }): ReactNode {
  const facts = [merchant, card, foreignAmount].filter(Boolean)
  if (facts.length === 0) return null
  return (
    <View className="-mt-2">
      <Text variant="small" tone="muted" className="text-center" testID="entry-origin">
        {facts.join(' · ')}
      </Text>
    </View>
  )
}

export function StoredEntry({ id }: { id: string }): ReactNode {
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
    <EntryForm
      start={opened}
      isStored
      onSubmit={(input, save) => save(amendTransaction(opened, input))}
    >
      <Origin row={opened} />
      <RowAlerts row={opened} />
    </EntryForm>
  )
}
