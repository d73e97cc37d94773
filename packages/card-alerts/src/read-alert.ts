import type { CardAlert } from './alert'
import { takeAmount, type WonAmount } from './fields/amount'
import { takeCard } from './fields/card'
import { cardLabelOf } from './fields/card-label'
import { takeForeignAmount } from './fields/foreign-amount'
import { fragmentsOf } from './fields/fragments'
import { takeHolder } from './fields/holder'
import { takeInstallments } from './fields/installments'
import { takeMarkup } from './fields/markup'
import { findMerchant } from './fields/merchant'
import { takeRunningTotal, takeSideFigures, type RunningTotal } from './fields/side-figures'
import { takeTime, type StatedTime } from './fields/time'
import { Sheet } from './sheet'
import { PAID_WITH } from './vocabulary/status'
import { hasStatus } from './vocabulary/stock-words'
import { wordingOf, type Wording } from './wording'

/** Every field that an alert shows, whether or not it turns out to be a payment. */
export interface Reading {
  sheet: Sheet
  time: StatedTime
  runningTotal: RunningTotal | undefined
  won: WonAmount | undefined
  foreignAmount: string | null
  installments: number | null
  merchant: string
  cardLabel: string
  wording: Wording
}

/** Runs the finders from the surest field to the least sure, each on what the others left. */
export function readAlert(alert: CardAlert, isTitleTheSender: boolean): Reading {
  const sheet = new Sheet(alert)
  const time = takeTime(sheet)
  const runningTotal = takeRunningTotal(sheet)
  takeSideFigures(sheet)
  const foreignAmount = takeForeignAmount(sheet)
  const won = takeAmount(sheet)
  const installments = takeInstallments(sheet)
  takeHolder(sheet)
  const card = takeCard(sheet)
  takeMarkup(sheet)

  const all = fragmentsOf(sheet)
  const fragments = isTitleTheSender ? all.filter(({ start }) => start > sheet.title.length) : all
  const isStatusKnown =
    sheet.has('installments') ||
    PAID_WITH.test(sheet.text) ||
    all.some(({ isStock, text }) => isStock && hasStatus(text))
  const merchant = findMerchant(sheet, fragments, isStatusKnown)
  const others = fragments.filter(
    ({ start, end }) => !merchant || merchant.start >= end || merchant.end <= start,
  )
  const wording = wordingOf(sheet, others, merchant)
  return {
    sheet,
    time,
    runningTotal,
    won,
    foreignAmount,
    installments,
    merchant: merchant?.text ?? '',
    cardLabel: cardLabelOf(sheet, card, others, isTitleTheSender, wording.headline),
    wording,
  }
}
