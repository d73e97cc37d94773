import { monthOf, type Moment } from '@payday/calendar'
import { withCommas } from '@payday/won'
import { alertKeyOf } from '../drafts/alert-keys'
import type { CardDraft, Transaction } from '../records'
import { newTransaction } from '../transactions'
import { generatedMerchant } from './generated-merchants'

export const TRANSIT_CARD_ID = 'transit'

const MERCHANTS = 3000
const WALLET = 'com.samsung.android.spay'
const CARDS = [
  { card: 'KB국민카드 3317', app: 'com.kbcard.cxh.appcard' },
  { card: '신한카드 1234', app: 'com.shcard.smartpay' },
  { card: '하나카드 8052', app: 'com.hanaskcard.paycla' },
] as const

type Card = (typeof CARDS)[number]

/** Card payments, one after another, with the alerts that they were registered from. */
export class GeneratedPayments {
  readonly transactions: Transaction[] = []
  readonly cardDrafts: CardDraft[] = []
  private readonly runningTotals = new Map<string, number>()

  constructor(
    private readonly random: (limit: number) => number,
    private readonly newId: () => string,
  ) {}

  /** Of a hundred payments, five are typed rides, two are splits, and one is partly refunded. */
  pay(now: Moment, { mayRefund, isRecent }: { mayRefund: boolean; isRecent: boolean }): void {
    const { random } = this
    const kind = random(100)
    // Half of all payments go to a few favourite shops.
    const { name, categoryId, price } = generatedMerchant(random(random(2) ? 40 : MERCHANTS))
    const amount = Math.ceil((price * (50 + random(150))) / 10_000) * 100
    const fields = { type: 'expense', amount, categoryId, memo: name, updatedAt: now } as const
    const row = newTransaction(fields, { now, newId: this.newId })
    if (kind < 5) {
      this.transactions.push({ ...row, valueCardId: TRANSIT_CARD_ID })
      return
    }
    const card = CARDS[random(CARDS.length)] ?? CARDS[0]
    const split = {
      splitCount: 2,
      myShare: amount / 2,
      settlementStatus: isRecent ? 'pending' : 'settled',
    } as const
    this.capture(kind < 7 ? { ...row, ...split } : row, card)
    if (kind !== 7 || !mayRefund) return
    const refund = { type: 'income', amount: amount / 4, myShare: amount / 4 } as const
    this.capture({ ...row, ...refund, id: this.newId(), refundOf: row.id, cancelledAt: now }, card)
  }

  private capture(row: Transaction, { card, app }: Card): void {
    const { amount, memo: merchant, occurredAt: postedAt } = row
    const isCancel = row.refundOf !== undefined
    const bill = `${card} ${monthOf(postedAt)}`
    const runningTotal = (this.runningTotals.get(bill) ?? 0) + (isCancel ? -amount : amount)
    this.runningTotals.set(bill, runningTotal)

    const lines = [
      `${card.replace(' ', '')}${isCancel ? '취소' : '승인'}`,
      '한*결님',
      `${withCommas(String(amount))}원 일시불`,
      `${postedAt.slice(5, 10).replace('-', '/')} ${postedAt.slice(11, 16)}`,
      merchant,
      `누적${withCommas(String(runningTotal))}원`,
    ]
    const alert = { amount, merchant, postedAt, status: 'registered', isCancel } as const
    const id = this.newId()
    const copy: CardDraft = {
      id: this.newId(),
      sourcePackage: WALLET,
      rawText: `₩${withCommas(String(amount))} 결제 ${isCancel ? '취소' : '완료'}\n${merchant}`,
      cardLabel: '',
      ...alert,
      status: 'dismissed',
      duplicateOf: id,
    }
    const copies = this.random(10) < 4 ? [] : [copy]
    const draft: CardDraft = {
      id,
      sourcePackage: app,
      rawText: lines.join('\n'),
      cardLabel: card,
      ...alert,
      occurredAt: `${postedAt.slice(0, 16)}:00${postedAt.slice(19)}`,
      isLumpSum: true,
      runningTotal,
      totalKind: 'owed',
      transactionId: row.id,
      ...(copies.length > 0 && { duplicateIds: [copy.id] }),
    }
    this.cardDrafts.push(draft, ...copies)
    this.transactions.push({
      ...row,
      draftId: id,
      merchant,
      card,
      alertAmount: amount,
      alertKeys: [alertKeyOf(draft, 0)],
    })
  }
}
