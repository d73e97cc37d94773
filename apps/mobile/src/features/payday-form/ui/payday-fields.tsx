import { comingPaydays, LAST_HOLIDAY_YEAR, type PaydayRule } from '@payday/calendar'
import { paydayRuleOf, type PaydaySettings } from '@payday/ledger'
import type { ReactNode } from 'react'
import { useController, useFormState, useWatch } from 'react-hook-form'
import { DatePreview, weekendRuleOptions } from '@/entities/ledger'
import { useToday } from '@/shared/clock'
import { ChoiceControl, SwitchControl } from '@/shared/forms'
import { DayGrid } from '@/shared/ui'
import { HolidayOffer } from './holiday-offer'

const RULES = weekendRuleOptions('payday-rule')

interface PaydayFieldsProps {
  /** Previewed while the fields are as stored, since it knows of moved paydays and a coming change. */
  stored?: PaydayRule
}

/** The fields of a form whose values are `PaydaySettings`. */
export function PaydayFields({ stored }: PaydayFieldsProps): ReactNode {
  const today = useToday()
  const { field: day } = useController<PaydaySettings, 'paydayDay'>({ name: 'paydayDay' })
  const [paydayWeekendRule, holidays] = useWatch<PaydaySettings, ['paydayWeekendRule', 'holidays']>(
    { name: ['paydayWeekendRule', 'holidays'] },
  )
  const { isDirty } = useFormState()
  const chosen = paydayRuleOf({ paydayDay: day.value, paydayWeekendRule, holidays })
  const paydays = comingPaydays(today, stored && !isDirty ? stored : chosen, 3)
  return (
    <>
      <DayGrid label="Payday" testID="payday-day" value={day.value} onChange={day.onChange} />
      <ChoiceControl<PaydaySettings>
        name="paydayWeekendRule"
        label="When it falls on a weekend"
        options={RULES}
      />
      <DatePreview title="Your next paydays" dates={paydays}>
        <HolidayOffer paydays={paydays} rule={chosen} />
      </DatePreview>
      <SwitchControl<PaydaySettings>
        name="holidays"
        testID="holidays"
        label="Count public holidays as weekends"
        detail={`For payday and recurring items. Korea's holidays are known to the end of ${LAST_HOLIDAY_YEAR}.`}
      />
    </>
  )
}
