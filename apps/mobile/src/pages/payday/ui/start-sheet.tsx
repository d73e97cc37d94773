import { dateLabel, nextFirstPayday, type LocalDate } from '@payday/calendar'
import { paydayRuleOf, settingsAfter, type PaydaySettings } from '@payday/ledger'
import { useState, type ReactNode } from 'react'
import { View } from 'react-native'
import { useLedger } from '@/entities/ledger'
import { useToday } from '@/shared/clock'
import { Button, Sheet, Text } from '@/shared/ui'
import { PaydayStepper } from './payday-stepper'
import { PeriodsPreview } from './periods-preview'

interface StartSheetProps {
  payday: PaydaySettings
  /** Without a date, the payday was always this. */
  onChoose: (firstPayday?: LocalDate) => void
  onClose: () => void
  children: ReactNode
}

/** Asks when a new payday starts, and shows the period in between. */
export function StartSheet({ payday, onChoose, onClose, children }: StartSheetProps): ReactNode {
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
      {children}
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
