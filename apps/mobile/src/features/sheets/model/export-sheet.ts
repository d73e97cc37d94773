import { dateOf } from '@payday/calendar'
import { sheetFileName, writeSheet } from '@payday/sheets'
import { ledgerStore } from '@/entities/ledger'
import { currentMoment } from '@/shared/clock'
import { shareFile } from '@/shared/files'

export async function exportSheet(): Promise<void> {
  const text = await ledgerStore.read(writeSheet)
  await shareFile({
    name: sheetFileName(dateOf(currentMoment())),
    mimeType: 'text/csv',
    bytes: new TextEncoder().encode(text),
  })
}
