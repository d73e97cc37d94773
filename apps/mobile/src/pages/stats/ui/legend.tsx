import { changeOfSlice, holdsKey, type Slice } from '@payday/ledger'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { Card, Text } from '@/shared/ui'
import { useComparison, type PickProps } from '../model/use-pie'
import { LegendRow } from './legend-row'

export function Legend({ view, picked, onPick }: PickProps): ReactNode {
  const { pie, span, hidesFixedCosts, averagedOver } = view
  const comparison = useComparison(view, hidesFixedCosts)
  const largest = Math.max(...pie.slices.map(({ amount }) => amount))

  /** Closing a row inside Other goes back to Other, which stays open. */
  const renderRow = (slice: Slice, parent?: Slice): ReactNode => {
    const isOpen = holdsKey(slice, picked?.key)
    return (
      <View key={slice.key}>
        <LegendRow
          slice={slice}
          change={comparison && changeOfSlice(slice, comparison.changes)}
          largest={largest}
          averagedOver={averagedOver}
          isOpen={isOpen}
          onPress={() => onPick(isOpen ? parent?.key : slice.key)}
        />
        {isOpen && (
          <View className="pl-4">{slice.members.map((member) => renderRow(member, slice))}</View>
        )}
      </View>
    )
  }

  return (
    <Card variant="rows" className="-mt-3">
      {pie.slices.map((slice) => renderRow(slice))}
      {comparison && (
        <Text
          variant="caption"
          tone="muted"
          testID="legend-basis"
          className="px-4 pt-1 pb-3 text-center"
        >
          Changes are from {comparison.basis}
          {averagedOver !== undefined &&
            averagedOver < span.periods.length &&
            `. Averages leave out the periods before your first transaction`}
        </Text>
      )}
    </Card>
  )
}
