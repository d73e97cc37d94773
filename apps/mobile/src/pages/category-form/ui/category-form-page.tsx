import { zodResolver } from '@hookform/resolvers/zod'
import {
  archiveCategory,
  categorySchema,
  changedFields,
  editCategory,
  saveCategory,
  type CategoryInput,
} from '@payday/ledger'
import { CHART_SLOTS } from '@payday/theme'
import { useLocalSearchParams } from 'expo-router'
import { useState, type ReactNode } from 'react'
import { FormProvider, useForm } from 'react-hook-form'
import { View } from 'react-native'
import { ledgerStore, newId, offerUndo, saveForm, useLedger } from '@/entities/ledger'
import { LeaveGuard, SaveButton, SwitchControl, TextControl } from '@/shared/forms'
import { Screen, showSnack, TopBar } from '@/shared/ui'
import { EmojiField } from './emoji-field'
import { RetireButton } from './retire-button'

const categoryFormSchema = categorySchema.pick({
  id: true,
  emoji: true,
  name: true,
  kind: true,
  isSavings: true,
})

/** `id` edits a category. Without it, the form adds one of that `kind`. */
export function CategoryFormPage(): ReactNode {
  const { id = '', kind } = useLocalSearchParams<{ id?: string; kind?: string }>()
  const stored = useLedger().categories.get(id)
  const [isDeleted, setIsDeleted] = useState(false)
  // Fixed when the form opens, so that saving twice writes one category.
  const [start] = useState((): CategoryInput => ({
    id: stored?.id ?? newId(),
    emoji: stored?.emoji ?? '',
    name: stored?.name ?? '',
    kind: stored?.kind ?? (kind === 'income' ? kind : 'expense'),
    isSavings: stored?.isSavings ?? false,
  }))
  const form = useForm<CategoryInput>({
    resolver: zodResolver(categoryFormSchema),
    defaultValues: start,
  })

  const add = async (input: CategoryInput): Promise<void> => {
    await ledgerStore.commit(saveCategory(input, CHART_SLOTS))
    showSnack({ message: `${input.name} added at the end of the list` })
  }
  const edit = (input: CategoryInput): Promise<unknown> =>
    ledgerStore.commit(editCategory(id, changedFields(start, input)))
  const archive = async (input: CategoryInput): Promise<void> => {
    await ledgerStore.commit(editCategory(id, { ...changedFields(start, input), archived: true }))
    offerUndo(`${input.name} archived`, archiveCategory(id, false))
  }
  const handleSave = form.handleSubmit((input) => saveForm(form, stored ? edit(input) : add(input)))
  const handleArchive = form.handleSubmit((input) => saveForm(form, archive(input)))

  return (
    <FormProvider {...form}>
      <Screen
        header={<TopBar title={stored ? 'Edit category' : `New ${start.kind} category`} />}
        footer={<SaveButton onPress={handleSave} />}
      >
        <View className="gap-4">
          <TextControl<CategoryInput> name="name" label="Name" testID="category-name" />
          <EmojiField />
          {start.kind === 'expense' && (
            <SwitchControl<CategoryInput>
              name="isSavings"
              label="Savings"
              detail="Its money shows as Saved. It is not Expense, and is in no pie or budget."
              testID="category-savings"
            />
          )}
        </View>
        {stored && (
          <RetireButton
            category={stored}
            onArchive={handleArchive}
            onDeleted={() => setIsDeleted(true)}
          />
        )}
      </Screen>
      <LeaveGuard isDone={isDeleted} />
    </FormProvider>
  )
}
