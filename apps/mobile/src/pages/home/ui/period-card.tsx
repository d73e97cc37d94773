import { comparableSpans } from '@payday/calendar'
import { signedWon, won } from '@payday/won'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { useHasHistory, useLedger } from '@/entities/ledger'
import { sharedReportOf, usePeriod, usePeriodReport } from '@/features/period'
import { Icon, Text, type Tone } from '@/shared/ui'
import { PaydayTrack } from './payday-track'

function Pace({ expense }: { expense: number }): ReactNode {
  const ledger = useLedger()
  const { period, payday, today } = usePeriod()
  const { previous, isRunning } = comparableSpans(period, payday, today)
  const before = sharedReportOf(ledger, previous).expense
  if (before === 0 || period.start > today) return null

  const change = expense - before
  const difference =
    change === 0 ? 'The same as' : `${won(Math.abs(change))} ${change > 0 ? 'more' : 'less'} than`
  return (
    <View className="flex-row items-center gap-1.5">
      {change !== 0 && (
        <Icon name={change > 0 ? 'trending-up' : 'trending-down'} tone="on-hero-muted" size={16} />
      )}
      <Text variant="small" tone="on-hero-muted" testID="pace" className="flex-1">
        {difference} {isRunning ? 'by this day last period' : 'the period before'}
      </Text>
    </View>
  )
}

function Total({
  label,
  figure,
  tone,
  testID,
}: {
  label: string
  figure: string
  tone: Tone
  testID: string
}): ReactNode {
  return (
    <View className="grow">
      <Text variant="small" tone="muted">
        {label}
      </Text>
      <Text variant="heading" tone={tone} testID={testID}>
        {figure}
      </Text>
    </View>
  )
}

export function PeriodCard(): ReactNode {
  const { entries, expense, income, net, repaid, saved } = usePeriodReport()
  const hasHistory = useHasHistory()
  return (
    <View className="rounded-[28px] bg-surface shadow-glow">
      <View className="gap-4 rounded-[28px] bg-hero p-5">
        <View className="gap-0.5">
          <Text variant="small" tone="on-hero-muted">
            Expense
          </Text>
          <Text variant="hero" tone="on-hero" testID="total-expense">
            {won(expense)}
          </Text>
          {hasHistory && <Pace expense={expense} />}
        </View>
        <PaydayTrack entries={entries} />
      </View>
      <View className="gap-2 px-5 py-4">
        <View className="flex-row flex-wrap gap-x-6 gap-y-2">
          <Total
            label="Income"
            figure={signedWon(income)}
            tone={income > 0 ? 'positive' : 'ink'}
            testID="total-income"
          />
          <Total
            label="Net"
            figure={won(net)}
            tone={net < 0 ? 'danger' : 'ink'}
            testID="total-net"
          />
          {saved > 0 && <Total label="Saved" figure={won(saved)} tone="ink" testID="total-saved" />}
        </View>
        {repaid > 0 && (
          <Text variant="caption" tone="muted">
            Net leaves out {won(repaid)} paid back for splits, which was never counted as spent.
          </Text>
        )}
      </View>
    </View>
  )
}
