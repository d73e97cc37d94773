import { zodResolver } from '@hookform/resolvers/zod'
import {
  changedFields,
  editValueCard,
  saveValueCard,
  typedAmountOrZeroSchema,
  VALUE_CARD_KINDS,
  valueCardSchema,
  type ValueCard,
} from '@payday/ledger'
import { withCommas } from '@payday/won'
import { useLocalSearchParams } from 'expo-router'
import { useState, type ReactNode } from 'react'
import { FormProvider, useForm } from 'react-hook-form'
import { View } from 'react-native'
import { z } from 'zod'
import {
  CARD_KIND_LABELS,
  ledgerStore,
  newId,
  optionsOf,
  saveForm,
  useLedger,
} from '@/entities/ledger'
import { ChoiceControl, LeaveGuard, SaveButton, TextControl, WonControl } from '@/shared/forms'
import { Screen, TopBar } from '@/shared/ui'

const KIND_OPTIONS = optionsOf(VALUE_CARD_KINDS, CARD_KIND_LABELS, 'card-kind')
const BLANK_CARD = { name: '', kind: 'transit', openingBalance: 0, archived: false } as const

const cardFormSchema = valueCardSchema.extend({
  openingBalance: z
    .string()
    .transform((typed) => typed.trim() || '0')
    .pipe(typedAmountOrZeroSchema),
})

type CardValues = z.input<typeof cardFormSchema>

/** `id` edits a card. Without it, the form adds one. */
export function CardFormPage(): ReactNode {
  const { id = '' } = useLocalSearchParams<{ id?: string }>()
  const stored = useLedger().valueCards.get(id)
  // Fixed when the form opens, so that saving twice writes one card.
  const [start] = useState((): ValueCard => stored ?? { ...BLANK_CARD, id: newId() })
  const form = useForm<CardValues, unknown, ValueCard>({
    resolver: zodResolver(cardFormSchema),
    defaultValues: { ...start, openingBalance: withCommas(String(start.openingBalance || '')) },
  })
  const handleSave = form.handleSubmit((card) => {
    const command = stored ? editValueCard(id, changedFields(start, card)) : saveValueCard(card)
    return saveForm(form, ledgerStore.commit(command))
  })

  return (
    <FormProvider {...form}>
      <Screen
        header={<TopBar title={stored ? 'Edit card' : 'New card'} />}
        footer={<SaveButton onPress={handleSave} />}
      >
        <View className="gap-4">
          <TextControl<CardValues>
            name="name"
            label="Name"
            placeholder="T-money"
            testID="card-name"
          />
          <ChoiceControl<CardValues> name="kind" label="Kind" options={KIND_OPTIONS} />
          <WonControl<CardValues>
            name="openingBalance"
            label="Opening balance"
            placeholder="₩0"
            hint="What the card held before the first top-up or use that you record."
            testID="card-opening-balance"
          />
        </View>
      </Screen>
      <LeaveGuard />
    </FormProvider>
  )
}
