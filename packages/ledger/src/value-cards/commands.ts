import { Refusal, type Command } from '../core'
import type { ValueCard } from '../records'

/** A card is archived, never deleted. */
export function saveValueCard(card: ValueCard): Command {
  return () => ({ valueCards: [card] })
}

export function editValueCard(id: string, changes: Partial<ValueCard>): Command {
  return ({ valueCards }) => {
    const card = valueCards.get(id)
    if (!card) throw new Refusal('This card is no longer in the ledger')
    return { valueCards: [{ ...card, ...changes }] }
  }
}
