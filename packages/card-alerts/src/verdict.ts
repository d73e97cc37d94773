import { issuerIn } from './card'
import { isSentence } from './fields/fragments'
import type { Reading } from './read-alert'
import * as noise from './vocabulary/noise'
import {
  APPROVES,
  BY_CARD,
  CANCELS,
  CARD_REFUND,
  CONFIRMS,
  DEBITS,
  PAID_AND_REWARDED,
  PAID_WITH,
  PAYMENT_UNDONE,
  REPORTS,
  SURELY_BY_CARD,
  TRANSIT,
  WAS_CANCELLED,
} from './vocabulary/status'
import { hasStatus, isIssuerName } from './vocabulary/stock-words'

export type Verdict = 'approval' | 'cancel' | 'debit' | 'noise' | 'unknown'

const CARD_BILL = /카드(?:대금|결제|값|출금|자동이체)?(?:\(주\)|\(\d{4}\))?$/

const OTHER_BUSINESS = [noise.UPCOMING, noise.BILL, noise.TRANSFER]
const ANY_NOISE = [
  ...OTHER_BUSINESS,
  noise.ADVERT,
  noise.NEVER_A_PAYMENT,
  noise.CREDIT_NEWS,
  noise.OFFER,
  noise.NEWS,
]

function says(text: string, phrases: readonly RegExp[]): boolean {
  return phrases.some((phrase) => phrase.test(text))
}

/** A card slip is a payment, whatever else it mentions. */
function isSlip({ sheet, time, won, merchant, wording }: Reading): boolean {
  const isApproved = APPROVES.test(wording.headline)
  const clues = [
    isApproved,
    isApproved && sheet.has('holder'),
    sheet.has('installments'),
    won?.isApproved && sheet.has('card') && merchant !== '',
    won?.isApproved && sheet.has('holder'),
    time.clock,
    time.clock && sheet.has('card') && sheet.has('merchant-label'),
  ]
  return clues.filter(Boolean).length >= 2
}

/** A bank words a purchase, a bill and a transfer alike, unless it names the card. */
function isBankDebit({ sheet, wording: { headline } }: Reading): boolean {
  const isByCard = SURELY_BY_CARD.test(headline) || sheet.has('installments')
  return DEBITS.test(headline) && !isByCard && !CANCELS.test(headline)
}

function isCardCompany(payee: string): boolean {
  return CARD_BILL.test(payee) && issuerIn(payee.replaceAll(' ', '')) !== null
}

function debitVerdict(reading: Reading): Verdict {
  const { merchant, cardLabel, wording } = reading
  // A card company that stands alone in a debit is its payee.
  if (isCardCompany(merchant || cardLabel) || isOffer(reading)) return 'noise'
  if (says(wording.headline, [...OTHER_BUSINESS, noise.ARRANGEMENT])) return 'noise'
  if (BY_CARD.test(wording.headline) && merchant !== '') return 'approval'
  return noise.NO_PURCHASE.test(wording.statement) ? 'noise' : 'debit'
}

/** A refund may go on to speak of the deposit or the bill that brings the money back. */
function isCardRefund({ merchant, wording }: Reading): boolean {
  if (PAYMENT_UNDONE.test(wording.headline)) return true
  const words = isIssuerName(merchant) ? `${wording.headline} ${merchant}` : wording.headline
  return words.includes('입금') && CARD_REFUND.test(words) && !noise.UPCOMING.test(words)
}

/** With no card and no other event, `급여입금` is what happened and no shop. */
function isTransferByName({ sheet, merchant, wording }: Reading): boolean {
  if (sheet.has('card', 'installments') || !noise.NAMES_A_TRANSFER.test(merchant)) return false
  return !hasStatus(wording.headline.replaceAll('입출금', ''))
}

/** A shop checks that a card is good by charging nothing. */
function isZeroCheck({ won, foreignAmount }: Reading): boolean {
  return won ? won.value === 0 : foreignAmount?.endsWith(' 0.00') === true
}

/** An offer names money and a status word too, but never as one statement. */
function isOffer({ sheet, won, time, wording }: Reading): boolean {
  const isStated =
    won?.isMarked !== false || time.clock || sheet.has('merchant-label', 'place-particle')
  if (CONFIRMS.test(wording.headline)) return false
  return !isStated && says(wording.headline, [noise.OFFER, noise.NEWS])
}

function isAdvert({ sheet, time }: Reading): boolean {
  const isItemised = time.clock !== undefined || sheet.has('total', 'holder', 'installments')
  return !isItemised && noise.CLOSES_AS_ADVERT.test(sheet.text)
}

/** Some issuers write no status word, and just list card, time, amount and shop. */
function reportsPayment({ sheet, time, merchant, wording }: Reading): boolean {
  if (says(wording.headline, [REPORTS, PAID_WITH])) return true
  if (merchant === '')
    return sheet.has('card') && time.clock !== undefined && !says(wording.all, ANY_NOISE)
  if (sheet.has('place-particle') && /썼어요|냈어요|긁었어요/.test(wording.headline)) return true
  const namesCard = sheet.has('card', 'number', 'holder', 'total')
  if (sheet.has('installments', 'merchant-label') || (namesCard && time.clock)) return true
  return (namesCard || time.clock !== undefined) && !says(wording.all, ANY_NOISE)
}

/** What to make of an alert that reports no payment that can be read. */
function noiseOrUnknown({ sheet }: Reading): Verdict {
  const isUnrelated = sheet.has('amount')
    ? !hasStatus(sheet.text) && isSentence(sheet.text)
    : !REPORTS.test(sheet.text)
  return isUnrelated || says(sheet.text, ANY_NOISE) ? 'noise' : 'unknown'
}

export function verdictOf(reading: Reading): Verdict {
  const { sheet, wording, merchant } = reading
  if (noise.OPENS_AS_ADVERT.test(sheet.text) || isZeroCheck(reading)) return 'noise'
  if (isAdvert(reading) || noise.NEVER_A_PAYMENT.test(wording.all)) return 'noise'
  if (noise.CREDIT_NEWS.test(wording.headline)) return 'noise'
  if (!sheet.has('amount')) return isSlip(reading) ? 'unknown' : noiseOrUnknown(reading)

  if (
    PAID_AND_REWARDED.test(sheet.text) &&
    merchant !== '' &&
    !says(wording.headline, [noise.BILL])
  )
    return 'approval'
  if (isCardRefund(reading)) return 'cancel'
  if (isTransferByName(reading)) return 'noise'
  if (isBankDebit(reading)) return debitVerdict(reading)

  // A month's transit fares are worded like a bill, and no other alert reports them.
  if (!isSlip(reading) && !TRANSIT.test(merchant)) {
    if (says(wording.headline, OTHER_BUSINESS)) return 'noise'
    if (isOffer(reading)) return 'noise'
    if (!reportsPayment(reading)) return noiseOrUnknown(reading)
  }
  return CANCELS.test(wording.headline) || WAS_CANCELLED.test(wording.all) ? 'cancel' : 'approval'
}
