import { calculate, withCommas, won } from '@payday/won'
import { useRef, type ReactNode } from 'react'
import { useController } from 'react-hook-form'
import { Keyboard, ScrollView, View } from 'react-native'
import { ErrorText, Text, Touchable } from '@/shared/ui'
import type { FormValues } from '../model/form-values'

const OPERATORS = /[+−×÷]/g

/** The amount as it is typed, with a sum's running result. A tap brings the keypad back. */
export function AmountReadout(): ReactNode {
  const { field, fieldState } = useController<FormValues, 'amount'>({ name: 'amount' })
  const line = useRef<ScrollView>(null)
  const typed = withCommas(field.value).replace(OPERATORS, ' $& ')
  const isSum = field.value.search(OPERATORS) >= 0
  const { amount, problem } = calculate(field.value)
  const error = fieldState.error?.message ?? (isSum ? problem : undefined)

  return (
    <Touchable
      role="none"
      tabIndex={-1}
      className="min-h-[68px] items-center justify-center px-4 pb-1"
      onPress={Keyboard.dismiss}
    >
      {/* One line that follows the typing, so that a long sum never crowds out the form. */}
      <View className="self-stretch">
        <ScrollView
          ref={line}
          horizontal
          showsHorizontalScrollIndicator={false}
          contentContainerClassName="grow justify-center"
          onContentSizeChange={() => line.current?.scrollToEnd({ animated: false })}
        >
          <Text
            variant={typed.length > 13 ? 'title' : 'hero'}
            tone={typed ? 'ink' : 'muted'}
            aria-live="polite"
            testID="amount"
            className="web:whitespace-nowrap"
          >
            ₩{typed.trim() || 0}
          </Text>
        </ScrollView>
      </View>
      {isSum && amount !== undefined && !error && (
        <Text variant="small" tone="muted" testID="amount-result">
          = {won(amount)}
        </Text>
      )}
      <ErrorText message={error} className="text-center" />
    </Touchable>
  )
}
