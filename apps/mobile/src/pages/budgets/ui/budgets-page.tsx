import {
  budgetableCategories,
  budgetFor,
  budgetUsage,
  spentUnder,
  type Category,
} from '@payday/ledger'
import { won } from '@payday/won'
import { useState, type ReactNode } from 'react'
import { BudgetBar, CategoryBadge, useLedger } from '@/entities/ledger'
import { PeriodStepper, usePeriodReport } from '@/features/period'
import { Card, IconBadge, ListRow, Screen, Section, Text, TopBar } from '@/shared/ui'
import { BudgetSheet } from './budget-sheet'

export function BudgetsPage(): ReactNode {
  const ledger = useLedger()
  const report = usePeriodReport()
  /** Null is the overall budget. */
  const [edited, setEdited] = useState<Category | null>()

  const renderRow = (category: Category | null): ReactNode => {
    const categoryId = category?.id ?? null
    const budget = budgetFor(ledger, categoryId, report.period)
    const row = {
      testID: category ? 'budget-row' : 'budget-overall',
      onPress: () => setEdited(category),
    }
    return budget ? (
      <BudgetBar
        key={categoryId}
        title={category ? `${category.emoji} ${category.name}` : 'Overall'}
        usage={budgetUsage(budget, report)}
        {...row}
      />
    ) : (
      <ListRow
        key={categoryId}
        title={category?.name ?? 'Overall'}
        detail={`${won(spentUnder(categoryId, report))} spent`}
        leading={
          category ? <CategoryBadge category={category} /> : <IconBadge icon="wallet-outline" />
        }
        trailing={
          <Text variant="label" tone="primary">
            Set
          </Text>
        }
        {...row}
      />
    )
  }

  const { budgeted, unbudgeted } = budgetableCategories(ledger, report.period)
  return (
    <Screen
      header={
        <>
          <TopBar title="Budgets" />
          <PeriodStepper />
        </>
      }
    >
      <Card variant="rows">{renderRow(null)}</Card>
      {budgeted.length > 0 && (
        <Section title="By category">
          <Card variant="rows">{budgeted.map(renderRow)}</Card>
        </Section>
      )}
      {unbudgeted.length > 0 && (
        <Section title="No budget yet">
          <Card variant="rows">{unbudgeted.map(renderRow)}</Card>
        </Section>
      )}
      {edited !== undefined && (
        <BudgetSheet category={edited} onClose={() => setEdited(undefined)} />
      )}
    </Screen>
  )
}
