import {
  isPublicHoliday,
  monthlyDate,
  monthOf,
  weekdayDateLabel,
  type MonthlyRule,
  type Payday,
} from '@payday/calendar'
import type { PaydaySettings } from '@payday/ledger'
import type { ReactNode } from 'react'
import { useFormContext } from 'react-hook-form'
import { View } from 'react-native'
import { useToday } from '@/shared/clock'
import { Button, Text } from '@/shared/ui'

interface HolidayOfferProps {
  paydays: readonly Payday[]
  rule: MonthlyRule
}

/** Says that a coming payday is a public holiday, and offers the switch that would move it. */
export function HolidayOffer({ paydays, rule }: HolidayOfferProps): ReactNode {
  const today = useToday()
  const { setValue } = useFormContext<PaydaySettings>()
  const payday = paydays.find(({ due }) => isPublicHoliday(due))
  if (!payday || rule.holidays) return null

  const { due } = monthlyDate(monthOf(payday.nominal), { ...rule, holidays: true })
  const canMove = rule.weekendRule !== 'none'
  return (
    <View testID="holiday-notice" className="gap-2 pt-1.5">
      <Text variant="small" tone="warning">
        {weekdayDateLabel(payday.due, today)} is a public holiday.
        {canMove && ` Are you paid on ${weekdayDateLabel(due, today)} instead?`}
      </Text>
      {canMove && (
        <Button
          label="Yes, move for holidays too"
          variant="tonal"
          className="bg-surface"
          testID="holidays-offer"
          onPress={() => setValue('holidays', true, { shouldDirty: true })}
        />
      )}
    </View>
  )
}
