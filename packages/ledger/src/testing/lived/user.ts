import { UNCATEGORIZED } from '../../categories'
import * as drafts from '../../drafts'
import { isMarketplace } from '@payday/merchants'
import type { Treatment } from '../../records'
import { occurrencesIn, likePaymentsOf, recordOccurrence, tiePayment } from '../../recurring'
import {
  amendTransaction,
  inputOf,
  isSameTreatment,
  refundedAmount,
  saveTransaction,
  SPENDING,
  valueCardIdOf,
  type TransactionInput,
} from '../../transactions'
import { starterId } from '../test-ledger'
import { LOCAL_CARD, STORE_CARD } from './places'
import { momentAt, type Dice, type Fact } from './truth'
import { describeFact, paysDate, Witness } from './witness'

/** Open it, change one thing, and save. */
const EDIT_TAPS = 3

const isNoPayment = ({ kind }: Fact): boolean => kind === 'transfer' || kind === 'cardBill'

function treatmentOf({ kind, merchant, means }: Fact): Treatment {
  if (kind === 'topUp')
    return { kind, valueCardId: (merchant === STORE_CARD.topUp ? STORE_CARD : LOCAL_CARD).id }
  return means === 'local' ? { kind: 'use', valueCardId: LOCAL_CARD.id } : SPENDING
}

/** Taps main buttons, the true chip where chips are shown, and the true answer to a question. */
export class TruthfulUser extends Witness {
  /** A `needless` question is one whose answer was "none of these". */
  readonly tally = { drafts: 0, questions: 0, needless: 0, taps: 0 }

  inputFor(fact: Fact, time = fact.time): TransactionInput {
    const id = this.newId()
    this.entered.set(id, fact)
    const fields = { id, amount: fact.amount, occurredAt: momentAt(time), memo: '', split: null }
    return {
      ...fields,
      type: 'expense',
      categoryId: starterId(fact.category),
      method: 'card',
      valueCardId: null,
    }
  }

  /** Nobody types in what they have just registered. */
  type(fact: Fact, time: number): void {
    const isDealtWith = this.ledger.cardDrafts
      .all()
      .some(
        ({ id, status, duplicateOf }) =>
          !duplicateOf && status !== 'pending' && this.factOfDraft(id) === fact,
      )
    if (!isDealtWith) this.act([fact], saveTransaction(this.inputFor(fact, time)))
  }

  /** The due sheet: "Record now", or "Same payment" if it shows the true one. */
  record(fact: Fact): void {
    const day = this.now.slice(0, 10)
    const date = occurrencesIn(this.ledger, { start: day, end: day }).find((it) =>
      paysDate(fact, it),
    )
    if (date?.status !== 'open') return
    const paid = likePaymentsOf(this.ledger, date).find((row) => this.factOfRow(row) === fact)
    this.act([fact], paid ? tiePayment(paid.id, date.id) : recordOccurrence(date.id))
    for (const row of this.rows().filter(({ occurrenceId }) => occurrenceId === date.id))
      this.entered.set(row.id, fact)
  }

  /** Deals with this share of the Inbox, in any order. */
  answer(dice: Dice, percent: number): void {
    if (dice.chance(70)) this.registerAll()
    this.sortTheRest()
    for (const id of dice.shuffled(this.waiting())) {
      if (dice.chance(percent) && this.waiting().includes(id)) this.finish(id)
      this.sortTheRest()
    }
  }

  private registerAll(): void {
    const ready = drafts.readyDrafts(this.ledger)
    const ids = ready.map(({ payment }) => payment.draft.id)
    if (ids.length < 2 || ready.some((meaning) => this.isMistreated(meaning))) return
    this.act(
      ids.flatMap((id) => this.factOfDraft(id) ?? []),
      drafts.registerReadyDrafts(ids),
    )
    this.tally.drafts += ids.length
    this.tally.taps += 1
  }

  private isMistreated({ payment, outcome }: drafts.Meaning): boolean {
    const fact = this.factOfDraft(payment.draft.id)
    return (
      !!fact && outcome.kind === 'new' && !isSameTreatment(outcome.treatment, treatmentOf(fact))
    )
  }

  /** A question shows a few purchases. If a cancel's own is not among them, the user picks it. */
  private lookFurther(id: string, fact: Fact): void {
    const { payment, doubts, outcome } = this.meaning(id)
    if (doubts.length === 0 || [outcome, ...doubts].some((it) => this.isSo(fact, it))) return
    const own = drafts
      .purchaseChoices(this.ledger, payment)
      .find((purchase) => this.isSo(fact, { kind: 'reversal', purchase }))
    if (!own) return
    this.run(drafts.choosePurchase(id, own.id))
    this.tally.questions += 1
    this.tally.taps += 2
  }

  private finish(id: string): void {
    const fact = this.factOfDraft(id)
    if (!fact) throw new Error('A draft came from no alert')
    this.lookFurther(id, fact)
    const meaning = this.meaning(
      id,
      this.meaning(id).question === 'amount' ? fact.amount : undefined,
    )
    const { question, doubts, outcome, payment } = meaning
    const doubt = doubts.find((it) => this.isSo(fact, it))
    const answer = doubt ? { same: drafts.keyOfOutcome(doubt) } : question && 'separate'
    this.tally.drafts += 1
    this.tally.taps += 1
    if (question) this.tally.questions += 1
    if (question === 'same' && !doubt) this.tally.needless += 1

    if (this.meaning(id).question === 'amount') {
      this.tally.taps += question ? 2 : 1
      this.watching([fact], () => this.saveForm(id, { amount: fact.amount }, answer))
    } else if (!doubt && isNoPayment(fact)) {
      this.act(
        [fact],
        meaning.mayBeTransfer ? drafts.markNotSpending(id) : drafts.registerDraft(id, answer),
      )
    } else if (question || outcome.kind !== 'new') {
      this.act([fact], drafts.registerDraft(id, answer))
    } else if (this.isMistreated(meaning)) {
      const offered = drafts.otherTreatments(this.ledger, payment, outcome)
      if (!offered.some((it) => isSameTreatment(it, treatmentOf(fact))))
        this.faults.push(`${describeFact(fact)} was not offered its card`)
      this.act([fact], drafts.treatDraft(id, treatmentOf(fact)))
    } else {
      const hasChips = drafts.needsSorting(this.ledger, payment, outcome)
      this.act(
        [fact],
        hasChips ? drafts.fileDraft(id, starterId(fact.category)) : drafts.registerDraft(id),
      )
    }
  }

  /** An answer leaves a new shop in Uncategorized, a marketplace in its last, and a new card unused. */
  private sortTheRest(): void {
    for (const row of this.rows().filter(({ type }) => type !== 'income')) {
      const fact = this.factOfRow(row)
      // One that is wholly refunded counts nowhere, and Edit will not change its type.
      const isVoid = refundedAmount(this.ledger, row.id) === row.amount
      if (!fact || isNoPayment(fact) || (isVoid && fact.kind)) continue
      const isGuess = row.categoryId === UNCATEGORIZED.id || isMarketplace(row.merchant ?? '')
      const categoryId = isGuess && !fact.kind ? starterId(fact.category) : row.categoryId
      const valueCardId = row.valueCardId ?? valueCardIdOf(treatmentOf(fact))
      if (categoryId === row.categoryId && valueCardId === row.valueCardId) continue
      const type = fact.kind === 'topUp' ? 'cardTopUp' : 'expense'
      this.act([fact], amendTransaction(row, { ...inputOf(row), type, categoryId, valueCardId }))
      this.tally.taps += EDIT_TAPS
    }
  }
}
