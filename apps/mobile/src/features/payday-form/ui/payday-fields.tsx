import { LAST_HOLIDAY_YEAR } from '@payday/calendar'
import type { PaydaySettings } from '@payday/ledger'
import type { ReactNode } from 'react'
import { useController } from 'react-hook-form'
import { DatePreview, weekendRuleOptions } from '@/entities/ledger'
import { ChoiceControl, SwitchControl } from '@/shared/forms'
import { DayGrid } from '@/shared/ui'
import { useComingPaydays, type PaydayFormProps } from '../model/use-coming-paydays'

const RULES = weekendRuleOptions('payday-rule')

/** The fields of a form whose values are `PaydaySettings`. */
export function PaydayFields({ stored }: PaydayFormProps): ReactNode {
  const { field: day } = useController<PaydaySettings, 'paydayDay'>({ name: 'paydayDay' })
  const { paydays } = useComingPaydays(stored)
  return (
    <>
      <DayGrid label="Payday" testID="payday-day" value={day.value} onChange={day.onChange} />
      <ChoiceControl<PaydaySettings>
        name="paydayWeekendRule"
        label="When it falls on a weekend"
        options={RULES}
      />
      <DatePreview title="Your next paydays" dates={paydays} marksHolidays />
      <SwitchControl<PaydaySettings>
        name="holidays"
        testID="holidays"
        label="Count public holidays as weekends"
        detail={`For payday and recurring items. Korea's holidays are known to the end of ${LAST_HOLIDAY_YEAR}.`}
      />
    </>
  )
}
