import { comingPaydays, type Payday, type PaydayRule } from '@payday/calendar'
import { paydayRuleOf, type PaydaySettings } from '@payday/ledger'
import { useFormState, useWatch } from 'react-hook-form'
import { useToday } from '@/shared/clock'

export interface PaydayFormProps {
  /** Previewed while the fields are as stored, since it knows of moved paydays and a coming change. */
  stored?: PaydayRule
}

/** The rule that the nearest form holds, and its next paydays. */
export function useComingPaydays(stored?: PaydayRule): { rule: PaydayRule; paydays: Payday[] } {
  const today = useToday()
  const { isDirty } = useFormState()
  const [paydayDay, paydayWeekendRule, holidays] = useWatch<
    PaydaySettings,
    ['paydayDay', 'paydayWeekendRule', 'holidays']
  >({ name: ['paydayDay', 'paydayWeekendRule', 'holidays'] })
  const rule =
    stored && !isDirty ? stored : paydayRuleOf({ paydayDay, paydayWeekendRule, holidays })
  return { rule, paydays: comingPaydays(today, rule, 3) }
}
