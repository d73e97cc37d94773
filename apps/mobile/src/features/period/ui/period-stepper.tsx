import { payPeriodOf, rangeLabel } from '@payday/calendar'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { showPeriodOf } from '@/entities/ledger'
import { Chip, IconButton, Text } from '@/shared/ui'
import { usePeriod } from '../model/use-period'

export function PeriodStepper(): ReactNode {
  const { period, payday, today, isCurrent } = usePeriod()

  const handleStep = (offset: number): void => {
    const next = payPeriodOf(period.start, payday, offset)
    showPeriodOf(next.start)
  }

  const label = rangeLabel(period, today)
  const hasYears = label.length > '28 Feb – 30 Mar'.length
  return (
    <View className="items-center px-2 pt-2">
      <View className="min-h-14 flex-row items-center self-stretch">
        <IconButton
          icon="chevron-back"
          label="Previous pay period"
          testID="period-previous"
          onPress={() => handleStep(-1)}
        />
        <Text
          variant={hasYears ? 'heading' : 'title'}
          role="heading"
          aria-live="polite"
          testID="period-label"
          className="flex-1 text-center"
        >
          {label}
        </Text>
        <IconButton
          icon="chevron-forward"
          label="Next pay period"
          testID="period-next"
          onPress={() => handleStep(1)}
        />
      </View>
      {!isCurrent && (
        <Chip
          icon="today-outline"
          label="Back to today"
          testID="period-today"
          className="-mt-2"
          onPress={() => showPeriodOf(null)}
        />
      )}
    </View>
  )
}
