import type { ItemOccurrence } from '@payday/ledger'
import type { ReactNode } from 'react'
import { useToday } from '@/shared/clock'
import { ListRow } from '@/shared/ui'
import { describeDate } from '../model/describe-date'
import { openDueSheet } from '../model/due-sheet-state'
import { ItemAmount } from './item-amount'
import { ItemBadge } from './item-badge'
import { OverdueMark } from './overdue-mark'

/** An open or skipped date. A tap opens the confirm sheet. */
export function DueRow({ date }: { date: ItemOccurrence }): ReactNode {
  const { id, item, amount } = date
  return (
    <ListRow
      testID="due-row"
      title={item.name}
      detail={describeDate(date, useToday())}
      leading={<ItemBadge item={item} />}
      trailing={<ItemAmount type={item.type} amount={amount} />}
      note={<OverdueMark date={date} />}
      hasChevron
      onPress={() => openDueSheet(id)}
    />
  )
}
