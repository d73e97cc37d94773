import type { CategoryInput } from '@payday/ledger'
import type { ReactNode } from 'react'
import { useFormContext } from 'react-hook-form'
import { View } from 'react-native'
import { TextControl } from '@/shared/forms'
import { Text, Touchable } from '@/shared/ui'

const SUGGESTIONS = '🍺 🍰 🚗 ✈️ 👕 💇 🏋️ 🎮 👶 🐶 🎁 🏦'.split(' ')

export function EmojiField(): ReactNode {
  const { setValue } = useFormContext<CategoryInput>()
  return (
    <View className="gap-2">
      <TextControl<CategoryInput>
        name="emoji"
        label="Emoji"
        hint="Type any one emoji, or tap one of these."
        selectTextOnFocus
        testID="category-emoji"
      />
      <View className="flex-row flex-wrap gap-y-2">
        {SUGGESTIONS.map((emoji) => (
          <View key={emoji} className="min-w-[16.66%] items-center">
            <Touchable
              className="items-center justify-center rounded-full border-2 border-page bg-fill"
              onPress={() => setValue('emoji', emoji, { shouldDirty: true, shouldValidate: true })}
            >
              <Text allowFontScaling={false} className="text-[22px]">
                {emoji}
              </Text>
            </Touchable>
          </View>
        ))}
      </View>
    </View>
  )
}
