import { waitingDates } from '@payday/ledger'
import { router } from 'expo-router'
import type { ReactNode } from 'react'
import { useLedger } from '@/entities/ledger'
import { captureProblem, useCaptureState } from '@/features/capture'
import { DueRow } from '@/features/reminders'
import { useToday } from '@/shared/clock'
import { Button, Card, IconBadge, ListRow, Section } from '@/shared/ui'
import { useInboxPrompt } from '../model/use-inbox-prompt'

const MOST_DATES_SHOWN = 2

/** Card drafts, and recurring items that are due or overdue, whichever period is shown. */
export function WaitingCard(): ReactNode {
  const inbox = useInboxPrompt()
  const problem = useCaptureState(captureProblem)
  const dates = waitingDates(useLedger(), useToday())
  if (!inbox && !problem && dates.length === 0) return null

  const seeAll = dates.length > MOST_DATES_SHOWN && (
    <Button
      label={`All ${dates.length} due`}
      variant="plain"
      onPress={() => router.navigate('/recurring')}
    />
  )
  return (
    <Section title="To confirm" aside={seeAll}>
      <Card variant="rows">
        {problem && (
          <ListRow
            title={problem}
            detail="Payments may be missing"
            leading={<IconBadge icon="warning-outline" />}
            hasChevron
            testID="capture-problem"
            onPress={() => router.navigate('/inbox')}
          />
        )}
        {inbox && (
          <ListRow
            {...inbox}
            leading={<IconBadge icon="file-tray-full-outline" />}
            hasChevron
            testID="pending-drafts"
            onPress={() => router.navigate('/inbox')}
          />
        )}
        {dates.slice(0, MOST_DATES_SHOWN).map((date) => (
          <DueRow key={date.id} date={date} />
        ))}
      </Card>
    </Section>
  )
}
