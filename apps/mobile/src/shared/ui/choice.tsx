import type { ReactNode } from 'react'
import { View } from 'react-native'
import { twMerge } from 'tailwind-merge'
import { Chip } from './chip'
import { Highlight } from './highlight'
import { Text } from './text'
import { Touchable } from './touchable'

export interface Option<Value> {
  value: Value
  label: string
  testID?: string
}

export interface ChoiceProps<Value> {
  /** The spoken name of the set. */
  label: string
  options: readonly Option<Value>[]
  value: Value
  onChange: (value: Value) => void
}

/** Room for the label's longest word, so that large text wraps the options and never a word. */
function basisFor(label: string): string {
  const letters = Math.max(...label.split(' ').map((word) => word.length))
  if (letters <= 4) return 'basis-rem-3.75'
  return letters <= 8 ? 'basis-rem-5' : 'basis-rem-6'
}

/** One of two or three short options, side by side. */
export function Segmented<Value>({
  label,
  options,
  value,
  onChange,
}: ChoiceProps<Value>): ReactNode {
  return (
    <View role="radiogroup" aria-label={label} className="flex-row flex-wrap rounded-3xl bg-fill">
      {options.map((option) => {
        const isSelected = option.value === value
        return (
          <Touchable
            key={String(option.value)}
            role="radio"
            aria-checked={isSelected}
            testID={option.testID}
            className={twMerge('grow rounded-3xl p-1', basisFor(option.label))}
            onPress={() => onChange(option.value)}
          >
            <Highlight
              className={twMerge(
                'grow items-center justify-center rounded-[20px] px-2 py-1',
                isSelected && 'bg-primary',
              )}
            >
              <Text
                variant="small"
                bold={isSelected}
                tone={isSelected ? 'on-primary' : 'ink'}
                className="text-center"
              >
                {option.label}
              </Text>
            </Highlight>
          </Touchable>
        )
      })}
    </View>
  )
}

interface ChipChoiceProps<Value> extends ChoiceProps<Value> {
  /** Lines short labels of one kind up in columns. */
  isGrid?: boolean
}

/** One of many options, as chips that wrap. */
export function ChipChoice<Value>({
  label,
  options,
  value,
  onChange,
  isGrid = false,
}: ChipChoiceProps<Value>): ReactNode {
  return (
    <View role="radiogroup" aria-label={label} className="flex-row flex-wrap gap-x-2">
      {options.map((option) => (
        <Chip
          key={String(option.value)}
          role="radio"
          label={option.label}
          isSelected={option.value === value}
          className={isGrid ? 'grow basis-rem-4.75' : undefined}
          testID={option.testID}
          onPress={() => onChange(option.value)}
        />
      ))}
    </View>
  )
}
