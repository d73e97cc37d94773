import {
  paydaysAround,
  weekdayDateLabel,
  type LocalDate,
  type Payday,
  type PaydayRule,
} from '@payday/calendar'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { useToday } from '@/shared/clock'
import { IconButton, Text } from '@/shared/ui'

interface PaydayStepperProps {
  label: string
  rule: PaydayRule
  /** One of the rule's paydays. */
  value: LocalDate
  onChange: (payday: Payday) => void
}

export function PaydayStepper({ label, rule, value, onChange }: PaydayStepperProps): ReactNode {
  const today = useToday()
  const handleStep = (offset: number): void => onChange(paydaysAround(value, rule, offset)[0])
  return (
    <View className="flex-row items-center">
      <IconButton
        icon="chevron-back"
        label="Earlier payday"
        testID="payday-earlier"
        onPress={() => handleStep(-1)}
      />
      <View className="flex-1 items-center">
        <Text variant="small" tone="muted" className="text-center">
          {label}
        </Text>
        <Text variant="stepped" aria-live="polite" testID="payday-date" className="text-center">
          {weekdayDateLabel(value, today)}
        </Text>
      </View>
      <IconButton
        icon="chevron-forward"
        label="Later payday"
        testID="payday-later"
        onPress={() => handleStep(1)}
      />
    </View>
  )
}
