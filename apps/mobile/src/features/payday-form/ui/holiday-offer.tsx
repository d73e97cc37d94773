import { isPublicHoliday, monthlyDate, monthOf, weekdayDateLabel } from '@payday/calendar'
import type { PaydaySettings } from '@payday/ledger'
import type { ReactNode } from 'react'
import { useFormContext } from 'react-hook-form'
import { View } from 'react-native'
import { useToday } from '@/shared/clock'
import { Button, Text } from '@/shared/ui'
import { useComingPaydays, type PaydayFormProps } from '../model/use-coming-paydays'

/** Offers the holiday switch when it would move a coming payday. It stands by the main button, in sight. */
export function HolidayOffer({ stored }: PaydayFormProps): ReactNode {
  const today = useToday()
  const { setValue } = useFormContext<PaydaySettings>()
  const { rule, paydays } = useComingPaydays(stored)
  const payday = paydays.find(({ due }) => isPublicHoliday(due))
  if (!payday || rule.holidays || rule.weekendRule === 'none') return null

  const { due } = monthlyDate(monthOf(payday.nominal), { ...rule, holidays: true })
  return (
    <View
      testID="holiday-notice"
      className="flex-row items-center rounded-2xl bg-warning-fill py-1.5 pr-1 pl-4"
    >
      <Text variant="small" className="flex-1">
        {weekdayDateLabel(payday.due, today)} is a public holiday. Are you paid on{' '}
        {weekdayDateLabel(due, today)}?
      </Text>
      <Button
        label="Yes"
        aria-label="Yes, move my payday for holidays"
        variant="plain"
        testID="holidays-offer"
        onPress={() => setValue('holidays', true, { shouldDirty: true })}
      />
    </View>
  )
}
