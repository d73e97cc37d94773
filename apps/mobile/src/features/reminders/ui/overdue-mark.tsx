import type { ItemOccurrence } from '@payday/ledger'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { useToday } from '@/shared/clock'
import { Icon, Text } from '@/shared/ui'
import { describeDelay } from '../model/describe-date'

/** Draws nothing unless the date is overdue. */
export function OverdueMark({ date }: { date: ItemOccurrence }): ReactNode {
  const delay = describeDelay(date, useToday())
  if (!delay) return null
  return (
    <View testID="overdue" className="flex-row items-center gap-1">
      <Icon name="alert-circle" tone="warning" size={14} />
      <Text variant="caption" bold tone="warning" className="shrink">
        {delay}
      </Text>
    </View>
  )
}
