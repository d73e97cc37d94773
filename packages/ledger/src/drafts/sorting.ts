import { cardName } from '@payday/card-alerts'
import { categoryOf, openCategoryOf, UNCATEGORIZED } from '../categories'
import type { Ledger } from '../core'
import { isGateway, isMixedMerchant, lastCategoryOf, suggestedTreatments } from '../merchants'
import type { Category, Transaction, Treatment } from '../records'
import { isSameTreatment, rememberedTreatment, SPENDING } from '../transactions'
import type { Payment } from './payment'

/** What a new payment is made into. */
export interface Sorting {
  category: Category
  treatment: Treatment
}

export function namesOn({ merchant, card }: Payment): Pick<Transaction, 'merchant' | 'card'> {
  return { merchant, card: cardName(card) }
}

/** Its merchant's last-used category or Uncategorized, and whatever the user last made of it. */
export function sortingOf(ledger: Ledger, payment: Payment): Sorting {
  const pinned = openCategoryOf(ledger, payment.draft.categoryId)
  const learned = payment.names.map((name) => lastCategoryOf(ledger, name)).find(Boolean)
  return {
    category: pinned ?? learned ?? categoryOf(ledger, null),
    treatment: rememberedTreatment(ledger, namesOn(payment)) ?? SPENDING,
  }
}

export function takesCategory({ treatment }: Sorting): boolean {
  return treatment.kind === 'spending' || treatment.kind === 'use'
}

/** Whether its category is unknown or a guess, so that it shows its chips and Register all leaves it. */
export function needsSorting(ledger: Ledger, { merchant }: Payment, sorting: Sorting): boolean {
  return (
    takesCategory(sorting) &&
    (sorting.category.id === UNCATEGORIZED.id ||
      isGateway(merchant) ||
      isMixedMerchant(ledger, merchant))
  )
}

/** What else the user can make of it: what its names suggest, or plain spending again. */
export function otherTreatments(ledger: Ledger, payment: Payment, sorting: Sorting): Treatment[] {
  const { merchant = '', card = '' } = namesOn(payment)
  return [...suggestedTreatments(ledger, merchant, card), SPENDING].filter(
    (treatment) => !isSameTreatment(treatment, sorting.treatment),
  )
}
