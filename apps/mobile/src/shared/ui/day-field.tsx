import { nearbyDateLabel, plusDays, type LocalDate } from '@payday/calendar'
import { lazy, Suspense, useState, type ReactNode } from 'react'
import { View } from 'react-native'
import { twMerge } from 'tailwind-merge'
import { useToday } from '../clock'
import { Chip } from './chip'
import { boxClass, Field, type FieldProps } from './field'
import { Icon } from './icon'
import { useChangeGuard } from './second-tap'
import { Sheet } from './sheet'
import { Text } from './text'
import { Touchable } from './touchable'

const Calendar = lazy(async () => ({ default: (await import('./calendar')).Calendar }))

export interface DayFieldProps extends FieldProps {
  value: LocalDate | null
  onChange: (date: LocalDate | null) => void
  /** Lets the date be left out, and says what that means: "No end". */
  emptyLabel?: string
  testID?: string
}

export function DayField({
  value,
  onChange,
  emptyLabel,
  testID,
  ...field
}: DayFieldProps): ReactNode {
  const today = useToday()
  const [isOpen, setIsOpen] = useState(false)
  const shown = value ? nearbyDateLabel(value, today) : emptyLabel

  const handlePick = (date: LocalDate | null): void => {
    onChange(date)
    setIsOpen(false)
  }
  const { watchTouch, handleChange } = useChangeGuard(handlePick)

  return (
    <Field {...field}>
      <Touchable
        aria-label={`${field.label}: ${shown}`}
        testID={testID}
        className={twMerge(boxClass(field.error), 'flex-row items-center gap-2')}
        onPress={() => setIsOpen(true)}
      >
        <Text className="flex-1">{shown}</Text>
        <Icon name="calendar-outline" tone="muted" size={20} />
      </Touchable>
      {isOpen && (
        <Sheet title={field.label} onClose={() => setIsOpen(false)}>
          <View className="flex-row flex-wrap gap-x-2">
            <Chip label="Today" onPress={() => handlePick(today)} />
            {emptyLabel ? (
              <Chip label={emptyLabel} onPress={() => handlePick(null)} />
            ) : (
              <Chip label="Yesterday" onPress={() => handlePick(plusDays(today, -1))} />
            )}
          </View>
          <View className="min-h-[372px]" onStartShouldSetResponderCapture={watchTouch}>
            <Suspense>
              <Calendar value={value ?? today} onChange={handleChange} />
            </Suspense>
          </View>
        </Sheet>
      )}
    </Field>
  )
}
