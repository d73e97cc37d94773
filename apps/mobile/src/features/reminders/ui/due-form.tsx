import { dateLabel, weekdayDateLabel } from '@payday/calendar'
import { paydayMoveBy, skipOccurrence, unskipOccurrence, type ItemOccurrence } from '@payday/ledger'
import type { ReactNode } from 'react'
import { FormProvider } from 'react-hook-form'
import { View } from 'react-native'
import { useLedger } from '@/entities/ledger'
import { useToday } from '@/shared/clock'
import { SaveButton, SheetGuard, WonControl } from '@/shared/forms'
import { Button, Notice } from '@/shared/ui'
import { useDueForm, type DueValues } from '../model/use-due-form'
import { LikePayments } from './like-payments'

export function DueForm({ date }: { date: ItemOccurrence }): ReactNode {
  const { id, due, status } = date
  const today = useToday()
  const move = paydayMoveBy(useLedger(), date, today)
  const { form, ...answers } = useDueForm(date)
  const { answer, record } = answers
  const isAsking = answers.likePayments.length > 0
  const lastVariant = move || isAsking ? 'plain' : 'tonal'
  const isEarly = due > today

  return (
    <FormProvider {...form}>
      {move && (
        <Notice
          testID="period-moves"
          title={`${isAsking ? 'Recording another' : 'This'} starts the new pay period today`}
          message={`It would have started on ${weekdayDateLabel(move.from, today)}. Later paydays stay as they are.`}
        />
      )}
      <WonControl<DueValues>
        name="amount"
        label="Amount this time"
        hint={`It will be dated ${due < today ? weekdayDateLabel(due, today) : 'today'}.`}
        testID="due-amount"
      />
      <View className="gap-2">
        {isAsking ? (
          <LikePayments date={date} {...answers} />
        ) : (
          <SaveButton
            label={isEarly ? `Record ${dateLabel(due, today)} early` : 'Record now'}
            testID="record-now"
            onPress={() => record()}
          />
        )}
        {move && (
          <Button
            label="Record, and leave the period alone"
            variant="tonal"
            testID="record-keep-period"
            onPress={() => record({ keepsPeriod: true })}
          />
        )}
        {status === 'open' ? (
          <Button
            label={isEarly ? `Skip ${dateLabel(due, today)}` : 'Skip'}
            variant={lastVariant}
            testID="skip"
            onPress={() => answer(skipOccurrence(id), 'skipped')}
          />
        ) : (
          <Button
            label="Put it back"
            variant={lastVariant}
            testID="unskip"
            onPress={() => answer(unskipOccurrence(id), 'put back')}
          />
        )}
      </View>
      <SheetGuard />
    </FormProvider>
  )
}
