import type { LocalDate } from '@payday/calendar'
import { entryKey, type Entry } from '@payday/ledger'
import { router } from 'expo-router'
import type { ReactNode } from 'react'
import { EntryRow, NoEntries } from '@/entities/ledger'
import { usePeriodReport } from '@/features/period'
import { useToday } from '@/shared/clock'
import { Button, Card, Section } from '@/shared/ui'

const SHOWN = 3

/** Newest first. Rows dated after today only fill the places that are left, the soonest taken first. */
function latestOf(entries: readonly Entry[], today: LocalDate): readonly Entry[] {
  const ahead = entries.filter(({ date }) => date > today).length
  return entries.slice(0, ahead + SHOWN).slice(-SHOWN)
}

export function LatestEntries(): ReactNode {
  const latest = latestOf(usePeriodReport().entries, useToday())
  if (latest.length === 0) return <NoEntries />
  return (
    <Section
      title="Latest"
      aside={
        <Button label="See all" variant="plain" onPress={() => router.navigate('/transactions')} />
      }
    >
      <Card variant="rows">
        {latest.map((entry) => (
          <EntryRow key={entryKey(entry)} entry={entry} showsDate />
        ))}
      </Card>
    </Section>
  )
}
