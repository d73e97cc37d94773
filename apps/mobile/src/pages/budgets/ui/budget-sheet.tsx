import { zodResolver } from '@hookform/resolvers/zod'
import { rangeLabel } from '@payday/calendar'
import {
  budgetFor,
  removeBudget,
  setBudget,
  typedAmountSchema,
  type Category,
} from '@payday/ledger'
import { withCommas } from '@payday/won'
import type { ReactNode } from 'react'
import { FormProvider, useForm } from 'react-hook-form'
import { View } from 'react-native'
import { z } from 'zod'
import { ledgerStore, performDeletion, saveForm, useLedger } from '@/entities/ledger'
import { usePeriod } from '@/features/period'
import { SaveButton, SheetGuard, WonControl } from '@/shared/forms'
import { Button, Sheet } from '@/shared/ui'

const budgetFormSchema = z.object({ amount: typedAmountSchema })

interface BudgetSheetProps {
  /** Null for the overall budget. */
  category: Category | null
  onClose: () => void
}

export function BudgetSheet({ category, onClose }: BudgetSheetProps): ReactNode {
  const categoryId = category?.id ?? null
  const title = `${category?.name ?? 'Overall'} budget`
  const { period, today, isCurrent } = usePeriod()
  const budget = budgetFor(useLedger(), categoryId, period)
  const form = useForm({
    resolver: zodResolver(budgetFormSchema),
    defaultValues: { amount: withCommas(String(budget?.amount ?? '')) },
  })

  const handleSave = form.handleSubmit(async ({ amount }) => {
    if (await saveForm(form, ledgerStore.commit(setBudget(categoryId, amount, period)))) onClose()
  })
  const handleRemove = (): void => {
    onClose()
    void performDeletion(removeBudget(categoryId, period), `${title} removed`)
  }

  return (
    <Sheet title={title} onClose={onClose}>
      <FormProvider {...form}>
        <WonControl
          name="amount"
          label="Amount"
          hint={`From ${isCurrent ? 'this pay period' : rangeLabel(period, today)} on. Earlier periods stay as they were.`}
          testID="budget-amount"
          onSubmitEditing={() => handleSave()}
        />
        <View className="gap-2">
          <SaveButton onPress={handleSave} />
          {budget && (
            <Button
              label="Remove budget"
              variant="plain-danger"
              testID="delete"
              onPress={handleRemove}
            />
          )}
        </View>
        <SheetGuard />
      </FormProvider>
    </Sheet>
  )
}
