import { zodResolver } from '@hookform/resolvers/zod'
import { refundPurchase, typedAmountSchema } from '@payday/ledger'
import { withCommas, won } from '@payday/won'
import { useState, type ReactNode } from 'react'
import { FormProvider, useForm } from 'react-hook-form'
import { z } from 'zod'
import { ledgerStore, newId, offerUndo, saveForm } from '@/entities/ledger'
import { SaveButton, SheetGuard, WonControl } from '@/shared/forms'
import { Sheet } from '@/shared/ui'

const refundSchema = z.object({ amount: typedAmountSchema })

interface RefundSheetProps {
  purchaseId: string
  /** How much of the purchase is not refunded yet. */
  left: number
  onClose: () => void
}

export function RefundSheet({ purchaseId, left, onClose }: RefundSheetProps): ReactNode {
  const [id] = useState(newId)
  const form = useForm({
    resolver: zodResolver(refundSchema),
    defaultValues: { amount: withCommas(String(left)) },
  })

  const refund = async (amount: number): Promise<void> => {
    const undo = await ledgerStore.commit(refundPurchase(purchaseId, { id, amount }))
    onClose()
    offerUndo(`${won(amount)} refunded`, undo)
  }
  const handleSave = form.handleSubmit(({ amount }) => saveForm(form, refund(amount)))

  return (
    <Sheet title="Add a refund" onClose={onClose}>
      <FormProvider {...form}>
        <WonControl
          name="amount"
          label="Amount refunded"
          hint="It comes off this purchase, and is not income."
          selectTextOnFocus
          testID="refund-amount"
          onSubmitEditing={() => handleSave()}
        />
        <SaveButton label="Save refund" testID="refund-save" onPress={handleSave} />
        <SheetGuard />
      </FormProvider>
    </Sheet>
  )
}
