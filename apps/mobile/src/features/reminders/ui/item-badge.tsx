import { categoryOf, type Recurring } from '@payday/ledger'
import type { ReactNode } from 'react'
import { CategoryBadge, useLedger } from '@/entities/ledger'
import { IconBadge } from '@/shared/ui'

/** A top-up has no category. */
export function ItemBadge({ item: { type, categoryId } }: { item: Recurring }): ReactNode {
  const category = categoryOf(useLedger(), categoryId)
  return type === 'cardTopUp' ? (
    <IconBadge icon="card-outline" />
  ) : (
    <CategoryBadge category={category} />
  )
}
