import { zodResolver } from '@hookform/resolvers/zod'
import { dateLabel } from '@payday/calendar'
import {
  likePaymentsOf,
  type Transaction,
  recordOccurrence,
  typedAmountSchema,
  type Command,
  type ItemOccurrence,
} from '@payday/ledger'
import { withCommas } from '@payday/won'
import { useState } from 'react'
import { useForm, type UseFormReturn } from 'react-hook-form'
import { z } from 'zod'
import { ledgerStore, offerUndo, saveForm, useLedger } from '@/entities/ledger'
import { useToday } from '@/shared/clock'
import { closeDueSheet } from './due-sheet-state'

const dueSchema = z.object({ amount: typedAmountSchema })
export type DueValues = z.input<typeof dueSchema>

export interface DueAnswers {
  /** Rows that may already be this date's payment, likeliest first. */
  likePayments: Transaction[]
  /** Commits the command, closes the sheet and says what was `done` to the date, with Undo. */
  answer: (command: Command, done: string) => Promise<boolean>
  /** Records the amount that is typed, unless that amount brings up a like payment not yet shown. */
  record: (options?: { keepsPeriod: boolean }) => Promise<unknown>
}

type DueFormState = UseFormReturn<DueValues, unknown, z.output<typeof dueSchema>>

export function useDueForm(date: ItemOccurrence): DueAnswers & { form: DueFormState } {
  const { id, item, due } = date
  const ledger = useLedger()
  const today = useToday()
  const form = useForm({
    resolver: zodResolver(dueSchema),
    defaultValues: { amount: withCommas(String(date.amount)) },
  })
  const [askedAmount, setAskedAmount] = useState(date.amount)
  const likeAt = (amount: number): Transaction[] => likePaymentsOf(ledger, { ...date, amount })
  const likePayments = [...new Set([askedAmount, date.amount].flatMap(likeAt))]
  const name = due > today ? `${item.name} for ${dateLabel(due, today)}` : item.name

  const commit = async (command: Command, done: string): Promise<void> => {
    const undo = await ledgerStore.commit(command)
    closeDueSheet()
    offerUndo(`${name} ${done}`, undo)
  }
  const answer: DueAnswers['answer'] = (command, done) => saveForm(form, commit(command, done))
  const record: DueAnswers['record'] = (options) =>
    form.handleSubmit(async ({ amount }) => {
      if (likeAt(amount).some((row) => !likePayments.includes(row))) setAskedAmount(amount)
      else await answer(recordOccurrence(id, amount, options), 'recorded')
    })()
  return { form, likePayments, answer, record }
}
