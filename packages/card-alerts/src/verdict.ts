import { isSentence } from './fields/fragments'
import type { Reading } from './read-alert'
import * as noise from './vocabulary/noise'
import {
  APPROVES,
  BY_CARD,
  CANCELS,
  DEBITS,
  PAID_WITH,
  REPORTS,
  SURELY_BY_CARD,
  TRANSIT,
  WAS_CANCELLED,
} from './vocabulary/status'
import { hasStatus } from './vocabulary/stock-words'

export type Verdict = 'approval' | 'cancel' | 'debit' | 'noise' | 'unknown'

const CARD_BILL = /카드(?:대금|결제|값|출금|자동이체)?(?:\(주\)|\(\d{4}\))?$/
/** Sends the user to the app for what happened, which may be a payment. */
const POINTS_TO_APP = /알림|메시지|내역|앱/

const OTHER_BUSINESS = [noise.UPCOMING, noise.BILL, noise.TRANSFER]
const ANY_NOISE = [
  ...OTHER_BUSINESS,
  noise.NEVER_A_PAYMENT,
  noise.CREDIT_NEWS,
  noise.OFFER,
  noise.NEWS,
]

function says(text: string, phrases: readonly RegExp[]): boolean {
  return phrases.some((phrase) => phrase.test(text))
}

/** A card slip is a payment, whatever else it mentions. */
function isSlip({ sheet, time, wording }: Reading): boolean {
  const isApproved = APPROVES.test(wording.headline)
  const clues = [
    isApproved,
    isApproved && sheet.has('holder'),
    sheet.has('installments'),
    time.clock,
    time.clock && sheet.has('card') && sheet.has('merchant-label'),
  ]
  return clues.filter(Boolean).length >= 2
}

/** A bank words a purchase, a bill and a transfer alike, unless it names the card. */
function isBankDebit({ wording }: Reading): boolean {
  const { headline } = wording
  return DEBITS.test(headline) && !SURELY_BY_CARD.test(headline) && !CANCELS.test(headline)
}

function debitVerdict({ sheet, merchant, cardLabel, wording }: Reading): Verdict {
  // A card company that stands alone in a debit is its payee.
  if (CARD_BILL.test(merchant || cardLabel) || says(wording.headline, OTHER_BUSINESS))
    return 'noise'
  if (BY_CARD.test(wording.headline)) return merchant === '' ? 'noise' : 'approval'
  return noise.NO_PURCHASE.test(sheet.text) ? 'noise' : 'debit'
}

/** An offer names money and a status word too, but never as one statement. */
function isOffer({ sheet, won, time, wording }: Reading): boolean {
  const isStated =
    won?.isMarked !== false || time.clock || sheet.has('merchant-label', 'place-particle')
  return !isStated && says(wording.headline, [noise.OFFER, noise.NEWS])
}

/** Some issuers write no status word, and just list card, time, amount and shop. */
function reportsPayment({ sheet, time, merchant, wording }: Reading): boolean {
  if (says(wording.headline, [REPORTS, PAID_WITH])) return true
  if (merchant === '') return false
  if (sheet.has('place-particle') && wording.headline.includes('썼어요')) return true
  const namesCard = sheet.has('card', 'number', 'holder')
  if (sheet.has('installments', 'merchant-label') || (namesCard && time.clock)) return true
  return (namesCard || time.clock !== undefined) && !says(sheet.text, ANY_NOISE)
}

/** What to make of an alert that reports no payment that can be read. */
function noiseOrUnknown({ sheet }: Reading): Verdict {
  const isUnrelated =
    !hasStatus(sheet.text) &&
    !sheet.has('place-particle') &&
    !POINTS_TO_APP.test(sheet.text) &&
    (isSentence(sheet.text) || (sheet.has('total') && !sheet.has('amount')))
  return isUnrelated || says(sheet.text, ANY_NOISE) ? 'noise' : 'unknown'
}

export function verdictOf(reading: Reading): Verdict {
  const { sheet, wording, merchant } = reading
  if (noise.HIDDEN_BY_ANDROID.test(sheet.text)) return 'unknown'
  if (noise.ADVERT.test(sheet.text) || noise.NEVER_A_PAYMENT.test(wording.all)) return 'noise'
  if (noise.CREDIT_NEWS.test(wording.headline)) return 'noise'
  if (!sheet.has('amount')) return isSlip(reading) ? 'unknown' : noiseOrUnknown(reading)

  if (isBankDebit(reading)) return debitVerdict(reading)

  // A month's transit fares are worded like a bill, and no other alert reports them.
  if (!isSlip(reading) && !TRANSIT.test(merchant)) {
    if (says(wording.headline, OTHER_BUSINESS)) return 'noise'
    if (isOffer(reading)) return 'noise'
    if (!reportsPayment(reading)) return noiseOrUnknown(reading)
  }
  return CANCELS.test(wording.headline) || WAS_CANCELLED.test(wording.all) ? 'cancel' : 'approval'
}
