import { dateLabel, weekdayDateLabel, type LocalDate } from '@payday/calendar'
import {
  comingDates,
  incomeBeforePayday,
  itemAsSaved,
  keepsOldDay,
  waitingDatesOf,
  type ItemOccurrence,
} from '@payday/ledger'
import { won } from '@payday/won'
import type { ReactNode } from 'react'
import { useWatch } from 'react-hook-form'
import { DatePreview, useLedger } from '@/entities/ledger'
import { useToday } from '@/shared/clock'
import { Notice, Text } from '@/shared/ui'
import { changedFields, type ItemValues } from '../model/item-form'

const PREVIEWED = 6

/** Dates do not depend on what is typed, so typing draws nothing here again. */
function pickedFields(values: ItemValues): Omit<ItemValues, 'name' | 'amount' | 'remindAt'> {
  const { name: _name, amount: _amount, remindAt: _remindAt, ...picked } = values
  return picked
}

function overdueWords([first, ...others]: ItemOccurrence[], today: LocalDate): string | undefined {
  if (!first) return undefined
  const day = dateLabel(first.due, today)
  return others.length === 0
    ? `${day} is overdue, and stays as it was, at ${won(first.amount)}.`
    : `${others.length + 1} dates since ${day} are overdue, and stay as they were.`
}

/** The dates that saving would give, with those already answered left out. */
export function SchedulePreview({ start }: { start: ItemValues }): ReactNode {
  const ledger = useLedger()
  const today = useToday()
  const picked = useWatch({ compute: pickedFields })
  const stored = ledger.recurring.get(start.id) ?? { ...start, amount: 0 }
  const item = itemAsSaved(ledger, { ...stored, ...changedFields(picked, picked, start) }, today)
  if (!item.active) return <Notice message="This item is off, so nothing falls due." />

  const dates = comingDates(ledger, item, today, PREVIEWED)
  const early = incomeBeforePayday(ledger, item, today)
  const kept = dates.find((date) => keepsOldDay(ledger, date))
  const overdue = waitingDatesOf(ledger, item, today).filter(({ due }) => due < today)
  const notes = [
    overdueWords(overdue, today),
    kept && `${dateLabel(kept.due, today)} keeps its old day.`,
  ].filter(Boolean)

  return (
    <>
      {early && (
        <Notice
          kind="warning"
          testID="income-warning"
          title="This would count in the wrong pay period"
          message={`It would arrive on ${weekdayDateLabel(early.due, today)}, before your payday on ${weekdayDateLabel(early.payday, today)}. For a salary, choose the payday’s weekend rule.`}
        />
      )}
      {dates.length === 0 ? (
        <Notice message="No due date is left before the end date." />
      ) : (
        <DatePreview title="Next due dates" dates={dates} />
      )}
      {notes.length > 0 && (
        <Text variant="small" tone="muted" testID="item-past" className="px-1">
          Changes hold from today. {notes.join(' ')}
        </Text>
      )}
    </>
  )
}
