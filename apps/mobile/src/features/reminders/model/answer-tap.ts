import { findItemDate, recordOccurrence, skipOccurrence } from '@payday/ledger'
import { causeOf } from '@payday/store'
import { ledgerStore, perform } from '@/entities/ledger'
import type { NotificationTap } from '@/shared/notifications'
import { showSnack } from '@/shared/ui'
import { openDueSheet } from './due-sheet-state'

/** A button acts at once on an open date. Any other tap opens the sheet, which says how things stand. */
export async function answerTap({ id, action }: NotificationTap): Promise<void> {
  try {
    const date = findItemDate(await ledgerStore.current(), id)
    if (action === 'open' || date?.status !== 'open') return openDueSheet(id)
    if (action === 'skip') await perform(skipOccurrence(id), `${date.item.name} skipped`)
    else await perform(recordOccurrence(id), `${date.item.name} recorded`)
  } catch (error) {
    showSnack({ message: causeOf(error), isError: true })
  }
}
