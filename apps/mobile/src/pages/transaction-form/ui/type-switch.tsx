import { TRANSACTION_TYPES, type TransactionKind } from '@payday/ledger'
import { useRef, type ReactNode } from 'react'
import { useController, useFormContext } from 'react-hook-form'
import { optionsOf, TYPE_LABELS } from '@/entities/ledger'
import { ErrorText, Segmented } from '@/shared/ui'
import type { FormValues } from '../model/form-values'

const OPTIONS = optionsOf(TRANSACTION_TYPES, TYPE_LABELS, 'type')

type Choices = Pick<FormValues, 'categoryId' | 'valueCardId'>

export function TypeSwitch(): ReactNode {
  const { getValues, setValue, clearErrors } = useFormContext<FormValues>()
  const { field, fieldState } = useController<FormValues, 'type'>({ name: 'type' })
  const choicesByType = useRef<Partial<Record<TransactionKind, Choices>>>({})

  // A category and a card belong to one type, and come back with it.
  const handleChange = (type: TransactionKind): void => {
    if (type === field.value) return
    const { categoryId, valueCardId } = getValues()
    choicesByType.current[field.value] = { categoryId, valueCardId }
    const choices = choicesByType.current[type] ?? { categoryId: null, valueCardId }
    setValue('categoryId', choices.categoryId)
    setValue('valueCardId', choices.valueCardId)
    clearErrors()
    field.onChange(type)
  }

  return (
    <>
      <Segmented label="Type" options={OPTIONS} value={field.value} onChange={handleChange} />
      <ErrorText message={fieldState.error?.message} />
    </>
  )
}
