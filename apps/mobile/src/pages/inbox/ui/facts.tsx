import type { ReactNode } from 'react'
import { View } from 'react-native'
import { Text } from '@/shared/ui'

/** A quiet line of facts, which breaks between them and not inside one. */
export function Facts({ facts }: { facts: readonly (string | false | undefined)[] }): ReactNode {
  const stated = facts.filter(Boolean)
  return (
    <View className="flex-row flex-wrap">
      {stated.map((fact, n) => (
        <Text key={n} variant="small" tone="muted" className="max-w-full">
          {n < stated.length - 1 ? `${fact} · ` : fact}
        </Text>
      ))}
    </View>
  )
}
