import { dateOf, nearbyDateLabel } from '@payday/calendar'
import { categoryOf, type CardMovement } from '@payday/ledger'
import { signedWon, won } from '@payday/won'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { CategoryBadge, editTransaction, useLedger } from '@/entities/ledger'
import { useToday } from '@/shared/clock'
import { IconBadge, ListRow, Text } from '@/shared/ui'

/** The only income that moves a card is a refund. */
const MOVEMENT_LABELS = { cardTopUp: 'Top-up', expense: 'Use', income: 'Refund' }

export function MovementRow({ movement }: { movement: CardMovement }): ReactNode {
  const { transaction, change, balance } = movement
  const { id, type, categoryId, occurredAt } = transaction
  const name = transaction.memo || transaction.merchant
  const today = useToday()
  const date = nearbyDateLabel(dateOf(occurredAt), today)
  const category = categoryOf(useLedger(), categoryId)
  return (
    <ListRow
      title={name || MOVEMENT_LABELS[type]}
      detail={name && type !== 'expense' ? `${date} · ${MOVEMENT_LABELS[type]}` : date}
      leading={
        type === 'cardTopUp' ? (
          <IconBadge icon="card-outline" />
        ) : (
          <CategoryBadge category={category} />
        )
      }
      trailing={
        <View className="items-end">
          <Text bold tone={change > 0 ? 'positive' : 'ink'}>
            {signedWon(change)}
          </Text>
          <Text variant="caption" tone="muted">
            {dateOf(occurredAt) > today ? 'still to come' : `${won(balance)} left`}
          </Text>
        </View>
      }
      className="mx-2"
      testID="card-movement"
      onPress={() => editTransaction(id)}
    />
  )
}
