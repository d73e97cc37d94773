import { won } from '@payday/won'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { Card, Section, Text } from '@/shared/ui'
import { useComparison, type PieView } from '../model/use-pie'
import { changeInWords, changeTone } from '../model/wording'

export function CategoryChanges({ view }: { view: PieView }): ReactNode {
  const comparison = useComparison(view, false)
  if (!comparison?.changes.length) return null
  return (
    <Section title="What changed">
      <Card>
        <Text variant="small" tone="muted" testID="changes-basis">
          Compared with {comparison.basis}
        </Text>
        {comparison.changes.map(({ category, ...change }) => (
          <View key={category.id} accessible testID="category-change">
            <View className="flex-row flex-wrap items-baseline justify-between gap-x-3">
              <Text className="shrink">
                {category.emoji} {category.name}
              </Text>
              <Text variant="label" tone={changeTone(change)} className="ml-auto">
                {changeInWords(change)}
              </Text>
            </View>
            <Text variant="caption" tone="muted">
              From {won(change.before)} to {won(change.now)}
            </Text>
          </View>
        ))}
      </Card>
    </Section>
  )
}
