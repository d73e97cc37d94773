import { weekdayName } from '@payday/calendar'
import { FREQUENCIES } from '@payday/ledger'
import type { ReactNode } from 'react'
import { useController, useWatch } from 'react-hook-form'
import { View } from 'react-native'
import { optionsOf, useLedger, weekendRuleOptions } from '@/entities/ledger'
import { ChoiceControl } from '@/shared/forms'
import { DayGrid } from '@/shared/ui'
import type { ItemValues } from '../model/item-form'
import { SchedulePreview } from './schedule-preview'

const FREQUENCY_OPTIONS = optionsOf(
  FREQUENCIES,
  { monthly: 'Monthly', weekly: 'Weekly' },
  'frequency',
)
const RULE_OPTIONS = weekendRuleOptions('item-rule')
const WEEKDAY_OPTIONS = [1, 2, 3, 4, 5, 6, 7].map((value) => ({
  value,
  label: weekdayName(value),
  testID: `item-weekday-${value}`,
}))

function MonthlyFields(): ReactNode {
  const { holidays } = useLedger().settings
  const { field } = useController<ItemValues, 'dayOfMonth'>({ name: 'dayOfMonth' })
  return (
    <>
      <DayGrid
        label="Day of the month"
        testID="item-day"
        value={field.value}
        onChange={field.onChange}
      />
      <ChoiceControl<ItemValues>
        name="weekendRule"
        label={`When it falls on a weekend${holidays ? ' or holiday' : ''}`}
        options={RULE_OPTIONS}
      />
    </>
  )
}

export function ScheduleFields({ start }: { start: ItemValues }): ReactNode {
  const frequency = useWatch<ItemValues, 'frequency'>({ name: 'frequency' })
  return (
    <View className="gap-3">
      <ChoiceControl<ItemValues> name="frequency" label="Repeats" options={FREQUENCY_OPTIONS} />
      {frequency === 'monthly' ? (
        <MonthlyFields />
      ) : (
        <ChoiceControl<ItemValues>
          name="weekday"
          label="Day of the week"
          variant="chips"
          options={WEEKDAY_OPTIONS}
        />
      )}
      <SchedulePreview start={start} />
    </View>
  )
}
