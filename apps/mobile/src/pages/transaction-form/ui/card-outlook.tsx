import { dateLabel, moveMoment } from '@payday/calendar'
import { outlookOfUse, typedTimeSchema } from '@payday/ledger'
import { calculate, won } from '@payday/won'
import type { ReactNode } from 'react'
import { useWatch } from 'react-hook-form'
import { useLedger } from '@/entities/ledger'
import { useToday } from '@/shared/clock'
import { Text } from '@/shared/ui'
import type { FormStart, FormValues } from '../model/form-values'

/**
 * What a stored-value card will hold after this use. Its real balance may be ahead of the ledger's,
 * so an overdraft is a warning and no refusal.
 */
export function CardOutlook({ start }: { start: FormStart }): ReactNode {
  const ledger = useLedger()
  const today = useToday()
  const [type, typed, valueCardId, date, time] = useWatch<
    FormValues,
    ['type', 'amount', 'valueCardId', 'date', 'time']
  >({
    name: ['type', 'amount', 'valueCardId', 'date', 'time'],
  })
  const card = type === 'expense' && valueCardId !== null && ledger.valueCards.get(valueCardId)
  if (!card) return null

  const { amount = 0 } = calculate(typed)
  const occurredAt = moveMoment(
    start.occurredAt,
    date,
    typedTimeSchema.safeParse(time).data ?? '23:59',
  )
  const { balance, overdraft } = outlookOfUse(
    ledger,
    card,
    { id: start.id, amount, occurredAt },
    today,
  )
  const isOverdrawn = overdraft !== undefined
  const when =
    overdraft && overdraft.date !== today ? ` on ${dateLabel(overdraft.date, today)}` : ''
  return (
    <Text
      variant="small"
      bold={isOverdrawn}
      tone={isOverdrawn ? 'warning' : 'muted'}
      aria-live={isOverdrawn ? 'polite' : 'off'}
      className="-mt-1 px-4 pb-2 text-center"
      testID="card-outlook"
    >
      {overdraft
        ? `Overdraws ${card.name} by ${won(overdraft.amount)}${when}`
        : `Leaves ${won(balance)} on ${card.name}`}
    </Text>
  )
}
