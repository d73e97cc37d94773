import { rangeLabel } from '@payday/calendar'
import { yearOfPeriod, type SpanChoice } from '@payday/ledger'
import { useState, type ReactNode } from 'react'
import { View } from 'react-native'
import { usePeriod } from '@/features/period'
import { Chip, ChipChoice, Sheet, Text } from '@/shared/ui'
import { chooseSpan, type ChosenSpan } from '../model/use-span'

const LENGTHS = [1, 3, 6, 12]

function nameOf(choice: SpanChoice): string {
  if ('year' in choice) return `Year ${choice.year}`
  return choice.periods === 1 ? 'One period' : `${choice.periods} periods`
}

function SpanSheet({ chosen, onClose }: { chosen: SpanChoice; onClose: () => void }): ReactNode {
  const { period } = usePeriod()
  const year = 'year' in chosen ? chosen.year : yearOfPeriod(period)
  const options = [
    ...LENGTHS.map((periods) => ({ choice: { periods }, testID: `pie-range-${periods}` })),
    { choice: { year }, testID: 'pie-range-year' },
    { choice: { year: year - 1 }, testID: 'pie-range-last-year' },
  ].map((option) => ({ ...option, value: nameOf(option.choice), label: nameOf(option.choice) }))

  const handleChoose = (name: string): void => {
    chooseSpan(options.find(({ value }) => value === name)?.choice ?? chosen)
    onClose()
  }

  return (
    <Sheet title="Add up" onClose={onClose}>
      <ChipChoice
        label="Pay periods to add up"
        options={options}
        value={nameOf(chosen)}
        onChange={handleChoose}
      />
    </Sheet>
  )
}

/** How many periods the pie covers, and with more than one, their dates. */
export function SpanPicker({ span }: { span: ChosenSpan }): ReactNode {
  const { today } = usePeriod()
  const [isOpen, setIsOpen] = useState(false)
  const isOnePeriod = 'periods' in span.choice && span.choice.periods === 1
  return (
    <View className="flex-row flex-wrap items-center justify-between gap-x-3 px-4 pt-1.5">
      <Chip
        icon="chevron-down"
        label={nameOf(span.choice)}
        isSelected={!isOnePeriod}
        testID="pie-range"
        onPress={() => setIsOpen(true)}
      />
      {!isOnePeriod && (
        <Text variant="caption" tone="muted" testID="pie-dates" className="shrink">
          {rangeLabel(span, today)}
        </Text>
      )}
      {isOpen && <SpanSheet chosen={span.choice} onClose={() => setIsOpen(false)} />}
    </View>
  )
}
