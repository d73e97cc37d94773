import { inTurn, Refusal, type Changes, type Command, type Ledger } from '../core'
import { taughtHints } from '../merchants'
import { changedFields, type CardDraft, type MerchantHint, type Transaction } from '../records'
import { inputOf, typedFields, type TransactionInput } from './input'
import { newTransaction } from './new-transaction'
import { refundAgainst, standingRowOf, withRefunds } from './refunds'
import { isSameTreatment, rememberTreatment, treatmentOfRow } from './treatments'

export const CATEGORY_REQUIRED = 'Choose a category'
const CARD_REQUIRED = 'Choose the card to top up'

/** Correcting the category of a row that knows its merchant teaches that merchant's hint. */
export function correctedHints(
  ledger: Ledger,
  { id, type, merchant, categoryId }: Transaction,
): MerchantHint[] {
  const isCorrected = categoryId !== ledger.transactions.get(id)?.categoryId
  return merchant && categoryId && type === 'expense' && isCorrected
    ? taughtHints(ledger, merchant, categoryId)
    : []
}

/** A partner's or a restored row may lack these. It is not asked for them while its type stays. */
function requireChoices(row: Transaction, stored: Transaction | undefined): void {
  const field = row.type === 'cardTopUp' ? 'valueCardId' : 'categoryId'
  if (row[field] !== null || (stored?.type === row.type && stored[field] === null)) return
  throw new Refusal(field === 'valueCardId' ? CARD_REQUIRED : CATEGORY_REQUIRED, field)
}

/** Spreading a purchase, or ceasing to, is remembered for the next one. */
function spreadChoice(ledger: Ledger, { id, installments, isSpread }: Transaction): Changes {
  if (installments === undefined || isSpread === undefined) return {}
  const stored = ledger.transactions.get(id)
  const offered = stored?.installments ? stored.isSpread : ledger.settings.spreadsInstallments
  return isSpread === Boolean(offered) ? {} : { settings: { spreadsInstallments: isSpread } }
}

function changesFor(ledger: Ledger, row: Transaction): Changes {
  if (row.refundOf !== undefined)
    return { transactions: [refundAgainst(ledger, row, row.refundOf)] }
  requireChoices(row, ledger.transactions.get(row.id))
  return {
    transactions: withRefunds(ledger, row),
    merchantHints: correctedHints(ledger, row),
    ...spreadChoice(ledger, row),
  }
}

/** `origin` holds what the user does not type: the draft or recurring item that the row comes from. */
export function saveTransaction(
  input: TransactionInput,
  origin: Partial<Transaction> = {},
): Command {
  return (ledger, context) => {
    const known = { ...ledger.transactions.get(input.id), ...origin }
    const row = newTransaction({ ...known, ...typedFields(input), deleted: false }, context)
    return changesFor(ledger, row)
  }
}

/** What the user changed between `opened` and `edited`, laid over the `present` input. */
function rebased(
  opened: TransactionInput,
  edited: TransactionInput,
  present: TransactionInput,
): TransactionInput {
  const changed = changedFields(opened, edited)
  // A category was chosen for the type that the form showed.
  if ('categoryId' in changed) changed.type = edited.type
  if (opened.split && edited.split) {
    const ofSplit = changedFields(opened.split, { myShare: undefined, ...edited.split })
    const isTouched = Object.keys(ofSplit).length > 0
    changed.split = isTouched ? { ...(present.split ?? edited.split), ...ofSplit } : present.split
  }
  return { ...present, ...changed }
}

/** A cancel's draft notes the purchase that the user named, so that no later alert moves it. */
function matchedByUser({ cardDrafts }: Ledger, { draftId, refundOf }: Transaction): CardDraft[] {
  const draft = draftId === null ? undefined : cardDrafts.get(draftId)
  return draft ? [{ ...draft, purchaseId: refundOf ?? null }] : []
}

/** Saves an Edit that was opened on `opened`. It writes only the fields that the user changed. */
export function amendTransaction(opened: Transaction, edited: TransactionInput): Command {
  return (ledger, context) => {
    const stored = standingRowOf(ledger, opened.id)
    if (!stored) throw new Refusal('This transaction is no longer in the ledger')
    const present = inputOf(stored)
    const input = rebased(inputOf(opened), edited, present)
    const changed = changedFields(typedFields(present), typedFields(input))
    if (Object.keys(changed).length === 0) return {}

    const row = { ...stored, ...changed, deleted: false }
    // Income that becomes a refund takes its purchase's date, and keeps its own as the cancel's.
    if (changed.refundOf && stored.refundOf === undefined) row.cancelledAt ??= stored.occurredAt
    if (row.type === 'income' && row.refundOf === undefined) row.valueCardId = null

    if (row.refundOf !== stored.refundOf)
      return { ...changesFor(ledger, row), cardDrafts: matchedByUser(ledger, row) }

    const treatment = treatmentOfRow(row)
    if (
      !row.merchant ||
      row.type === 'income' ||
      isSameTreatment(treatment, treatmentOfRow(stored))
    )
      return changesFor(ledger, row)
    return inTurn(
      (before) => changesFor(before, row),
      (after) => rememberTreatment(after, row, treatment),
    )(ledger, context)
  }
}
