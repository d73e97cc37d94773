import { dateOf, nearbyDateLabel } from '@payday/calendar'
import { categoryOf, type CardMovement } from '@payday/ledger'
import { signedWon, won } from '@payday/won'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { CategoryBadge, editTransaction, useLedger } from '@/entities/ledger'
import { useToday } from '@/shared/clock'
import { IconBadge, ListRow, Text } from '@/shared/ui'

const MOVEMENT_LABELS: Record<CardMovement['kind'], string> = {
  topUp: 'Top-up',
  cancelledTopUp: 'Top-up cancelled',
  use: 'Use',
  refund: 'Refund',
}

export function MovementRow({ movement }: { movement: CardMovement }): ReactNode {
  const { transaction, kind, change, balance } = movement
  const { id, categoryId, occurredAt } = transaction
  const name = transaction.memo || transaction.merchant
  const today = useToday()
  const date = nearbyDateLabel(dateOf(occurredAt), today)
  const category = categoryOf(useLedger(), categoryId)
  return (
    <ListRow
      title={name || MOVEMENT_LABELS[kind]}
      detail={name && kind !== 'use' ? `${date} · ${MOVEMENT_LABELS[kind]}` : date}
      leading={
        kind === 'topUp' || kind === 'cancelledTopUp' ? (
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
