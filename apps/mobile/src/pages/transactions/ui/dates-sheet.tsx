import {
  calendarMonthLabel,
  monthOf,
  plusMonths,
  type DateRange,
  type LocalDate,
} from '@payday/calendar'
import { useState, type ReactNode } from 'react'
import { usePeriod, type ListDates } from '@/features/period'
import { Button, ChipChoice, DayField, Sheet } from '@/shared/ui'
import { daysOfMonth, wholeMonthOf } from '../model/list-dates'
import { showDates } from '../model/use-list'

const MONTHS_OFFERED = 4

export function DatesSheet({
  dates,
  onClose,
}: {
  dates: ListDates
  onClose: () => void
}): ReactNode {
  const { period, today, isCurrent } = usePeriod()
  const [range, setRange] = useState<DateRange>(typeof dates === 'string' ? period : dates)
  const latest = monthOf(isCurrent ? today : period.end)
  const months = Array.from({ length: MONTHS_OFFERED }, (_, n) => plusMonths(latest, -n))

  const handleShow = (chosen: ListDates): void => {
    showDates(chosen)
    onClose()
  }
  // One end pushes the other along, so that the two are always in order.
  const handleStart = (start: LocalDate | null): void => {
    if (start) setRange({ start, end: start > range.end ? start : range.end })
  }
  const handleEnd = (end: LocalDate | null): void => {
    if (end) setRange({ start: end < range.start ? end : range.start, end })
  }

  return (
    <Sheet title="Dates" testID="dates-sheet" onClose={onClose}>
      <ChipChoice
        label="Dates"
        options={[
          { value: 'period', label: 'This pay period', testID: 'dates-period' },
          { value: 'all', label: 'All periods', testID: 'dates-all' },
          ...months.map((month) => ({
            value: month,
            label: calendarMonthLabel(month),
            testID: 'dates-month',
          })),
        ]}
        value={typeof dates === 'string' ? dates : (wholeMonthOf(dates) ?? '')}
        onChange={(value) =>
          handleShow(value === 'period' || value === 'all' ? value : daysOfMonth(value))
        }
      />
      <DayField label="From" testID="dates-from" value={range.start} onChange={handleStart} />
      <DayField label="To" testID="dates-to" value={range.end} onChange={handleEnd} />
      <Button
        label="Show these dates"
        variant="tonal"
        testID="dates-show"
        onPress={() => handleShow(range)}
      />
    </Sheet>
  )
}
