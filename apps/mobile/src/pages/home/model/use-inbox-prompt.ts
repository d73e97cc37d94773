import { pendingDrafts, type CardDraft } from '@payday/ledger'
import { useLedger } from '@/entities/ledger'
import { hasCapture, useCaptureState } from '@/features/capture'

interface InboxPrompt {
  title: string
  detail?: string
}

function newestMerchant(drafts: readonly CardDraft[]): string | undefined {
  const merchant = drafts.at(-1)?.merchant
  return merchant && drafts.length > 1 ? `${merchant} and ${drafts.length - 1} more` : merchant
}

/** Why to open the Inbox, if there is a reason. In a new ledger it is to set capture up. */
export function useInboxPrompt(): InboxPrompt | undefined {
  const ledger = useLedger()
  const status = useCaptureState((state) => state.status)
  if (!hasCapture()) return undefined

  const drafts = pendingDrafts(ledger)
  if (drafts.length > 0) {
    const count = drafts.length === 1 ? '1 card draft' : `${drafts.length} card drafts`
    return { title: `${count} to review`, detail: newestMerchant(drafts) }
  }
  const isNew = !ledger.settings.notificationAccessAsked && ledger.transactions.months.length === 0
  return isNew && status?.access === false
    ? { title: 'Stop typing card payments', detail: 'Turn their alerts into drafts' }
    : undefined
}
