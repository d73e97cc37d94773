import { dateOf, nearbyDateLabel } from '@payday/calendar'
import { isLiveRefund, refundedAmount } from '@payday/ledger'
import { won } from '@payday/won'
import { useState, type ReactNode } from 'react'
import { View } from 'react-native'
import { removeTransaction, useLedger } from '@/entities/ledger'
import { useToday } from '@/shared/clock'
import { Button, IconButton, Text } from '@/shared/ui'
import { RefundSheet } from './refund-sheet'

/** A stored purchase's refunds, and the way to type another. */
export function Refunds({ purchaseId }: { purchaseId: string }): ReactNode {
  const ledger = useLedger()
  const today = useToday()
  const [isTyping, setIsTyping] = useState(false)
  const purchase = ledger.transactions.get(purchaseId)
  if (purchase?.type !== 'expense') return null

  const refunds = ledger.transactions
    .pick(isLiveRefund)
    .filter((row) => row.refundOf === purchaseId)
  const left = purchase.amount - refundedAmount(ledger, purchaseId)
  return (
    <>
      {refunds.map(({ id, amount, cancelledAt, createdAt }) => (
        <View key={id} className="flex-row items-center gap-2" testID="refund-row">
          <Text className="flex-1">
            {won(amount)} refunded · {nearbyDateLabel(dateOf(cancelledAt ?? createdAt), today)}
          </Text>
          <IconButton
            icon="close"
            label={`Remove the refund of ${won(amount)}`}
            tone="muted"
            testID="refund-remove"
            onPress={() => removeTransaction(id)}
          />
        </View>
      ))}
      {left > 0 && (
        <Button
          label="Add a refund"
          variant="tonal"
          icon="arrow-undo"
          testID="refund-add"
          onPress={() => setIsTyping(true)}
        />
      )}
      {isTyping && (
        <RefundSheet purchaseId={purchaseId} left={left} onClose={() => setIsTyping(false)} />
      )}
    </>
  )
}
