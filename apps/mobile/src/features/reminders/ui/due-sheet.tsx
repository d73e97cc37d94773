import { findOccurrence, NO_LONGER_DUE } from '@payday/ledger'
import { won } from '@payday/won'
import { useEffect, type ReactNode } from 'react'
import { View } from 'react-native'
import { useHasHistory, useLedger } from '@/entities/ledger'
import { useToday } from '@/shared/clock'
import { notifier } from '@/shared/notifications'
import { Notice, Sheet, Text } from '@/shared/ui'
import { answerTap } from '../model/answer-tap'
import { describeDate } from '../model/describe-date'
import { describeItem } from '../model/describe-item'
import { closeDueSheet, useDueSheet } from '../model/due-sheet-state'
import { DueForm } from './due-form'
import { ItemBadge } from './item-badge'
import { OverdueMark } from './overdue-mark'

function DueSheet({ occurrenceId }: { occurrenceId: string }): ReactNode {
  const ledger = useLedger()
  const today = useToday()
  const date = findOccurrence(ledger, occurrenceId)
  if (!date) {
    return (
      <Sheet title="Nothing to record" testID="due-sheet" onClose={closeDueSheet}>
        <Notice message={`${NO_LONGER_DUE}.`} />
      </Sheet>
    )
  }

  const { item, status, answer } = date
  return (
    <Sheet title={item.name} testID="due-sheet" onClose={closeDueSheet}>
      <View className="flex-row items-center gap-3">
        <ItemBadge item={item} />
        <View className="flex-1">
          <Text bold>{describeDate(date, today)}</Text>
          <Text variant="small" tone="muted">
            {describeItem(ledger, item)}
          </Text>
          <OverdueMark date={date} />
        </View>
      </View>
      {status === 'skipped' && (
        <Notice message="This date was skipped. You can put it back, or record it." />
      )}
      {status === 'recorded' ? (
        <Notice
          message={answer ? `Already recorded, at ${won(answer.amount)}.` : 'Already recorded.'}
        />
      ) : (
        <DueForm date={date} />
      )}
    </Sheet>
  )
}

/** Answers taps on reminders, and shows the confirm sheet over whichever screen is open. */
export function DueSheetHost(): ReactNode {
  const { occurrenceId } = useDueSheet()
  const hasHistory = useHasHistory()

  useEffect(() => notifier.onTap(answerTap), [])
  useEffect(() => closeDueSheet, [])

  return (
    hasHistory &&
    occurrenceId !== null && <DueSheet key={occurrenceId} occurrenceId={occurrenceId} />
  )
}
