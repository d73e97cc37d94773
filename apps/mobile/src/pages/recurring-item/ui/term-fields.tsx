import type { ReactNode } from 'react'
import { useController } from 'react-hook-form'
import { View } from 'react-native'
import { useToday } from '@/shared/clock'
import { DayControl, SwitchControl, TimeControl } from '@/shared/forms'
import { Text } from '@/shared/ui'
import type { ItemValues } from '../model/item-form'

function PastStartNote(): ReactNode {
  const today = useToday()
  const { field, fieldState } = useController<ItemValues, 'startDate'>({ name: 'startDate' })
  if (!fieldState.isDirty || field.value >= today) return null
  return (
    <Text variant="small" tone="muted" testID="past-start" className="px-1">
      A past start date asks for nothing. Add any earlier payments as transactions.
    </Text>
  )
}

export function TermFields(): ReactNode {
  return (
    <View className="gap-3">
      <View className="flex-row flex-wrap gap-3">
        <DayControl<ItemValues>
          name="startDate"
          label="Start date"
          testID="item-start"
          className="grow basis-rem-9"
        />
        <DayControl<ItemValues>
          name="endDate"
          label="End date"
          emptyLabel="No end"
          testID="item-end"
          className="grow basis-rem-9"
        />
      </View>
      <PastStartNote />
      <TimeControl<ItemValues>
        name="remindAt"
        label="Reminder time"
        hint="On the due date. Nothing is recorded until you confirm it."
        testID="item-time"
      />
      <SwitchControl<ItemValues>
        name="active"
        label="Active"
        detail="Dates that pass while it is off are never asked about."
        testID="item-active"
      />
    </View>
  )
}
