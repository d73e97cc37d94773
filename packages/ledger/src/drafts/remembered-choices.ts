import { compareText, type Command, type Ledger } from '../core'
import { amendedHints, chainKey } from '../merchants'
import type { Treatment } from '../records'

/** What the user has made of a payee's alerts, or of all those from a stored-value card. */
export interface RememberedChoice {
  name: string
  treatment: Treatment
  forget: Command
}

/** Every answer that spares a later draft its question, by name. */
export function rememberedChoices({ merchantHints, valueCards }: Ledger): RememberedChoice[] {
  const payees = new Map<string, RememberedChoice>()
  for (const { merchant, treatment } of merchantHints.all()) {
    const forget: Command = (ledger) => ({
      merchantHints: amendedHints(ledger, merchant, { treatment: undefined }),
    })
    if (treatment) payees.set(chainKey(merchant), { name: merchant, treatment, forget })
  }
  const cards = valueCards.all().flatMap(({ id, alertName }): RememberedChoice[] => {
    const forget: Command = (ledger) => {
      const card = ledger.valueCards.get(id)
      return card ? { valueCards: [{ ...card, alertName: undefined }] } : {}
    }
    return alertName
      ? [{ name: alertName, treatment: { kind: 'use', valueCardId: id }, forget }]
      : []
  })
  return [...payees.values(), ...cards].sort((a, b) => compareText(a.name, b.name))
}
