import { dateLabel, rangeLabel } from '@payday/calendar'
import { columnsOf } from '@payday/charts'
import { periodsUpTo, type PeriodReport } from '@payday/ledger'
import { INCOME_COLOR } from '@payday/theme'
import { compactAmount, signedWon, won } from '@payday/won'
import { useState, type ReactNode } from 'react'
import { View } from 'react-native'
import { twMerge } from 'tailwind-merge'
import { useLedger } from '@/entities/ledger'
import { sharedReportOf, usePeriod } from '@/features/period'
import { useColors, useScheme } from '@/shared/theme'
import { Card, FigureLine, Section, Text, Touchable, type Tone } from '@/shared/ui'
import { BarCanvas } from '../canvas/lazy-canvases'

const PERIODS = 6
const PLOT = { height: 112, thickness: 14 }

/** Six columns leave no room for larger text. The figures under the chart do scale. */
function ColumnLabel({ tone, children }: { tone: Tone; children: string }): ReactNode {
  return (
    <Text tone={tone} allowFontScaling={false} className="text-[12px] leading-[17px]">
      {children}
    </Text>
  )
}

function Key({ label, color }: { label: string; color: string }): ReactNode {
  return (
    <View className="flex-row items-center gap-1.5">
      <View className="size-2.5 rounded-full" style={{ backgroundColor: color }} />
      <Text variant="caption" tone="muted">
        {label}
      </Text>
    </View>
  )
}

export function Trend(): ReactNode {
  const ledger = useLedger()
  const { period, payday, today } = usePeriod()
  const [incomeColor, expenseColor] = [INCOME_COLOR[useScheme()], useColors().primary]
  const [width, setWidth] = useState(0)
  const [tapped, setTapped] = useState<{ from: string; start: string }>()

  const trend = periodsUpTo(period, PERIODS, payday).map((range) => sharedReportOf(ledger, range))
  const shownStart = tapped?.from === period.start ? tapped.start : period.start
  const shown = trend.find((totals) => totals.period.start === shownStart)
  if (!shown || trend.every(({ income, expense }) => income + expense === 0)) return null
  const groups = trend.map(({ income, expense }) => [
    { amount: income, color: incomeColor },
    { amount: expense, color: expenseColor },
  ])

  const renderPeriod = ({ period: range, income, expense }: PeriodReport): ReactNode => {
    const paydayLabel = dateLabel(range.start, range.start)
    const [earned, spent] = [compactAmount(income), compactAmount(expense)]
    const isShown = range === shown.period
    return (
      <Touchable
        key={range.start}
        role="radio"
        aria-checked={isShown}
        aria-label={`${paydayLabel}, ${earned}, ${spent}: income ${won(income)}, expense ${won(expense)}`}
        testID="trend-period"
        className={twMerge('min-w-0 flex-1 items-center rounded-2xl pb-2', isShown && 'bg-fill')}
        style={{ paddingTop: PLOT.height + 18 }}
        onPress={() => setTapped({ from: period.start, start: range.start })}
      >
        <ColumnLabel tone="ink">{paydayLabel}</ColumnLabel>
        <ColumnLabel tone="positive">{earned}</ColumnLabel>
        <ColumnLabel tone="primary">{spent}</ColumnLabel>
      </Touchable>
    )
  }

  return (
    <Section title="Income and expense">
      <Card className="px-3 pt-4">
        <View className="flex-row flex-wrap gap-x-4 px-2">
          <Key label="Income" color={incomeColor} />
          <Key label="Expense" color={expenseColor} />
        </View>
        <View>
          <View role="radiogroup" aria-label="The last six pay periods" className="flex-row">
            {trend.map(renderPeriod)}
          </View>
          <View
            pointerEvents="none"
            className="absolute inset-x-0 top-2.5"
            style={{ height: PLOT.height }}
            onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
          >
            {width > 0 && <BarCanvas bars={columnsOf(groups, { ...PLOT, width })} />}
          </View>
        </View>
        <View className="gap-1 px-2">
          <Text variant="label">{rangeLabel(shown.period, today)}</Text>
          <FigureLine
            label="Income"
            figure={signedWon(shown.income)}
            tone="positive"
            testID="trend-income"
          />
          <FigureLine label="Expense" figure={won(shown.expense)} testID="trend-expense" />
        </View>
      </Card>
    </Section>
  )
}
