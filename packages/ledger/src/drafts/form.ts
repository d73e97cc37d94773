import { inTurn, isLive, type Command, type CommandContext, type Ledger } from '../core'
import { changedFields, type CardDraft, type Transaction } from '../records'
import { amendTransaction, inputOf, SPENDING, type TransactionInput } from '../transactions'
import { finishAs, onPendingDraft, type Answer } from './commands'
import { meaningOf, type Meaning } from './meaning'
import { keyOfOutcome } from './outcome'
import { rowFor } from './outcome-row'

/** The row that Register would write, which the draft's form opens on. */
export function rowToEdit(ledger: Ledger, draft: CardDraft, context: CommandContext): Transaction {
  const { payment, outcome } = meaningOf(ledger, draft)
  const row = rowFor(ledger, payment, outcome, context)
  const hasNoPurchaseYet = outcome.kind === 'reversal' && !outcome.purchase.row
  return hasNoPurchaseYet ? { ...row, refundOf: undefined } : row
}

function isEdited(opened: Transaction, edited: TransactionInput): boolean {
  return Object.keys(changedFields(inputOf(opened), edited)).length > 0
}

/** Only the fields that the user changed, so that a row which was there already keeps the rest. */
function editOf(opened: Transaction, edited: TransactionInput): (row: Transaction) => Command {
  return ({ id }) =>
    (ledger, context) => {
      const { transactions, settings } = amendTransaction({ ...opened, id }, { ...edited, id })(
        ledger,
        context,
      )
      return { transactions, settings }
    }
}

/** What is not spending has no row to take an edit, so editing it makes it spending. */
function counted(meaning: Meaning): Meaning {
  const { outcome } = meaning
  const isUncounted = outcome.kind === 'new' && outcome.treatment.kind === 'notSpending'
  return isUncounted ? { ...meaning, outcome: { ...outcome, treatment: SPENDING } } : meaning
}

/** Saves a draft's form: what Register or `answer` does, and then the user's own changes. */
export function saveDraft(
  id: string,
  opened: Transaction,
  edited: TransactionInput,
  answer?: Answer,
): Command {
  return onPendingDraft(id, (draft) => (ledger, context) => {
    const meaning = meaningOf(ledger, draft, edited.amount)
    // To save a debit's form is to say that it was spending.
    const given = answer ?? (meaning.question === 'spending' ? 'separate' : undefined)
    const stored = ledger.transactions.get(opened.id)
    const formIds = stored && isLive(stored) ? [] : [opened.id]
    const asOpened = { ...context, newId: () => formIds.pop() ?? context.newId() }
    if (!isEdited(opened, edited)) return finishAs(meaning, given)(ledger, asOpened)

    const joined = [meaning.outcome, ...meaning.doubts].find((it) =>
      typeof given === 'object' ? keyOfOutcome(it) === given.same : it === meaning.outcome,
    )
    // A cancel takes no more than its purchase cost, and all of it for the whole foreign figure.
    const isPriced = opened.amount === 0 && joined?.kind === 'reversal'
    const { amount } = edited
    const edit = editOf(isPriced ? { ...opened, amount, myShare: amount } : opened, edited)
    // The draft that this one joins may still be waiting, and takes the changes in its place.
    const carryOver = onPendingDraft(joined ? keyOfOutcome(joined) : id, (other) => (now, next) => {
      const whole = meaningOf(now, other, edited.amount)
      return whole.question ? {} : finishAs(whole, undefined, edit)(now, next)
    })
    const steps = [finishAs(counted(meaning), given, edit)]
    if (joined?.kind === 'sameAlert') steps.push(carryOver)
    return inTurn(...steps)(ledger, asOpened)
  })
}
