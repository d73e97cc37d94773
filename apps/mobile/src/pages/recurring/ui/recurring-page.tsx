import { itemOutlooks, skippedDates, waitingDates } from '@payday/ledger'
import { router } from 'expo-router'
import type { ReactNode } from 'react'
import { useLedger } from '@/entities/ledger'
import { ReminderNotice } from '@/features/reminders'
import { useToday } from '@/shared/clock'
import { Button, Card, EmptyState, Screen, Section, TopBar } from '@/shared/ui'
import { DateList } from './date-list'
import { FixedCostsCard } from './fixed-costs-card'
import { ItemRow } from './item-row'

export function RecurringPage(): ReactNode {
  const ledger = useLedger()
  const today = useToday()
  const outlooks = itemOutlooks(ledger, today)

  return (
    <Screen
      header={<TopBar title="Recurring" />}
      footer={
        <Button
          label="Add an item"
          icon="add"
          testID="recurring-add"
          onPress={() => router.navigate('/recurring/item')}
        />
      }
    >
      {outlooks.length === 0 ? (
        <EmptyState
          icon="repeat"
          title="No recurring items yet"
          detail="Add your salary, rent and subscriptions. Each one waits for you to confirm it on its due date."
        />
      ) : (
        <>
          <FixedCostsCard />
          <ReminderNotice />
          <DateList title="To confirm" dates={waitingDates(ledger, today)} firstShown={30} />
          <Section title="All items">
            <Card variant="rows">
              {outlooks.map((outlook) => (
                <ItemRow key={outlook.item.id} outlook={outlook} />
              ))}
            </Card>
          </Section>
          <DateList title="Skipped" dates={skippedDates(ledger, today)} firstShown={5} />
        </>
      )}
    </Screen>
  )
}
