import { inTurn, together, type Command, type Ledger } from '../core'
import { chainKey, filedHints } from '../merchants'
import type { MerchantHint } from '../records'
import { pendingDrafts } from './draft'
import { cancelsAheadOf, reclaimCancels } from './early-cancels'
import { meaningOf, type Meaning } from './meaning'
import { paymentOf } from './payment'
import { record } from './record'
import { needsSorting, sortingOf } from './sorting'

/**
 * The drafts that "Register all" takes: new payments that ask nothing, and whose category is known.
 * `among` is a part of the ledger's waiting drafts, for a count that is made in turns.
 */
export function readyDrafts(ledger: Ledger, among = pendingDrafts(ledger)): Meaning[] {
  return among.flatMap((draft) => {
    const payment = paymentOf(ledger, draft)
    const sorting = sortingOf(ledger, payment)
    const isPlain = !draft.isCancel && !draft.cancelIds && sorting.treatment.kind !== 'notSpending'
    if (!isPlain || needsSorting(ledger, payment, sorting)) return []
    const meaning = meaningOf(ledger, draft)
    return !meaning.question && meaning.outcome.kind === 'new' ? meaning : []
  })
}

function hintsFrom(ledger: Ledger, filed: readonly Meaning[]): MerchantHint[] {
  const chains = new Map<string, { merchant: string; categoryIds: string[] }>()
  for (const { payment, outcome } of filed) {
    if (outcome.kind !== 'new' || outcome.treatment.kind === 'topUp') continue
    const chain = chains.get(chainKey(payment.merchant))
    const categoryIds = [...(chain?.categoryIds ?? []), outcome.category.id]
    chains.set(chainKey(payment.merchant), { merchant: payment.merchant, categoryIds })
  }
  return [...chains.values()].flatMap((it) => filedHints(ledger, it.merchant, ...it.categoryIds))
}

/**
 * "Register all". It takes only the drafts that the user saw counted, while they are still ready.
 * None of them bears on another, so all are worked out from the same ledger.
 */
export function registerReadyDrafts(ids: readonly string[]): Command {
  const shown = new Set(ids)
  return (ledger, context) => {
    const ready = readyDrafts(ledger).filter(({ payment }) => shown.has(payment.draft.id))
    const late = ready.filter(({ payment }) => cancelsAheadOf(ledger, payment).length > 0)
    const registerAll: Command = () =>
      together([
        ...ready.map(({ payment, outcome }) => record(payment, outcome)(ledger, context)),
        { merchantHints: hintsFrom(ledger, ready) },
      ])
    const reclaims = late.map(({ payment }) => reclaimCancels(payment.draft.id))
    return inTurn(registerAll, ...reclaims)(ledger, context)
  }
}
