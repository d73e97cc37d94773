import { zodResolver } from '@hookform/resolvers/zod'
import { deleteItem, editItem, isLive, saveItem, type ItemFields } from '@payday/ledger'
import { useState, type ReactNode } from 'react'
import { FormProvider, useForm } from 'react-hook-form'
import { ledgerStore, performDeletion, saveForm, useLedger } from '@/entities/ledger'
import { askForReminders } from '@/features/reminders'
import { DeleteButton, LeaveGuard, SaveButton } from '@/shared/forms'
import { Screen, TopBar } from '@/shared/ui'
import { changedFields, itemFormSchema, type ItemValues } from '../model/item-form'
import { MoneyFields } from './money-fields'
import { ScheduleFields } from './schedule-fields'
import { TermFields } from './term-fields'

interface ItemFormProps {
  start: ItemValues
  isStored: boolean
}

export function ItemForm({ start, isStored }: ItemFormProps): ReactNode {
  const isFirst = useLedger().recurring.pick(isLive).length === 0
  const [isDeleted, setIsDeleted] = useState(false)
  const form = useForm<ItemValues, unknown, ItemFields>({
    resolver: zodResolver(itemFormSchema),
    defaultValues: start,
  })

  const handleSave = form.handleSubmit(async (fields) => {
    const command = isStored
      ? editItem(start.id, changedFields(fields, form.getValues(), start))
      : saveItem(fields)
    const isSaved = await saveForm(form, ledgerStore.commit(command))
    if (isSaved && isFirst) void askForReminders()
  })
  const handleDelete = async (): Promise<void> =>
    setIsDeleted(
      await performDeletion(deleteItem(start.id), `${start.name} deleted. Its transactions stay.`),
    )

  return (
    <FormProvider {...form}>
      <Screen
        header={
          <TopBar title={isStored ? 'Edit item' : 'New item'}>
            {isStored && <DeleteButton onPress={handleDelete} />}
          </TopBar>
        }
        footer={<SaveButton onPress={handleSave} />}
      >
        <MoneyFields storedType={isStored ? start.type : undefined} />
        <ScheduleFields start={start} />
        <TermFields />
      </Screen>
      <LeaveGuard isDone={isDeleted} />
    </FormProvider>
  )
}
