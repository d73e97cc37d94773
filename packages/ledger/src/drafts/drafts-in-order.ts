import { groupBy, type Changes, type Ledger } from '../core'
import type { CardDraft, Transaction } from '../records'
import { standsForPayment } from './draft'
import { paymentFrom } from './payment'
import { namedFields } from './rows'

/**
 * Version 1's rows knew their draft, but not their merchant or card, and its drafts knew neither
 * their row nor their further alerts.
 */
export function draftsInOrder({ cardDrafts, transactions }: Ledger): Changes {
  const duplicates = groupBy(cardDrafts.all(), ({ duplicateOf }) => duplicateOf)
  const rowsByDraft = new Map<string, Transaction>()
  for (const row of transactions.all()) {
    if (row.draftId && !(row.deleted && rowsByDraft.has(row.draftId)))
      rowsByDraft.set(row.draftId, row)
  }

  const [drafts, rows]: [CardDraft[], Transaction[]] = [[], []]
  for (const draft of cardDrafts.all().filter(standsForPayment)) {
    const others = duplicates.get(draft.id)
    const row = draft.status === 'registered' ? rowsByDraft.get(draft.id) : undefined
    const duplicateIds = draft.duplicateIds ?? others?.map(({ id }) => id)
    const transactionId = draft.transactionId ?? row?.id
    if (duplicateIds !== draft.duplicateIds || transactionId !== draft.transactionId)
      drafts.push({ ...draft, duplicateIds, transactionId })
    if (!row || draft.transactionId !== undefined) continue
    const payment = paymentFrom(draft, others)
    const cancelledAt = draft.isCancel ? payment.paidAt : undefined
    rows.push({ ...namedFields(payment), cancelledAt, ...row })
  }
  return { verbatim: { cardDrafts: drafts, transactions: rows } }
}
