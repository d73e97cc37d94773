import { chainKey, isTopUpName, isWalletCharge, storedValueOf } from '@payday/merchants'
import type { Ledger } from '../core'
import type { Treatment, ValueCard } from '../records'

const CARD_WORD = /(?:카드|card)$/

/** Whether the name holds the user's own name for the card. */
function holdsNameOf(card: ValueCard, name: string): boolean {
  const own = chainKey(card.name).replace(CARD_WORD, '')
  return own.length > 1 && chainKey(name).includes(own)
}

/** The cards that the name speaks of; failing that, those whose own names rule nothing out. */
function cardsFor(cards: readonly ValueCard[], name: string, isSure: boolean): ValueCard[] {
  const value = storedValueOf(name)
  const named = cards.filter(
    (card) =>
      holdsNameOf(card, name) || (value !== undefined && storedValueOf(card.name) === value),
  )
  if (named.length > 0 || !isSure) return named
  return cards.filter(
    (card) =>
      storedValueOf(card.name) === undefined && (card.kind === 'transit') === (value === 'transit'),
  )
}

/** What a payment may be besides plain spending, by the names of its merchant and its card. */
export function suggestedTreatments(
  { valueCards }: Pick<Ledger, 'valueCards'>,
  merchant: string,
  cardLabel: string,
): Treatment[] {
  const cards = valueCards.all().filter(({ archived }) => !archived)
  if (isTopUpName(merchant)) {
    const isWallet = isWalletCharge(merchant)
    const topUps = cardsFor(cards, merchant, !isWallet).map(({ id }): Treatment => ({
      kind: 'topUp',
      valueCardId: id,
    }))
    return isWallet ? [...topUps, { kind: 'notSpending' }] : topUps
  }
  const isLocalCurrency = storedValueOf(cardLabel) === 'local'
  return cardsFor(cards, cardLabel, isLocalCurrency).map(({ id }) => ({
    kind: 'use',
    valueCardId: id,
  }))
}
