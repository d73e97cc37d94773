import { dateOf, daysBetween, plusDays, type LocalDate } from '@payday/calendar'
import { merchantKey } from '@payday/card-alerts'
import { isLive, remembered, type Ledger } from '../core'
import { areAlikeMerchants, hintFor, isGateway } from '../merchants'
import type { Recurring, Transaction } from '../records'
import { isFromAlert, namesOf } from '../transactions'
import { occurrencesIn, type ItemOccurrence } from './occurrences'
import { amountsOf } from './terms'

const MERCHANT_DAYS = 10
const AMOUNT_DAYS = 3
/** An item can be recorded this long before it is due. */
const SEARCHED_DAYS = 31
/** Reaches the item's last payment, even if that was a few days early. */
const LAST_PAID_DAYS = 45

/** A payment, from an alert or in the ledger, that may be a recurring item's. */
export interface Charge {
  /** 0 while only the foreign amount is known. */
  amount: number
  foreignAmount?: string
  names: readonly string[]
  date: LocalDate
}

export interface BillFit {
  date: ItemOccurrence
  /** The evidence decides, so that the user need not be asked. */
  isCertain: boolean
}

/** How a charge's merchant is an item's: said to be before, by its very name, or by a like one. */
type Kinship = 'linked' | 'named' | 'alike' | 'gateway'

export function recordedRowOf({ status, answer }: ItemOccurrence): Transaction | undefined {
  return status === 'recorded' ? answer : undefined
}

const namesakes = new WeakMap<object, Map<string, Recurring[]>>()

/** A backlog names the same few shops again and again. */
function itemsNamedLike({ recurring }: Ledger, name: string): Recurring[] {
  const byName = remembered(namesakes, recurring, () => new Map<string, Recurring[]>())
  return remembered(byName, name, () =>
    recurring.pick(isLive).filter((item) => areAlikeMerchants(item.name, name)),
  )
}

function kinOf(ledger: Ledger, { names }: Charge): Map<string, Kinship> {
  const kin = new Map<string, Kinship>()
  const shops = names.filter((name) => !isGateway(name))
  for (const name of shops) {
    for (const item of itemsNamedLike(ledger, name))
      kin.set(item.id, merchantKey(name).includes(merchantKey(item.name)) ? 'named' : 'alike')
  }
  // A gateway speaks for the shop behind it only when no alert names that shop.
  for (const name of shops.length > 0 ? shops : names) {
    for (const id of hintFor(ledger, name)?.recurringIds ?? [])
      kin.set(id, shops.length > 0 ? 'linked' : 'gateway')
  }
  return kin
}

function daysApart({ date: day }: Charge, date: ItemOccurrence): number {
  const recordedOn = dateOf(recordedRowOf(date)?.occurredAt ?? date.due)
  return Math.min(
    ...[date.due, date.nominal, recordedOn].map((near) => Math.abs(daysBetween(day, near))),
  )
}

/** A price that has risen, or that is in dollars, is known from the item's last alert. */
function wasChargedLast(
  { transactions }: Ledger,
  charge: Charge,
  { item }: ItemOccurrence,
): boolean {
  const { amount, foreignAmount, date } = charge
  return transactions
    .between({ start: plusDays(date, -LAST_PAID_DAYS), end: date })
    .filter((row) => row.recurringId === item.id && isLive(row) && isFromAlert(row))
    .some((row) => (foreignAmount ? row.foreignAmount === foreignAmount : row.amount === amount))
}

function fitOf(
  ledger: Ledger,
  charge: Charge,
  date: ItemOccurrence,
  kinship: Kinship | undefined,
): BillFit | undefined {
  const days = daysApart(charge, date)
  if (days > (kinship ? MERCHANT_DAYS : AMOUNT_DAYS)) return undefined
  const usual = recordedRowOf(date)?.amount ?? date.amount
  const isUsual = [usual, ...amountsOf(date.item)].includes(charge.amount)
  if (!kinship) return isUsual ? { date, isCertain: false } : undefined

  const isKnown = charge.foreignAmount
    ? kinship === 'linked' && wasChargedLast(ledger, charge, date)
    : kinship !== 'alike' && (isUsual || wasChargedLast(ledger, charge, date))
  // Ten days reach a weekly item's neighbouring dates.
  if (isKnown) return { date, isCertain: date.item.frequency === 'monthly' || days <= AMOUNT_DAYS }
  const isNear = charge.amount * 2 >= usual && charge.amount <= usual * 2
  return isNear && kinship !== 'gateway' ? { date, isCertain: false } : undefined
}

/** One alert pays one date. */
function awaitsAlert(date: ItemOccurrence): boolean {
  const row = recordedRowOf(date)
  if (row) return row.type !== 'income' && !isFromAlert(row)
  return date.status !== 'recorded' && date.item.type !== 'income'
}

const amountsByTable = new WeakMap<object, Set<number>>()
const datesByLedger = new WeakMap<object, Map<LocalDate, ItemOccurrence[]>>()

function isSomeItemsAmount({ recurring }: Ledger, amount: number): boolean {
  const amounts = (): Set<number> => new Set(recurring.pick(isLive).flatMap(amountsOf))
  return remembered(amountsByTable, recurring, amounts).has(amount)
}

function datesAround(ledger: Ledger, day: LocalDate): ItemOccurrence[] {
  const byDay = remembered(datesByLedger, ledger, () => new Map<LocalDate, ItemOccurrence[]>())
  const range = { start: plusDays(day, -SEARCHED_DAYS), end: plusDays(day, SEARCHED_DAYS) }
  return remembered(byDay, day, () => occurrencesIn(ledger, range).filter(awaitsAlert))
}

/** The nearest date of every item that an alert's charge may pay, likeliest first. */
export function billsFitting(ledger: Ledger, charge: Charge): BillFit[] {
  const kin = kinOf(ledger, charge)
  if (kin.size === 0 && !isSomeItemsAmount(ledger, charge.amount)) return []
  const fits = datesAround(ledger, charge.date)
    .filter(({ item }) => kin.has(item.id) || amountsOf(item).includes(charge.amount))
    .flatMap((date) => fitOf(ledger, charge, date, kin.get(date.item.id)) ?? [])
    .sort(
      (a, b) =>
        Number(b.isCertain) - Number(a.isCertain) ||
        Number(kin.has(b.date.item.id)) - Number(kin.has(a.date.item.id)) ||
        daysApart(charge, a.date) - daysApart(charge, b.date),
    )
  return fits.filter((fit) => fit === fits.find(({ date }) => date.item.id === fit.date.item.id))
}

/** The rows that may already be this date's payment, likeliest first. */
export function likePaymentsOf(ledger: Ledger, date: ItemOccurrence): Transaction[] {
  if (date.status === 'recorded') return []
  const range = {
    start: plusDays(date.due, -SEARCHED_DAYS),
    end: plusDays(date.due, SEARCHED_DAYS),
  }
  return ledger.transactions
    .between(range)
    .filter((row) => isLive(row) && row.type === date.item.type)
    .filter(({ recurringId, cancelledAt }) => recurringId === null && cancelledAt === undefined)
    .flatMap((row) => {
      const { amount, foreignAmount, occurredAt } = row
      const charge = { amount, foreignAmount, names: namesOf(row), date: dateOf(occurredAt) }
      const kinship = kinOf(ledger, charge).get(date.item.id)
      const rank = 2 * Number(amount === date.amount) + Number(kinship !== undefined)
      return fitOf(ledger, charge, date, kinship) ? { row, rank } : []
    })
    .sort((a, b) => b.rank - a.rank)
    .map(({ row }) => row)
}
