import { budgetUsage, dailyAllowance, overallBudget, settlementOf } from '@payday/ledger'
import { won } from '@payday/won'
import { router } from 'expo-router'
import type { ReactNode } from 'react'
import { BudgetBar, useLedger } from '@/entities/ledger'
import { usePeriod, usePeriodReport } from '@/features/period'
import { Card, IconBadge, ListRow, Text } from '@/shared/ui'
import { SpendToday } from './spend-today'

/** What is left: for today, of the overall budget, and of what others owe from any period. */
export function OutlookCard(): ReactNode {
  const ledger = useLedger()
  const report = usePeriodReport()
  const { today, isCurrent } = usePeriod()
  const allowance = isCurrent && dailyAllowance(ledger, report, today)
  const budget = overallBudget(ledger, report.period)
  const { owedAmount, settled } = settlementOf(ledger)
  const hasSplits = owedAmount > 0 || settled.length > 0
  if (!allowance && !budget && !hasSplits) return null

  return (
    <Card variant="rows">
      {allowance && <SpendToday allowance={allowance} />}
      {budget && (
        <BudgetBar
          title="Overall budget"
          usage={budgetUsage(budget, report)}
          testID="home-budget"
          onPress={() => router.navigate('/budgets')}
        />
      )}
      {hasSplits && (
        <ListRow
          title="Owed to you"
          leading={<IconBadge icon="people-outline" />}
          trailing={
            owedAmount > 0 ? (
              <Text bold>{won(owedAmount)}</Text>
            ) : (
              <Text tone="muted">All settled</Text>
            )
          }
          hasChevron
          testID="open-settlement"
          onPress={() => router.navigate('/settlement')}
        />
      )}
    </Card>
  )
}
