import { dayOfMonthLabel, weekdayName } from '@payday/calendar'
import type { ItemOutlook, OddPeriod, Recurring } from '@payday/ledger'
import { router } from 'expo-router'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { WEEKEND_RULE_LABELS } from '@/entities/ledger'
import {
  describeDate,
  ItemAmount,
  ItemBadge,
  openDueSheet,
  OverdueMark,
} from '@/features/reminders'
import { useToday } from '@/shared/clock'
import { IconButton, Text, Touchable } from '@/shared/ui'

function scheduleLabel({ frequency, weekday, dayOfMonth, weekendRule }: Recurring): string {
  if (frequency === 'weekly') return `Every ${weekdayName(weekday)}`
  const rule = weekendRule === 'none' ? '' : ` or ${WEEKEND_RULE_LABELS[weekendRule].toLowerCase()}`
  return `Every ${dayOfMonthLabel(dayOfMonth)}${rule}`
}

function oddPeriodLabel({ which, times }: OddPeriod): string {
  return `${times === 0 ? 'Does not fall' : 'Falls twice'} in ${which === 'this' ? 'this' : 'the next'} pay period`
}

/** A tap edits the item. The button beside it answers its next date, early if need be. */
export function ItemRow({
  outlook: { item, next, oddPeriod },
}: {
  outlook: ItemOutlook
}): ReactNode {
  const today = useToday()
  const noDate = item.active ? 'Ended' : 'Off'

  return (
    <View className="flex-row items-center">
      <Touchable
        testID="item-row"
        className="flex-1 flex-row items-center gap-3 rounded-[20px] py-2.5 pr-1 pl-3"
        onPress={() => router.navigate({ pathname: '/recurring/item', params: { id: item.id } })}
      >
        <ItemBadge item={item} />
        <View className="flex-1">
          <View className="flex-row flex-wrap justify-between gap-x-3">
            <Text numberOfLines={2} tone={next ? 'ink' : 'muted'} className="shrink">
              {item.name}
            </Text>
            <ItemAmount type={item.type} amount={item.amount} />
          </View>
          <Text variant="small" tone={next && next.due !== next.nominal ? 'primary' : 'muted'}>
            {next ? describeDate(next, today) : noDate}
          </Text>
          {next && <OverdueMark date={next} />}
          <Text variant="caption" tone="muted">
            {scheduleLabel(item)}
          </Text>
          {oddPeriod && (
            <Text variant="caption" bold tone="warning">
              {oddPeriodLabel(oddPeriod)}
            </Text>
          )}
        </View>
      </Touchable>
      {next ? (
        <IconButton
          icon="add-circle-outline"
          label={`Record or skip ${item.name}`}
          tone="primary"
          testID="answer-next"
          onPress={() => openDueSheet(next.id)}
        />
      ) : (
        <View className="w-12" />
      )}
    </View>
  )
}
