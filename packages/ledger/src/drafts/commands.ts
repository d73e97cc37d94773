import { openCategoryOf } from '../categories'
import { inTurn, isPendingDraft, Refusal, type Command, type Ledger } from '../core'
import { chainKey } from '../merchants'
import type { CardDraft, Transaction, Treatment } from '../records'
import { NOT_SPENDING, SPENDING } from '../transactions'
import { draftsWithIds, pendingDrafts } from './draft'
import { finish } from './finish'
import { meaningOf, type Meaning } from './meaning'
import { keyOfOutcome, type DraftOutcome } from './outcome'
import { sortingOf, takesCategory, type Sorting } from './sorting'

const ASKS_FIRST = 'This draft has a question to answer first'

/** The user's word on a draft's doubts: that it is the one with this key, or none of them. */
export type Answer = { same: string } | 'separate'

/** A command on a waiting draft. It does nothing once the draft is dealt with, as by a first tap. */
export function onPendingDraft(id: string, commandFor: (draft: CardDraft) => Command): Command {
  return (ledger, context) => {
    const draft = ledger.cardDrafts.get(id)
    return draft && isPendingDraft(draft) ? commandFor(draft)(ledger, context) : {}
  }
}

function withMeaning(
  id: string,
  commandFor: (meaning: Meaning, ledger: Ledger) => Command,
): Command {
  return onPendingDraft(
    id,
    (draft) => (ledger, context) => commandFor(meaningOf(ledger, draft), ledger)(ledger, context),
  )
}

/** The draft remembers which alerts it is not, so that they do not ask about it in turn. */
function setApart(meaning: Meaning): Meaning {
  const { payment, doubts } = meaning
  const others = doubts.flatMap((it) => (it.kind === 'sameAlert' ? it.payment.draft.id : []))
  if (others.length === 0) return meaning
  const apartFrom = [...(payment.draft.apartFrom ?? []), ...others]
  return { ...meaning, payment: { ...payment, draft: { ...payment.draft, apartFrom } } }
}

/** Finishes the draft as its meaning and the user's answer say. Without one it never guesses. */
export function finishAs(
  meaning: Meaning,
  answer: Answer | undefined,
  edit?: (row: Transaction) => Command,
): Command {
  const { question, outcome, doubts } = meaning
  if (question === 'amount') throw new Refusal('Enter the amount in won first', 'amount')
  if (question && !answer) throw new Refusal(ASKS_FIRST)
  if (typeof answer !== 'object') return finish(setApart(meaning), outcome, edit)
  const chosen = [...doubts, outcome].find((it) => keyOfOutcome(it) === answer.same)
  if (!chosen) throw new Refusal('The ledger has changed since. Look at the draft again')
  const { payment } = meaning
  // A purchase that the user has named is never matched anew.
  const draft =
    chosen.kind === 'reversal' ? { ...payment.draft, purchaseId: answer.same } : payment.draft
  return finish({ ...meaning, payment: { ...payment, draft } }, chosen, edit)
}

/** A draft's main button, or with `answer`, one of its question's. */
export function registerDraft(id: string, answer?: Answer): Command {
  return withMeaning(id, (meaning) => finishAs(meaning, answer))
}

function finishSorted(
  id: string,
  sortingFor: (usual: Sorting, ledger: Ledger) => Sorting,
): Command {
  return withMeaning(id, (meaning, ledger) => {
    const outcome: DraftOutcome = {
      kind: 'new',
      ...sortingFor(sortingOf(ledger, meaning.payment), ledger),
    }
    const isUncounted = outcome.treatment.kind === 'notSpending'
    if (meaning.question && !isUncounted) throw new Refusal(ASKS_FIRST)
    return finish(meaning, outcome)
  })
}

/** A category's chip: files the draft and registers it. */
export function fileDraft(id: string, categoryId: string): Command {
  return finishSorted(id, (usual, ledger) => {
    const category = openCategoryOf(ledger, categoryId)
    if (!category) throw new Refusal('That category is no longer in use')
    return { category, treatment: takesCategory(usual) ? usual.treatment : SPENDING }
  })
}

/** Registers the draft as a top-up, a use of a card, or spending again, or leaves it uncounted. */
export function treatDraft(id: string, treatment: Treatment): Command {
  return finishSorted(id, (usual) => ({ ...usual, treatment }))
}

/** "Not spending": erases this debit, and those to the same payee that wait for the same answer. */
export function markNotSpending(id: string): Command {
  return withMeaning(id, ({ payment }, ledger) => {
    const payee = chainKey(payment.merchant)
    const others = pendingDrafts(ledger)
      .filter(({ isDebit, merchant }) => isDebit && payee !== '' && chainKey(merchant) === payee)
      .filter((draft) => draft.id !== id && meaningOf(ledger, draft).question === 'spending')
    return inTurn(...[payment.draft, ...others].map((it) => treatDraft(it.id, NOT_SPENDING)))
  })
}

export function dismissDrafts(ids: readonly string[]): Command {
  return (ledger) => ({
    cardDrafts: draftsWithIds(ledger, ids)
      .filter(isPendingDraft)
      .map((draft) => ({ ...draft, status: 'dismissed' })),
  })
}

/** Null makes the cancel plain income. */
export function choosePurchase(id: string, purchaseId: string | null): Command {
  return onPendingDraft(id, (draft) => () => ({ cardDrafts: [{ ...draft, purchaseId }] }))
}

/** "Not Netflix": this once, the merchant's alert is a purchase of its own. */
export function setApartFromBills(id: string): Command {
  return onPendingDraft(id, (draft) => () => ({ cardDrafts: [{ ...draft, isNoBill: true }] }))
}
