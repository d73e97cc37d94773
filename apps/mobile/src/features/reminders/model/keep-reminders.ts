import { dateOf, momentAt } from '@payday/calendar'
import { findOccurrence, planReminders, type ItemOccurrence, type Ledger } from '@payday/ledger'
import { causeOf } from '@payday/store'
import pLimit from 'p-limit'
import { ledgerStore } from '@/entities/ledger'
import { currentMoment, onForeground } from '@/shared/clock'
import { notifier } from '@/shared/notifications'
import { readGrants, useReminderStatus } from './reminder-status'

async function applyPlan(ledger: Ledger | undefined, rearm: boolean): Promise<void> {
  const now = currentMoment()
  const wanted = (ledger ? planReminders(ledger, now) : []).map(({ date, time, ...text }) => ({
    ...text,
    at: Date.parse(momentAt(date, time)),
  }))
  const openDate = (id: string): ItemOccurrence | undefined => {
    const date = ledger && findOccurrence(ledger, id)
    return date?.status === 'open' ? date : undefined
  }
  const isAwaited = (id: string): boolean => {
    const date = openDate(id)
    return date !== undefined && date.due <= dateOf(now)
  }
  await notifier.dismissUnless((id) => openDate(id) !== undefined)
  await notifier.schedule(wanted, { rearm, isAwaited })
}

/**
 * Keeps the phone's reminders equal to the ledger's plan, whatever changed it, and clears them when
 * there is no ledger. A ledger that is half read, or unreadable, leaves them alone. Returns the way to stop.
 */
export function keepReminders(): () => void {
  const oneAtATime = pLimit(1)
  /** Whether the alarms were armed as exact ones. Undefined until this launch has armed them. */
  let armedExact: boolean | undefined

  const run = async (): Promise<void> => {
    try {
      await readGrants()
      const { status, ledger } = ledgerStore.state.getState()
      if (status !== 'ready' && status !== 'new') return
      const { permission, isExact } = useReminderStatus.getState()
      if (permission === 'unsupported') return
      await applyPlan(ledger, isExact !== armedExact)
      armedExact = isExact
      useReminderStatus.setState({ failure: undefined })
    } catch (error) {
      useReminderStatus.setState({ failure: causeOf(error) })
    }
  }

  // A burst of changes shares the next run.
  const request = (): void => {
    if (oneAtATime.pendingCount === 0) void oneAtATime(run)
  }

  request()
  const stops = [ledgerStore.state.subscribe(request), onForeground(request)]
  return () => stops.forEach((stop) => stop())
}
