import { nearbyDateLabel } from '@payday/calendar'
import type { Entry } from '@payday/ledger'
import { isByPartner, isQueued } from '@payday/sharing'
import { router } from 'expo-router'
import type { ComponentProps, ReactNode } from 'react'
import { View } from 'react-native'
import { useToday } from '@/shared/clock'
import { IconBadge, ListRow, Text } from '@/shared/ui'
import { describeEntry } from '../model/describe-entry'
import { useLedger } from '../model/store'
import { CategoryBadge } from './category-badge'

export function editTransaction(id: string): void {
  router.navigate({ pathname: '/entry', params: { id } })
}

interface EntryRowProps extends Partial<ComponentProps<typeof ListRow>> {
  entry: Entry
  /** For lists that are not grouped by day. */
  showsDate?: boolean
  /** For a card's statement: what the card was charged, and not what I spent. */
  showsCharge?: boolean
}

/** A transaction in a list. A tap edits it, unless `onPress` says otherwise. */
export function EntryRow({
  entry,
  showsDate = false,
  showsCharge = false,
  ...rest
}: EntryRowProps): ReactNode {
  const today = useToday()
  const ledger = useLedger()
  const { transaction, category } = entry
  const { title, notes, figure, tone, whole } = describeEntry(entry, { ledger, today, showsCharge })
  const author = isByPartner(ledger, transaction) && 'by\u00a0partner'
  const queued = isQueued(ledger, transaction.id) && 'queued'
  const date = showsDate && nearbyDateLabel(entry.date, today)
  return (
    <ListRow
      testID="entry-row"
      title={title}
      detail={[queued, date, ...notes, author].filter(Boolean).join(' · ')}
      leading={
        entry.kind === 'cardTopUp' ? (
          <IconBadge icon="card-outline" />
        ) : (
          <CategoryBadge category={category} />
        )
      }
      trailing={
        <View className="items-end">
          <Text bold tone={tone}>
            {figure}
          </Text>
          {whole && (
            <Text variant="caption" tone="muted">
              of {whole}
            </Text>
          )}
        </View>
      }
      onPress={() => editTransaction(transaction.id)}
      {...rest}
    />
  )
}
