import {
  payPeriodOf,
  progressThrough,
  rangeLabel,
  type LocalDate,
  type PaydayRule,
} from '@payday/calendar'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { useToday } from '@/shared/clock'
import { Text } from '@/shared/ui'

interface PeriodsPreviewProps {
  payday: LocalDate
  rule: PaydayRule
  /** The rule until now, to say what becomes of the period before. */
  oldRule: PaydayRule
}

/** The periods on either side of a payday. */
export function PeriodsPreview({ payday, rule, oldRule }: PeriodsPreviewProps): ReactNode {
  const today = useToday()
  const before = payPeriodOf(payday, rule, -1)
  const oldEnd = payPeriodOf(before.start, oldRule).end
  const change = before.end < oldEnd ? ', cut short' : ', stretched'
  return (
    <View testID="periods-preview" className="gap-1.5 rounded-2xl bg-fill p-4">
      <Text variant="label" tone="muted">
        Your pay periods
      </Text>
      {[before, payPeriodOf(payday, rule)].map((period) => {
        const { length } = progressThrough(period, today)
        return (
          <View key={period.start} className="flex-row flex-wrap justify-between gap-x-3">
            <Text variant="label">{rangeLabel(period, today)}</Text>
            <Text variant="small" tone="muted">
              {length === 1 ? '1 day' : `${length} days`}
              {period === before && before.end !== oldEnd && change}
            </Text>
          </View>
        )
      })}
    </View>
  )
}
