import type { Changes, Ledger } from '../core'
import { amendedHints, hintFor, suggestedTreatments } from '../merchants'
import type { Transaction, Treatment, ValueCard } from '../records'

/** Where a payment was made, and with which card, as its alerts name them. */
type Names = Pick<Transaction, 'merchant' | 'card'>

export const SPENDING: Treatment = { kind: 'spending' }
export const NOT_SPENDING: Treatment = { kind: 'notSpending' }

export function valueCardIdOf(treatment: Treatment | undefined): string | null {
  return treatment && 'valueCardId' in treatment ? treatment.valueCardId : null
}

export function isSameTreatment(a: Treatment, b: Treatment): boolean {
  return a.kind === b.kind && valueCardIdOf(a) === valueCardIdOf(b)
}

export function treatmentOfRow({ type, valueCardId }: Transaction): Treatment {
  if (valueCardId === null) return SPENDING
  return { kind: type === 'cardTopUp' ? 'topUp' : 'use', valueCardId }
}

function cardsCalled({ valueCards }: Ledger, card: string | undefined): ValueCard[] {
  return valueCards.all().filter(({ alertName }) => alertName !== undefined && alertName === card)
}

/** What the user last made of such a payment, unless its stored-value card has been archived. */
export function rememberedTreatment(ledger: Ledger, names: Names): Treatment | undefined {
  const ofMerchant = hintFor(ledger, names.merchant ?? '')?.treatment
  const used = cardsCalled(ledger, names.card).find(({ archived }) => !archived)
  const treatment: Treatment | undefined =
    used && ofMerchant?.kind !== 'topUp' && ofMerchant?.kind !== 'notSpending'
      ? { kind: 'use', valueCardId: used.id }
      : ofMerchant
  const id = valueCardIdOf(treatment)
  return id !== null && ledger.valueCards.get(id)?.archived !== false ? undefined : treatment
}

/** A card that sends alerts of its own is used at any shop, so its uses are remembered by its name. */
export function rememberTreatment(ledger: Ledger, names: Names, treatment: Treatment): Changes {
  const { merchant = '', card = '' } = names
  const released = cardsCalled(ledger, card).map((own) => ({ ...own, alertName: undefined }))
  const used = treatment.kind === 'use' && ledger.valueCards.get(treatment.valueCardId)
  if (used && suggestedTreatments(ledger, '', card).length > 0) {
    const others = released.filter(({ id }) => id !== used.id)
    return { valueCards: [...others, { ...used, alertName: card }] }
  }
  return {
    valueCards: treatment.kind === 'spending' ? released : [],
    merchantHints: amendedHints(ledger, merchant, { treatment }),
  }
}
