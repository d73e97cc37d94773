import { payPeriodOf, rangeLabel } from '@payday/calendar'
import { fixedCostsOf, paydayRuleOf } from '@payday/ledger'
import { won } from '@payday/won'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { useLedger } from '@/entities/ledger'
import { sharedReportOf } from '@/features/period'
import { useToday } from '@/shared/clock'
import { useColors } from '@/shared/theme'
import { Card, FigureLine, Meter, Text } from '@/shared/ui'

export function FixedCostsCard(): ReactNode {
  const ledger = useLedger()
  const today = useToday()
  const { primary } = useColors()
  const period = payPeriodOf(today, paydayRuleOf(ledger.settings))
  const { paid, toCome, saved, toSave } = fixedCostsOf(ledger, sharedReportOf(ledger, period))

  return (
    <Card>
      <View>
        <Text variant="small" tone="muted">
          Fixed costs, {rangeLabel(period, today)}
        </Text>
        <Text variant="title" testID="fixed-total">
          {won(paid + toCome)}
        </Text>
      </View>
      <Meter share={paid / Math.max(paid + toCome, 1)} color={primary} />
      <View className="gap-1">
        <FigureLine label="Paid" figure={won(paid)} testID="fixed-paid" />
        <FigureLine label="Still to come" figure={won(toCome)} testID="fixed-to-come" />
      </View>
      {saved + toSave > 0 && (
        <Text variant="small" tone="muted" testID="fixed-savings">
          Savings are not a cost: {won(saved)} of {won(saved + toSave)} saved so far.
        </Text>
      )}
    </Card>
  )
}
