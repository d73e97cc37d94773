import { findOccurrence, likePaymentsOf, recordOccurrence, skipOccurrence } from '@payday/ledger'
import { causeOf } from '@payday/store'
import { ledgerStore, perform } from '@/entities/ledger'
import type { NotificationTap } from '@/shared/notifications'
import { showSnack } from '@/shared/ui'
import { openDueSheet } from './due-sheet-state'

/** A button acts at once on an open date with nothing to ask. Otherwise the sheet says how things stand. */
export async function answerTap({ id, action }: NotificationTap): Promise<void> {
  try {
    const ledger = await ledgerStore.current()
    const date = findOccurrence(ledger, id)
    if (action === 'open' || date?.status !== 'open') return openDueSheet(id)
    if (action === 'skip') await perform(skipOccurrence(id), `${date.item.name} skipped`)
    else if (likePaymentsOf(ledger, date).length > 0) openDueSheet(id)
    else await perform(recordOccurrence(id), `${date.item.name} recorded`)
  } catch (error) {
    showSnack({ message: causeOf(error), isError: true })
  }
}
