import { editValueCard, type ValueCard } from '@payday/ledger'
import type { ReactNode } from 'react'
import { perform } from '@/entities/ledger'
import { IconButton } from '@/shared/ui'

export function ArchiveButton({ card }: { card: ValueCard }): ReactNode {
  if (card.archived) return null
  return (
    <IconButton
      icon="archive-outline"
      label="Archive card"
      testID="card-archive"
      onPress={() => perform(editValueCard(card.id, { archived: true }), `${card.name} archived`)}
    />
  )
}
