import { evenShare, won } from '@payday/won'
import { router } from 'expo-router'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { Button, Card, FigureLine, Icon, SwitchRow, Touchable } from '@/shared/ui'
import type { PickProps } from '../model/use-pie'
import { hideFixedCosts } from '../model/use-span'
import { PieChart } from './pie-chart'
import { SpanPicker } from './span-picker'

function PendingLink({ amount }: { amount: number }): ReactNode {
  return (
    <Touchable
      testID="stats-settlement"
      className="flex-row items-center gap-1 border-t border-line px-5 py-2"
      onPress={() => router.navigate('/settlement')}
    >
      <View className="flex-1">
        <FigureLine label="Pending settlement" figure={won(amount)} testID="stats-pending" />
      </View>
      <Icon name="chevron-forward" tone="muted" size={18} />
    </Touchable>
  )
}

function Footnote({
  label,
  amount,
  testID,
}: {
  label: string
  amount: number
  testID: string
}): ReactNode {
  return (
    <View className="min-h-12 justify-center border-t border-line px-5 py-2">
      <FigureLine label={label} figure={won(amount)} testID={testID} />
    </View>
  )
}

export function PieCard(props: PickProps): ReactNode {
  const { span, report, pie, hidesFixedCosts, leftOut, averagedOver } = props.view
  const { expense, saved, pending } = report
  return (
    <Card className="gap-0 p-0">
      <SpanPicker span={span} />
      <PieChart {...props} />
      <View className="px-5 pb-1">
        {expense === 0 ? (
          <Button
            label="Add a transaction"
            variant="tonal"
            icon="add"
            className="mb-5 self-center"
            onPress={() => router.navigate({ pathname: '/entry', params: { inPeriod: 1 } })}
          />
        ) : (
          <SwitchRow
            label="Hide fixed costs"
            detail={hidesFixedCosts ? `${won(leftOut)} left out` : undefined}
            testID="hide-fixed-costs"
            value={hidesFixedCosts}
            onChange={hideFixedCosts}
          />
        )}
      </View>
      {averagedOver !== undefined && pie.total > 0 && (
        <Footnote
          label="Average a period"
          amount={evenShare(pie.total, averagedOver)}
          testID="pie-average"
        />
      )}
      {saved > 0 && <Footnote label="Saved" amount={saved} testID="stats-saved" />}
      {pending > 0 && <PendingLink amount={pending} />}
    </Card>
  )
}
