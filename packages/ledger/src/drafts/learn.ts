import { inTurn, type Command, type Ledger } from '../core'
import { chainKey, filedHints, isMixedMerchant } from '../merchants'
import type { CardDraft, Transaction, Treatment } from '../records'
import { linkedHints } from '../recurring'
import { isSameTreatment, rememberTreatment, treatmentOfRow } from '../transactions'
import { pendingDrafts, rowOfDraft } from './draft'
import type { Meaning } from './meaning'
import type { DraftOutcome } from './outcome'
import { paymentOf, type Payment } from './payment'
import { namesOn, sortingOf } from './sorting'

/** A marketplace sells everything, so filing one of its payments says nothing of those that wait. */
function pinnedDrafts(ledger: Ledger, { merchant }: Payment, categoryId: string): CardDraft[] {
  if (!isMixedMerchant(ledger, merchant)) return []
  const chain = chainKey(merchant)
  return pendingDrafts(ledger).flatMap((draft) => {
    if (draft.isCancel || draft.categoryId) return []
    const other = paymentOf(ledger, draft)
    const shown = chainKey(other.merchant) === chain && sortingOf(ledger, other).category.id
    return shown && shown !== categoryId ? { ...draft, categoryId: shown } : []
  })
}

/** A shop that also bills a membership keeps its own category. */
function learnCategory(payment: Payment, { type, categoryId, recurringId }: Transaction): Command {
  return (ledger) => {
    if (recurringId) return { merchantHints: linkedHints(ledger, payment.merchant, recurringId) }
    if (type !== 'expense' || categoryId === null) return {}
    return {
      merchantHints: filedHints(ledger, payment.merchant, categoryId),
      cardDrafts: pinnedDrafts(ledger, payment, categoryId),
    }
  }
}

function learnTreatment({ payment, mayBeTransfer }: Meaning, treatment: Treatment): Command {
  return (ledger) =>
    mayBeTransfer || !isSameTreatment(treatment, sortingOf(ledger, payment).treatment)
      ? rememberTreatment(ledger, namesOn(payment), treatment)
      : {}
}

/** Remembers for the merchant's next draft what became of this one, now that `id` stands for it. */
export function learnFrom(meaning: Meaning, outcome: DraftOutcome, id: string): Command {
  return (ledger, context) => {
    const { payment } = meaning
    if (payment.draft.isCancel || id !== payment.draft.id) return {}
    if (outcome.kind === 'new' && outcome.treatment.kind === 'notSpending')
      return learnTreatment(meaning, outcome.treatment)(ledger, context)
    const row = rowOfDraft(ledger, ledger.cardDrafts.get(id) ?? payment.draft)
    if (!row || row.type === 'income') return {}
    const steps = [learnCategory(payment, row)]
    if (!row.recurringId) steps.push(learnTreatment(meaning, treatmentOfRow(row)))
    return inTurn(...steps)(ledger, context)
  }
}
