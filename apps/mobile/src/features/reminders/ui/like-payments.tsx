import { entriesOf, tiePayment, type ItemOccurrence } from '@payday/ledger'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { EntryRow, useLedger } from '@/entities/ledger'
import { SaveRefusal } from '@/shared/forms'
import { Button, Text } from '@/shared/ui'
import type { DueAnswers } from '../model/use-due-form'

/** Stands in for the recording button: nothing here can tell whether the date is paid already. */
export function LikePayments({
  date,
  likePayments,
  answer,
  record,
}: DueAnswers & { date: ItemOccurrence }): ReactNode {
  const ledger = useLedger()
  return (
    <View testID="due-question" className="gap-2">
      <Text bold>Is it in the ledger already?</Text>
      {likePayments
        .flatMap((row) => entriesOf(ledger, [row]))
        .map((entry) => (
          <View key={entry.transaction.id} className="gap-1">
            <EntryRow
              entry={entry}
              showsDate
              showsCharge
              testID="like-payment"
              className="px-0"
              onPress={undefined}
            />
            <Button
              label="Yes, this is it"
              variant="tonal"
              testID="answer-same"
              onPress={() => answer(tiePayment(entry.transaction.id, date.id), 'counted once')}
            />
          </View>
        ))}
      <SaveRefusal />
      <Button
        label="No, record another"
        variant="tonal"
        testID="answer-separate"
        onPress={() => record()}
      />
    </View>
  )
}
