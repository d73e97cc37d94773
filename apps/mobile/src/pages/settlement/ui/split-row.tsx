import { dateOf, nearbyDateLabel } from '@payday/calendar'
import { markSettled, type Entry } from '@payday/ledger'
import { won } from '@payday/won'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import {
  CategoryBadge,
  editTransaction,
  perform,
  periodOutOfSight,
  rowTitle,
  useLedger,
} from '@/entities/ledger'
import { useToday } from '@/shared/clock'
import { IconButton, ListRow, Text } from '@/shared/ui'

export function SplitRow({ entry }: { entry: Entry }): ReactNode {
  const ledger = useLedger()
  const today = useToday()
  const { transaction, category, pending, repaid } = entry
  const { id, amount, occurredAt } = transaction
  const title = rowTitle(ledger, transaction)
  const isSettled = repaid > 0

  const handleToggle = (): Promise<boolean> => {
    if (isSettled) return perform(markSettled(id, false), `${title} is pending again`)
    const period = periodOutOfSight(ledger, dateOf(occurredAt))
    const where = period ? `: ${won(pending)} of income in ${period}` : ''
    return perform(markSettled(id, true), `${title} settled${where}`)
  }

  return (
    <View className="flex-row items-center gap-1 pr-4 pl-2" testID="split-row">
      <ListRow
        title={title}
        detail={nearbyDateLabel(dateOf(occurredAt), today)}
        leading={<CategoryBadge category={category} />}
        trailing={
          <View className="items-end">
            <Text bold tone={isSettled ? 'positive' : 'ink'}>
              {won(pending + repaid)}
            </Text>
            <Text variant="caption" tone="muted">
              of {won(amount)}
            </Text>
          </View>
        }
        className="flex-1"
        onPress={() => editTransaction(id)}
      />
      <IconButton
        icon={isSettled ? 'arrow-undo' : 'checkmark'}
        label={`Mark ${title} as ${isSettled ? 'pending' : 'settled'}`}
        tone="primary"
        className="bg-tint"
        testID={isSettled ? 'unsettle' : 'settle'}
        onPress={handleToggle}
      />
    </View>
  )
}
