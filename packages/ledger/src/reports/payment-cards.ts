import { areDifferentCards, cardOf, type Card } from '@payday/card-alerts'
import { compareText, remembered, type Ledger } from '../core'
import type { Transaction } from '../records'
import type { Entry } from './entries'

const STORED_VALUE = 'stored-value:'
const UNNAMED = 'unnamed'

/** One card, however its alerts name it. */
export interface PaymentCard {
  key: string
  name: string
  /** What `cardKeyOf` gives for its rows. */
  keys: readonly string[]
}

/** Stands for the card payments that name no card, as typed ones do. */
const UNNAMED_CARD: PaymentCard = { key: UNNAMED, name: 'Card not named', keys: [UNNAMED] }

/** The card that paid, as far as the row says. A top-up's `valueCardId` is the card that got the money. */
export function cardKeyOf({ card, type, valueCardId, method }: Transaction): string | undefined {
  if (card) return card
  if (type === 'income') return undefined
  if (type === 'expense' && valueCardId !== null) return STORED_VALUE + valueCardId
  return method === 'card' ? UNNAMED : undefined
}

/** What the card was charged: the whole bill or top-up, less cancels. */
export function chargeOf({ transaction, refunded, earned }: Entry): number {
  return transaction.type === 'income' ? 0 - earned : transaction.amount - refunded
}

const digitsKnown = ({ digits }: Card): number => digits?.replace(/\D/g, '').length ?? 0

/** BC's alerts do not differ from any member bank's, which is too little to call them one card. */
function mayBe(vague: Card, exact: Card): boolean {
  const isLinked = vague.digits !== null || (vague.issuer !== null && vague.issuer === exact.issuer)
  return isLinked && !areDifferentCards(vague, exact)
}

/** A name with masked digits, or none, joins the one card that it can be. Between two it stays apart. */
function cardsNamed(names: readonly string[]): PaymentCard[] {
  const exactFirst = names
    .map((name) => ({ name, card: cardOf(name), keys: [name] }))
    .sort(
      (a, b) =>
        digitsKnown(b.card) - digitsKnown(a.card) ||
        b.name.length - a.name.length ||
        compareText(a.name, b.name),
    )
  const cards: typeof exactFirst = []
  for (const named of exactFirst) {
    const [only, second] = cards.filter(({ card }) => mayBe(named.card, card))
    if (only && !second) only.keys.push(named.name)
    else cards.push(named)
  }
  return cards
    .map(({ name, keys }) => ({ key: name, name, keys }))
    .sort((a, b) => compareText(a.name, b.name))
}

const keysOfPages = new WeakMap<object, unknown>()

function keysIn(page: readonly Transaction[]): ReadonlySet<string | undefined> {
  return remembered(keysOfPages, page, () => {
    const keys = new Set<string | undefined>()
    for (const row of page) if (!row.deleted) keys.add(cardKeyOf(row))
    return keys
  })
}

/** Every card that has paid for something: named ones, stored-value ones, then the unnamed. */
export function paymentCards(ledger: Pick<Ledger, 'transactions' | 'valueCards'>): PaymentCard[] {
  const keys = new Set([...ledger.transactions.pages.values()].flatMap((page) => [...keysIn(page)]))
  const names: string[] = []
  const others: PaymentCard[] = []
  for (const key of keys) {
    if (key?.startsWith(STORED_VALUE)) {
      const stored = ledger.valueCards.get(key.slice(STORED_VALUE.length))
      others.push({ key, name: stored?.name ?? 'A stored-value card', keys: [key] })
    } else if (key !== undefined && key !== UNNAMED) names.push(key)
  }
  if (keys.has(UNNAMED)) others.push(UNNAMED_CARD)
  return [...cardsNamed(names), ...others]
}
