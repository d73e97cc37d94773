import {
  dateLabel,
  daysBetween,
  paydaysAround,
  startChoices,
  weekdayDateLabel,
  weekdayDayLabel,
  type LocalDate,
  type Payday,
  type PaydayRule,
} from '@payday/calendar'
import { movePeriodStart, paydayRuleOf } from '@payday/ledger'
import { useState, type ReactNode } from 'react'
import { perform, useLedger } from '@/entities/ledger'
import { useToday } from '@/shared/clock'
import { Button, ChipChoice, Field, Sheet } from '@/shared/ui'
import { PaydayStepper } from './payday-stepper'
import { PeriodsPreview } from './periods-preview'

function nearestPayday(today: LocalDate, rule: PaydayRule): Payday {
  const [last, next] = paydaysAround(today, rule)
  return daysBetween(last.due, today) <= daysBetween(today, next.due) ? last : next
}

/** Moves the start of any one period by hand. */
export function MoveSheet({ onClose }: { onClose: () => void }): ReactNode {
  const today = useToday()
  const rule = paydayRuleOf(useLedger().settings)
  const [payday, setPayday] = useState(() => nearestPayday(today, rule))
  const [start, setStart] = useState(payday.due)
  const moves = [...(rule.moves ?? []), { from: payday.scheduled, to: start }]
  const options = startChoices(payday.due, rule).map((value) => ({
    value,
    label: weekdayDayLabel(value),
    testID: `payday-start-${value}`,
  }))

  const handleStep = (next: Payday): void => {
    setPayday(next)
    setStart(next.due)
  }
  const handleMove = (): void => {
    onClose()
    void perform(movePeriodStart(payday.due, start), `Payday moved to ${dateLabel(start, today)}`)
  }

  const usual = weekdayDateLabel(payday.scheduled, today)
  return (
    <Sheet title="Move one payday" onClose={onClose}>
      <PaydayStepper
        label={payday.due === payday.scheduled ? 'Payday' : `Payday, moved from ${usual}`}
        rule={rule}
        value={payday.due}
        onChange={handleStep}
      />
      <Field label="Paid on">
        <ChipChoice isGrid label="Paid on" options={options} value={start} onChange={setStart} />
      </Field>
      <PeriodsPreview payday={start} rule={{ ...rule, moves }} oldRule={rule} />
      <Button
        label={start === payday.due ? 'Choose another day' : `Move to ${dateLabel(start, today)}`}
        disabled={start === payday.due}
        testID="payday-move-save"
        onPress={handleMove}
      />
    </Sheet>
  )
}
