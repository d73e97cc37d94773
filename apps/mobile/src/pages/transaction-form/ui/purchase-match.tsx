import { dateOf, nearbyDateLabel, timeOf } from '@payday/calendar'
import { categoryOf, purchasesForRefund, UNCATEGORIZED, type Transaction } from '@payday/ledger'
import { won } from '@payday/won'
import { useState, type ComponentProps, type ReactNode } from 'react'
import { useController, useFormContext } from 'react-hook-form'
import { View } from 'react-native'
import { CategoryBadge, rowTitle, useLedger } from '@/entities/ledger'
import { useToday } from '@/shared/clock'
import { Button, Card, Field, ListRow, Sheet, Text } from '@/shared/ui'
import type { FormValues } from '../model/form-values'

type PurchaseRowProps = { purchase: Transaction } & Partial<ComponentProps<typeof ListRow>>

function PurchaseRow({ purchase, ...rest }: PurchaseRowProps): ReactNode {
  const ledger = useLedger()
  const date = nearbyDateLabel(dateOf(purchase.occurredAt), useToday())
  return (
    <ListRow
      title={rowTitle(ledger, purchase)}
      detail={[date, purchase.card].filter(Boolean).join(' · ')}
      leading={<CategoryBadge category={categoryOf(ledger, purchase.categoryId)} />}
      trailing={<Text bold>{won(purchase.amount)}</Text>}
      {...rest}
    />
  )
}

interface PurchaseSheetProps {
  refund: Transaction
  onChoose: (purchaseId: string | null) => void
  onClose: () => void
}

function PurchaseSheet({ refund, onChoose, onClose }: PurchaseSheetProps): ReactNode {
  const purchases = purchasesForRefund(useLedger(), refund)
  return (
    <Sheet title="Which purchase?" onClose={onClose}>
      <Button
        label="None: count it as income"
        variant="tonal"
        testID="match-none"
        onPress={() => onChoose(null)}
      />
      <View className="-mx-3">
        {purchases.map((purchase) => (
          <PurchaseRow
            key={purchase.id}
            purchase={purchase}
            testID="match-purchase"
            onPress={() => onChoose(purchase.id)}
          />
        ))}
      </View>
    </Sheet>
  )
}

/** The purchase that a stored refund reverses. A cancel that became income can be given one. */
export function PurchaseMatch({ id }: { id: string }): ReactNode {
  const { transactions } = useLedger()
  const { setValue } = useFormContext<FormValues>()
  const { field } = useController<FormValues, 'refundOf'>({ name: 'refundOf' })
  const [isChoosing, setIsChoosing] = useState(false)
  const row = transactions.get(id)
  const isCancel = row?.type === 'income' && (row.refundOf ?? row.cancelledAt ?? row.draftId)
  if (!isCancel) return null

  const handleChoose = (purchaseId: string | null): void => {
    if (purchaseId === null && field.value !== null && row.refundOf !== undefined) {
      // It no longer has a purchase to take these from.
      const cancelledAt = row.cancelledAt ?? row.occurredAt
      setValue('date', dateOf(cancelledAt))
      setValue('time', timeOf(cancelledAt))
      setValue('categoryId', UNCATEGORIZED.id)
    }
    field.onChange(purchaseId)
    setIsChoosing(false)
  }

  const purchase = field.value === null ? undefined : transactions.get(field.value)
  const opener = { testID: 'match-change', onPress: () => setIsChoosing(true) }
  return (
    <>
      {purchase ? (
        <Field label="Refund of">
          <Card variant="rows">
            <PurchaseRow purchase={purchase} hasChevron {...opener} />
          </Card>
        </Field>
      ) : (
        <Button label="Match to a purchase" variant="tonal" icon="arrow-undo" {...opener} />
      )}
      {isChoosing && (
        <PurchaseSheet refund={row} onChoose={handleChoose} onClose={() => setIsChoosing(false)} />
      )}
    </>
  )
}
