import { payPeriodOf, rangeLabel } from '@payday/calendar'
import { useState, type ReactNode } from 'react'
import { View } from 'react-native'
import { showPeriodOf } from '@/entities/ledger'
import { Chip, Icon, IconButton, Text, Touchable } from '@/shared/ui'
import { usePeriod } from '../model/use-period'
import { PeriodSheet } from './period-sheet'

/** Days that a screen shows in place of the pay period, until a period is chosen again. */
export interface OtherSpan {
  label: string
  /** Without it, the arrows go back to stepping pay periods. */
  steps?: { unit: string; onStep: (offset: number) => void }
}

export function PeriodStepper({ instead }: { instead?: OtherSpan }): ReactNode {
  const { period, payday, today, isCurrent } = usePeriod()
  const [isListOpen, setIsListOpen] = useState(false)

  const { unit, onStep } = instead?.steps ?? {
    unit: 'pay period',
    onStep: (offset: number) => showPeriodOf(payPeriodOf(period.start, payday, offset).start),
  }
  const label = instead?.label ?? rangeLabel(period, today)
  const hasYears = label.length > '28 Feb – 30 Mar'.length
  return (
    <View className="items-center px-2 pt-2">
      <View className="min-h-14 flex-row items-center self-stretch">
        <IconButton
          icon="chevron-back"
          label={`Previous ${unit}`}
          testID="period-previous"
          onPress={() => onStep(-1)}
        />
        <View role="heading" className="flex-1">
          <Touchable
            accessibilityHint="Lists all pay periods"
            testID="period-jump"
            className="flex-row items-center justify-center gap-1 rounded-3xl"
            onPress={() => setIsListOpen(true)}
          >
            <Text
              variant={hasYears ? 'heading' : 'stepped'}
              aria-live="polite"
              testID="period-label"
              className="shrink text-center"
            >
              {label}
            </Text>
            <Icon name="caret-down" tone="muted" size={12} />
          </Touchable>
        </View>
        <IconButton
          icon="chevron-forward"
          label={`Next ${unit}`}
          testID="period-next"
          onPress={() => onStep(1)}
        />
      </View>
      {(instead || !isCurrent) && (
        <Chip
          icon="today-outline"
          label="Back to today"
          testID="period-today"
          className="-mt-2"
          onPress={() => showPeriodOf(null)}
        />
      )}
      {isListOpen && <PeriodSheet onClose={() => setIsListOpen(false)} />}
    </View>
  )
}
