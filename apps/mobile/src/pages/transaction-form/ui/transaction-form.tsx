import { zodResolver } from '@hookform/resolvers/zod'
import { dateOf } from '@payday/calendar'
import type { Command, TransactionInput } from '@payday/ledger'
import { useState, type ReactNode } from 'react'
import { FormProvider, useForm } from 'react-hook-form'
import { View } from 'react-native'
import {
  ledgerStore,
  removeTransaction,
  saveForm,
  sayWhereItWent,
  useHasHistory,
  useLedger,
} from '@/entities/ledger'
import { DeleteButton, LeaveGuard } from '@/shared/forms'
import { Screen, TopBar } from '@/shared/ui'
import {
  entrySchema,
  inputFrom,
  valuesFrom,
  type CheckedValues,
  type FormStart,
  type FormValues,
} from '../model/form-values'
import { AmountReadout } from './amount-readout'
import { CardOutlook } from './card-outlook'
import { FormDetails } from './form-details'
import { Keypad } from './keypad'

/** Commits the command and closes the form, or shows why not. Resolves to whether it was stored. */
export type SaveForm = (command: Command) => Promise<boolean>

interface TransactionFormProps {
  start: FormStart
  isStored: boolean
  /** Gets what passed the form's checks. The form stays open until `save` is called, now or later. */
  onSubmit: (input: TransactionInput, save: SaveForm) => unknown
  /** Stands above the fields, inside the form's context. */
  children?: ReactNode
}

export function TransactionForm({
  start,
  isStored,
  onSubmit,
  children,
}: TransactionFormProps): ReactNode {
  const [isDone, setIsDone] = useState(false)
  const { settings } = useLedger()
  const hasHistory = useHasHistory()
  const form = useForm<FormValues, unknown, CheckedValues>({
    resolver: zodResolver(entrySchema),
    defaultValues: valuesFrom(start, settings),
  })

  const save: SaveForm = async (command) => {
    const isSaved = await saveForm(form, ledgerStore.commit(command))
    if (isSaved) sayWhereItWent(start.id, isStored ? dateOf(start.occurredAt) : undefined)
    setIsDone(isSaved)
    return isSaved
  }

  const handleSave = form.handleSubmit((entry) => onSubmit(inputFrom(entry, start), save))
  const handleDelete = async (): Promise<void> => setIsDone(await removeTransaction(start.id))

  return (
    <FormProvider {...form}>
      <Screen
        header={
          <>
            <TopBar title={isStored ? 'Edit' : 'Add'}>
              {isStored && <DeleteButton onPress={handleDelete} />}
            </TopBar>
            <AmountReadout />
            {hasHistory && <CardOutlook start={start} />}
          </>
        }
        footer={<Keypad onSave={handleSave} />}
      >
        <View className="gap-3">
          {children}
          <FormDetails start={start} isStored={isStored} />
        </View>
      </Screen>
      <LeaveGuard isDone={isDone} closesOnSubmit={false} />
    </FormProvider>
  )
}
