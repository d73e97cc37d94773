import type { ReactNode } from 'react'
import { View } from 'react-native'
import { Text, type Tone } from './text'

interface FigureLineProps {
  label: string
  figure: string
  tone?: Tone
  testID?: string
}

/** A label, and its figure at the end of the line or, with large text, under it. */
export function FigureLine({ label, figure, tone, testID }: FigureLineProps): ReactNode {
  return (
    <View className="flex-row flex-wrap items-baseline gap-x-3">
      <Text tone="muted" className="max-w-full grow basis-rem-6">
        {label}
      </Text>
      <Text bold tone={tone} testID={testID} className="ml-auto">
        {figure}
      </Text>
    </View>
  )
}
