import { percentLabel, type Slice, type SpendingChange } from '@payday/ledger'
import { won } from '@payday/won'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { twMerge } from 'tailwind-merge'
import { CategoryBadge } from '@/entities/ledger'
import { useScheme } from '@/shared/theme'
import { Button, Highlight, Icon, Text, Touchable } from '@/shared/ui'
import { openCategory } from '../model/open-category'
import { sliceColor } from '../model/slice-color'
import { averageInWords, changeInWords, nameOf, spokenSlice } from '../model/wording'
import { ChangeTag } from './change-tag'
import { ShareBar } from './share-bar'

interface LegendRowProps {
  slice: Slice
  change: SpendingChange | null
  /** The amount that fills a row's bar. */
  largest: number
  averagedOver: number | undefined
  /** Picked, or for Other, showing its categories. */
  isOpen: boolean
  onPress: () => void
}

export function LegendRow({
  slice,
  change,
  largest,
  averagedOver,
  isOpen,
  onPress,
}: LegendRowProps): ReactNode {
  const { category, amount } = slice
  const color = sliceColor(slice, useScheme())
  const average = averagedOver !== undefined && averageInWords(amount, averagedOver)
  return (
    <Highlight className={twMerge('rounded-[20px]', isOpen && 'bg-fill')}>
      <Touchable
        aria-label={[spokenSlice(slice), change && changeInWords(change), average]
          .filter(Boolean)
          .join(', ')}
        aria-expanded={isOpen}
        testID="pie-legend-row"
        className="flex-row items-center gap-3 rounded-[20px] px-3 py-2.5"
        onPress={onPress}
      >
        {category ? (
          <CategoryBadge category={category} />
        ) : (
          <View className="size-10 items-center justify-center rounded-full bg-line">
            <Icon name={isOpen ? 'chevron-up' : 'chevron-down'} tone="muted" size={20} />
          </View>
        )}
        <View className="flex-1 gap-0.5">
          <View className="flex-row flex-wrap items-baseline gap-x-2">
            <Text className="shrink">{nameOf(slice)}</Text>
            <Text variant="label" tone="muted" className="grow">
              {percentLabel(slice)}
            </Text>
            <Text bold className="ml-auto">
              {won(amount)}
            </Text>
          </View>
          <ShareBar share={amount / largest} color={color}>
            {change && <ChangeTag change={change} />}
          </ShareBar>
          {average && (
            <Text variant="caption" tone="muted" testID="legend-average">
              {average}
            </Text>
          )}
        </View>
      </Touchable>
      {isOpen && category && (
        <Button
          label="See payments and merchants"
          variant="plain"
          testID="legend-open"
          className="-mt-2"
          onPress={() => openCategory(category.id)}
        />
      )}
    </Highlight>
  )
}
