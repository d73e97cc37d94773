import type { ReactNode } from 'react'
import { useFormState, useWatch } from 'react-hook-form'
import { useLedger } from '@/entities/ledger'
import { ChoiceControl } from '@/shared/forms'
import type { FormValues } from '../model/form-values'

const NO_CARD = { value: null, label: 'None' }

export function ValueCardChoice(): ReactNode {
  const [type, chosenId] = useWatch<FormValues, ['type', 'valueCardId']>({
    name: ['type', 'valueCardId'],
  })
  const openedId = useFormState<FormValues>().defaultValues?.valueCardId
  const { valueCards } = useLedger()
  const cards = valueCards
    .all()
    .filter(({ id, archived }) => !archived || id === chosenId || id === openedId)
    .map(({ id, name }) => ({ value: id, label: name, testID: 'value-card-chip' }))
  // Cards are not shared, so a partner's row names one that this phone does not have.
  if (openedId && !valueCards.get(openedId))
    cards.unshift({ value: openedId, label: 'A card on another phone', testID: 'value-card-chip' })

  if (type === 'cardTopUp') {
    const hint =
      cards.length === 0 ? 'Add a transit, gift or store card on the Cards tab first.' : undefined
    return (
      <ChoiceControl<FormValues>
        name="valueCardId"
        label="Card to top up"
        variant="chips"
        options={cards}
        hint={hint}
      />
    )
  }
  if (cards.length === 0) return null
  return (
    <ChoiceControl<FormValues>
      name="valueCardId"
      label="Paid from a stored-value card"
      variant="chips"
      options={[NO_CARD, ...cards]}
    />
  )
}
