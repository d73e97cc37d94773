import { pressKey, type CalculatorKey } from '@payday/won'
import { useRef, type ReactNode } from 'react'
import { useFormContext } from 'react-hook-form'
import { View } from 'react-native'
import { twMerge } from 'tailwind-merge'
import { SaveButton, SaveRefusal } from '@/shared/forms'
import { forgetTap, Icon, Text, Touchable } from '@/shared/ui'
import type { FormValues } from '../model/form-values'
import { useIsKeyboardOpen } from '../model/use-is-keyboard-open'

const LINES: readonly (readonly CalculatorKey[])[] = [
  ['1', '2', '3', 'divide'],
  ['4', '5', '6', 'times'],
  ['7', '8', '9', 'minus'],
  ['000', '0', 'backspace', 'plus'],
]

const SIGNS: Partial<Record<CalculatorKey, string>> = {
  plus: '+',
  minus: '−',
  times: '×',
  divide: '÷',
  equals: '=',
}

interface KeyProps {
  name: CalculatorKey
  onPress: (key: CalculatorKey) => void
}

function Key({ name, onPress }: KeyProps): ReactNode {
  const sign = SIGNS[name]
  return (
    <Touchable
      aria-label={name}
      testID={`key-${name}`}
      className={twMerge(
        'min-w-0 flex-1 items-center justify-center rounded-2xl',
        sign && 'bg-fill',
      )}
      onPress={() => onPress(name)}
      onLongPress={name === 'backspace' ? () => onPress('clear') : undefined}
    >
      {name === 'backspace' ? (
        <Icon name="backspace-outline" size={26} />
      ) : (
        <Text
          variant="title"
          bold={false}
          tone={sign ? 'primary' : 'ink'}
          allowFontScaling={false}
          className="web:text-[24px]"
        >
          {sign ?? name}
        </Text>
      )}
    </Touchable>
  )
}

/** The calculator and Save. The keys make way while the system keyboard is open. */
export function Keypad({ onSave }: { onSave: () => void }): ReactNode {
  const { getValues, setValue, clearErrors } = useFormContext<FormValues>()
  const lastKey = useRef<CalculatorKey>(undefined)

  const handlePress = (key: CalculatorKey): void => {
    forgetTap()
    setValue('amount', pressKey(getValues('amount'), key, lastKey.current), { shouldDirty: true })
    clearErrors('amount')
    lastKey.current = key
  }

  if (useIsKeyboardOpen()) return <SaveButton onPress={onSave} />
  return (
    <View className="-mx-4 -mt-2 gap-1 border-t border-line px-4 pt-2">
      {/* Above the keys, so that they stay under the thumb when it comes and goes. */}
      <SaveRefusal />
      {LINES.map((line) => (
        <View key={line[0]} className="flex-row gap-1">
          {line.map((name) => (
            <Key key={name} name={name} onPress={handlePress} />
          ))}
        </View>
      ))}
      <View className="flex-row items-end gap-1">
        <View className="flex-[3] pr-2">
          <SaveButton onPress={onSave} showsRefusal={false} />
        </View>
        <Key name="equals" onPress={handlePress} />
      </View>
    </View>
  )
}
