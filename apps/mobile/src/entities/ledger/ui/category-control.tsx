import { categoryChoices, type CategoryKind } from '@payday/ledger'
import type { ReactNode } from 'react'
import { useController } from 'react-hook-form'
import { View } from 'react-native'
import { ErrorText } from '@/shared/ui'
import { useLedger } from '../model/store'
import { CategoryChips } from './category-chips'

interface Values {
  type: string
  categoryId: string | null
}

/** The `categoryId` of the nearest form. */
export function CategoryControl({ kind }: { kind: CategoryKind }): ReactNode {
  const ledger = useLedger()
  const { field, fieldState, formState } = useController<Values, 'categoryId'>({
    name: 'categoryId',
  })
  // The record's own stays on offer after a wrong tap, though it may be archived.
  const { type = kind, categoryId } = formState.defaultValues ?? {}
  const openedId = type === kind ? categoryId : null
  return (
    <View className="gap-1">
      <CategoryChips
        key={kind}
        categories={categoryChoices(ledger, kind, field.value, openedId)}
        value={field.value}
        onChange={field.onChange}
      />
      <ErrorText message={fieldState.error?.message} />
    </View>
  )
}
