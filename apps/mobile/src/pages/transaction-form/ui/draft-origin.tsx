import { dateOf, nearbyDateLabel } from '@payday/calendar'
import { estimateOf, type Meaning } from '@payday/ledger'
import { won } from '@payday/won'
import type { ReactNode } from 'react'
import { useFormContext } from 'react-hook-form'
import { View } from 'react-native'
import { useLedger } from '@/entities/ledger'
import { AlertList } from '@/features/drafts'
import { useToday } from '@/shared/clock'
import { Chip, Text } from '@/shared/ui'
import type { FormValues } from '../model/form-values'

/** For a draft with no amount in won: its foreign figure, an estimate, and the alert itself. */
export function DraftOrigin({ meaning }: { meaning: Meaning }): ReactNode {
  const today = useToday()
  const { setValue } = useFormContext<FormValues>()
  const estimate = estimateOf(useLedger(), meaning)
  const { payment, question } = meaning
  if (question !== 'amount') return null

  return (
    <View testID="draft-origin" className="gap-2">
      {payment.foreignAmount && (
        <View className="flex-row flex-wrap items-center justify-between gap-x-3">
          <Text variant="heading" testID="foreign-amount">
            {payment.foreignAmount}
          </Text>
          {estimate && (
            <Chip
              icon="calculator-outline"
              label={`Use the estimate, ${won(estimate.amount)}`}
              testID="use-estimate"
              onPress={() => setValue('amount', String(estimate.amount), { shouldDirty: true })}
            />
          )}
        </View>
      )}
      {estimate && (
        <Text variant="small" tone="muted">
          The estimate uses the rate of your last payment in this currency (
          {nearbyDateLabel(dateOf(estimate.basis.occurredAt), today)}).
        </Text>
      )}
      <AlertList payment={payment} />
    </View>
  )
}
