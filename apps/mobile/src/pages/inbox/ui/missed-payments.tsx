import { momentOf, nearbyDateLabel, rangeLabel } from '@payday/calendar'
import { ignoreMissedPayment, missedPayments, type MissedPayment } from '@payday/ledger'
import { won } from '@payday/won'
import { router } from 'expo-router'
import { useDeferredValue, useMemo, type ReactNode } from 'react'
import { perform, useLedger } from '@/entities/ledger'
import { useMinute, usePainted, useToday } from '@/shared/clock'
import { Button } from '@/shared/ui'
import { Note } from './note'

function MissedLine({ missed }: { missed: MissedPayment }): ReactNode {
  const today = useToday()
  const { id, issuer, amount, dates } = missed
  const when =
    dates.start === dates.end ? nearbyDateLabel(dates.end, today) : rangeLabel(dates, today)
  return (
    <Note
      icon="search"
      message={`${issuer}: ${won(amount)} more than its alerts explain, ${when}`}
      testID="missed-payment"
    >
      <Button
        label="Ignore"
        variant="plain"
        testID="missed-ignore"
        onPress={() => perform(ignoreMissedPayment(missed), `${won(amount)} ignored`)}
      />
      <Button
        label="Add"
        variant="plain"
        testID="missed-add"
        onPress={() => router.navigate({ pathname: '/entry', params: { missedId: id } })}
      />
    </Note>
  )
}

/** What the issuers' running totals show beyond their alerts. It is worked out after a tap has painted. */
export function MissedPayments(): ReactNode {
  const [ledger, minute] = [useDeferredValue(useLedger()), useMinute()]
  const isDue = usePainted()
  const all = useMemo(
    () => (isDue ? missedPayments(ledger, momentOf(new Date(minute))) : []),
    [isDue, ledger, minute],
  )
  return all.map((missed) => <MissedLine key={missed.id} missed={missed} />)
}
