import { deleteCategory, isCategoryInUse, type Category } from '@payday/ledger'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { performDeletion, useLedger } from '@/entities/ledger'
import { Button, Text } from '@/shared/ui'

interface RetireButtonProps {
  category: Category
  /** Archiving also saves what was typed, so the form does it. */
  onArchive: () => void
  onDeleted: () => void
}

/** Deletes a category that nothing uses, and archives any other. */
export function RetireButton({ category, onArchive, onDeleted }: RetireButtonProps): ReactNode {
  const isInUse = isCategoryInUse(useLedger(), category.id)

  const handleDelete = async (): Promise<void> => {
    if (await performDeletion(deleteCategory(category.id), `${category.name} deleted`)) onDeleted()
  }

  if (!isInUse)
    return (
      <Button
        label="Delete category"
        variant="plain-danger"
        testID="delete"
        onPress={handleDelete}
      />
    )
  return (
    <View className="gap-2">
      {!category.archived && (
        <Button
          label="Archive category"
          variant="tonal"
          testID="category-archive"
          onPress={onArchive}
        />
      )}
      <Text variant="small" tone="muted" className="text-center">
        A transaction, budget or recurring item uses it, so it cannot be deleted. An archived
        category keeps its records.
      </Text>
    </View>
  )
}
