import { dateLabel, nextFirstPayday, type LocalDate } from '@payday/calendar'
import { paydayRuleOf, settingsAfter } from '@payday/ledger'
import { useState, type ReactNode } from 'react'
import { View } from 'react-native'
import { useLedger } from '@/entities/ledger'
import { useToday } from '@/shared/clock'
import { Button, Sheet, Text } from '@/shared/ui'
import type { IncomeMoves } from '../model/use-income-moves'
import { IncomeSwitches } from './income-switches'
import { PaydayStepper } from './payday-stepper'
import { PeriodsPreview } from './periods-preview'

interface StartSheetProps {
  incomes: IncomeMoves
  /** Without a date, the payday was always this. */
  onChoose: (firstPayday?: LocalDate) => void
  onClose: () => void
}

/** Asks when a new payday starts, and shows the period in between. */
export function StartSheet({ incomes, onChoose, onClose }: StartSheetProps): ReactNode {
  const { payday } = incomes
  const today = useToday()
  const { settings } = useLedger()
  const [oldRule, newRule] = [paydayRuleOf(settings), paydayRuleOf(payday)]
  const [firstPayday, setFirstPayday] = useState(() => nextFirstPayday(oldRule, newRule, today))
  const rule = paydayRuleOf(settingsAfter(settings, { payday, firstPayday }, today))

  return (
    <Sheet title="When does it start?" onClose={onClose}>
      <PaydayStepper
        label="First new payday"
        rule={newRule}
        value={firstPayday}
        onChange={({ due }) => setFirstPayday(due)}
      />
      <PeriodsPreview payday={firstPayday} rule={rule} oldRule={oldRule} />
      <IncomeSwitches incomes={incomes} firstPayday={firstPayday} />
      <View className="gap-2">
        <Button
          label={`Start on ${dateLabel(firstPayday, today)}`}
          testID="payday-from-next"
          onPress={() => onChoose(firstPayday)}
        />
        <Button
          label="It was always this"
          variant="tonal"
          testID="payday-from-always"
          onPress={() => onChoose()}
        />
      </View>
      <Text variant="small" tone="muted" className="text-center">
        Starting on a date leaves earlier periods as they are. “Always” regroups them all.
      </Text>
    </Sheet>
  )
}
