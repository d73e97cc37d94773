import type { ReactNode } from 'react'
import { View } from 'react-native'
import { Text } from '@/shared/ui'

interface OriginProps {
  facts: readonly (string | undefined)[]
  /** Stands after the facts. */
  children?: ReactNode
}

/** Where and with what it was paid, as its alert or its file said. */
export function Origin({ facts, children }: OriginProps): ReactNode {
  const line = facts.filter(Boolean).join(' · ')
  if (line === '') return children
  return (
    <View className="-mt-2 flex-row items-center justify-center gap-3">
      <Text variant="small" tone="muted" className="shrink text-center" testID="entry-origin">
        {line}
      </Text>
      {children}
    </View>
  )
}
