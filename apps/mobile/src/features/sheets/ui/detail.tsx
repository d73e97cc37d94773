import type { ReactNode } from 'react'
import { View } from 'react-native'
import { Text } from '@/shared/ui'

export function Detail({ title, children }: { title: string; children: string }): ReactNode {
  return (
    <View className="gap-0.5">
      <Text variant="label">{title}</Text>
      <Text variant="small" tone="muted">
        {children}
      </Text>
    </View>
  )
}
