import type { ItemOccurrence } from '@payday/ledger'
import { useState, type ReactNode } from 'react'
import { DueRow } from '@/features/reminders'
import { Button, Card, Section } from '@/shared/ui'

const MORE_AT_A_TIME = 30

interface DateListProps {
  title: string
  dates: readonly ItemOccurrence[]
  /** How many are shown until the user asks for more. */
  firstShown: number
}

export function DateList({ title, dates, firstShown }: DateListProps): ReactNode {
  const [shown, setShown] = useState(firstShown)
  if (dates.length === 0) return null
  return (
    <Section title={title}>
      <Card variant="rows">
        {dates.slice(0, shown).map((date) => (
          <DueRow key={date.id} date={date} />
        ))}
      </Card>
      {dates.length > shown && (
        <Button
          label={`Show ${Math.min(dates.length - shown, MORE_AT_A_TIME)} more`}
          variant="plain"
          testID="more-dates"
          onPress={() => setShown(shown + MORE_AT_A_TIME)}
        />
      )}
    </Section>
  )
}
