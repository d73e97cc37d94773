import { zodResolver } from '@hookform/resolvers/zod'
import { dateLabel } from '@payday/calendar'
import { recordOccurrence, typedAmountSchema, type Command, type ItemDate } from '@payday/ledger'
import { withCommas } from '@payday/won'
import { useForm, type UseFormReturn } from 'react-hook-form'
import { z } from 'zod'
import { ledgerStore, offerUndo, saveForm } from '@/entities/ledger'
import { useToday } from '@/shared/clock'
import { closeDueSheet } from './due-sheet-state'

const dueSchema = z.object({ amount: typedAmountSchema })
export type DueValues = z.input<typeof dueSchema>

export interface DueAnswers {
  /** Commits the command, closes the sheet and says what was `done` to the date, with Undo. */
  answer: (command: Command, done: string) => Promise<boolean>
  /** Records the amount that is typed. */
  record: (options?: { keepsPeriod: boolean }) => Promise<unknown>
}

export function useDueForm({ id, item, due, amount }: ItemDate): DueAnswers & {
  form: UseFormReturn<DueValues, unknown, z.output<typeof dueSchema>>
} {
  const today = useToday()
  const form = useForm({
    resolver: zodResolver(dueSchema),
    defaultValues: { amount: withCommas(String(amount)) },
  })
  const name = due > today ? `${item.name} for ${dateLabel(due, today)}` : item.name

  const commit = async (command: Command, done: string): Promise<void> => {
    const undo = await ledgerStore.commit(command)
    closeDueSheet()
    offerUndo(`${name} ${done}`, undo)
  }
  const answer: DueAnswers['answer'] = (command, done) => saveForm(form, commit(command, done))
  const record: DueAnswers['record'] = (options) =>
    form.handleSubmit((typed) => answer(recordOccurrence(id, typed.amount, options), 'recorded'))()
  return { form, answer, record }
}
