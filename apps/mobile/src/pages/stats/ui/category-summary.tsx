import { rangeLabel } from '@payday/calendar'
import {
  changeOfSlice,
  countPayments,
  findSlice,
  percentLabel,
  topMerchants,
  type Category,
  type Entry,
} from '@payday/ledger'
import { evenShare, won } from '@payday/won'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { CategoryBadge } from '@/entities/ledger'
import { usePeriod } from '@/features/period'
import { useScheme } from '@/shared/theme'
import { Card, FigureLine, Icon, Section, Text, Touchable } from '@/shared/ui'
import { sliceColor } from '../model/slice-color'
import { useComparison, type PieView } from '../model/use-pie'
import { changeInWords, changeTone, paymentCount } from '../model/wording'
import { ShareBar } from './share-bar'

interface CategorySummaryProps {
  category: Category
  view: PieView
  purchases: readonly Entry[]
  onMoveMerchant: (merchant: string) => void
}

function Figures({ category, view }: Pick<CategorySummaryProps, 'category' | 'view'>): ReactNode {
  const { today } = usePeriod()
  const comparison = useComparison(view, view.hidesFixedCosts)
  const slice = findSlice(view.pie, category.id)
  const change = slice && comparison && changeOfSlice(slice, comparison.changes)
  return (
    <Card>
      <View className="flex-row items-center gap-3">
        <CategoryBadge category={category} />
        <View className="flex-1">
          <Text variant="heading" role="heading" aria-level={2}>
            {category.name}
          </Text>
          <Text variant="small" tone="muted">
            {rangeLabel(view.span, today)}
          </Text>
        </View>
      </View>
      <Text variant="hero" testID="category-total">
        {won(slice?.amount ?? 0)}
      </Text>
      <View className="gap-1">
        {slice && (
          <FigureLine
            label={view.hidesFixedCosts ? 'Share, besides fixed costs' : 'Share of spending'}
            figure={percentLabel(slice)}
          />
        )}
        {slice && view.averagedOver !== undefined && (
          <FigureLine
            label="Average a period"
            figure={won(evenShare(slice.amount, view.averagedOver))}
            testID="category-average"
          />
        )}
        {change && (
          <>
            <FigureLine label="Change" figure={changeInWords(change)} tone={changeTone(change)} />
            <Text variant="caption" tone="muted">
              Compared with {comparison.basis}
            </Text>
          </>
        )}
      </View>
    </Card>
  )
}

export function CategorySummary({
  category,
  view,
  purchases,
  onMoveMerchant,
}: CategorySummaryProps): ReactNode {
  const color = sliceColor({ category }, useScheme())
  const merchants = topMerchants(purchases)
  const largest = merchants[0]?.amount ?? 0
  return (
    <View className="gap-6 px-4 pt-2 pb-1">
      <Figures category={category} view={view} />
      {merchants.length > 0 && (
        <Section title="Top merchants">
          <Card variant="rows">
            {merchants.map(({ name, amount, count }) => (
              <Touchable
                key={name}
                aria-label={`${name}, ${won(amount)}, ${paymentCount(count)}. Move to another category`}
                testID="top-merchant"
                className="flex-row items-center gap-3 rounded-[20px] px-4 py-2.5"
                onPress={() => onMoveMerchant(name)}
              >
                <View className="flex-1 gap-0.5">
                  <View className="flex-row flex-wrap items-baseline justify-between gap-x-3">
                    <Text numberOfLines={2} className="shrink">
                      {name}
                    </Text>
                    <Text bold className="ml-auto">
                      {won(amount)}
                    </Text>
                  </View>
                  <ShareBar share={amount / largest} color={color}>
                    <Text variant="caption" tone="muted" className="shrink-0">
                      {paymentCount(count)}
                    </Text>
                  </ShareBar>
                </View>
                <Icon name="swap-horizontal" tone="primary" />
              </Touchable>
            ))}
          </Card>
        </Section>
      )}
      <Section title={paymentCount(countPayments(purchases))}>{null}</Section>
    </View>
  )
}
