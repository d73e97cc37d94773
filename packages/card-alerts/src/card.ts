import { knownApp } from './known-apps'
import { anyOf } from './vocabulary/any-of'
import {
  BC,
  CARD_NETWORK,
  ISSUERS,
  LOCAL_CURRENCY,
  OWN_NETWORKS,
  WALLET,
} from './vocabulary/issuers'

/** What an alert proves about the card that paid. */
export interface Card {
  /** One name for a company, its brands and its bank, like `신한카드`. */
  issuer: string | null
  /** The last three or four, with `*` for one that is masked. */
  digits: string | null
}

// A Latin name is a whole word, unlike the `SC` of `Discover`.
const SPELLINGS = Object.entries(ISSUERS).map(([issuer, words]) => {
  const name = `(?:(?<![a-z])|(?![a-z])|(?=BC))${anyOf(words)}(?!(?<=[a-z])(?!pay|bc|card)[a-z])`
  return { issuer, named: new RegExp(name, 'i'), asCard: new RegExp(`${name} ?(?:카드|체크)`, 'i') }
})
const WALLETS = new RegExp(WALLET, 'gi')
const A_WALLET = new RegExp(`^(?:${WALLET}|토스|toss)`, 'i')
const A_LOCAL_CURRENCY = new RegExp(LOCAL_CURRENCY)
/** Google Wallet's digits are a stand-in number, and a bank's are the account's. */
const NOT_THE_CARDS_DIGITS = new RegExp(`^${CARD_NETWORK}|통장|계좌|(?:은행|뱅크) ?\\(`, 'i')
/** Three digits count only in brackets, since products are called `LOCA 365`. */
const LAST_DIGITS =
  /(?:\([\d*-]*?([\d*]{3,4})\)|([\d*]{4})|(?<=(?:카드|뱅크|은행|금고|협|국) )([\d*]{3}))$/
const UNKNOWN_ISSUER = '카드'

/** A partner's name can stand beside the issuer's, as in `롯데 신한카드`, and BC beside its member's. */
export function issuerIn(text: string): string | null {
  const name = text.replace(WALLETS, '')
  const named = SPELLINGS.filter(({ named }) => named.test(name))
  const likeliest = named.find(({ issuer, asCard }) => issuer !== BC && asCard.test(name))
  return (likeliest ?? named[0])?.issuer ?? null
}

/** Whether an alert is a wallet's or a payment service's, and not a card's or a bank's own. */
export function isWalletAlert(packageName: string, cardLabel: string): boolean {
  const kind = knownApp(packageName)?.kind
  if (kind && kind !== 'messaging') return kind === 'wallet'
  return A_WALLET.test(cardLabel) && issuerIn(cardLabel) === null
}

/** A check card pays from an account at once, so its payments are in no 누적. */
export function isCheckCard(cardLabel: string): boolean {
  return /체크|직불|check|debit/i.test(cardLabel)
}

/** Reads an alert's card label, or a text from `cardName`. */
export function cardOf(cardLabel: string, packageName = ''): Card {
  const label = cardLabel.normalize('NFKC').trim()
  const app = knownApp(packageName)
  const currency = A_LOCAL_CURRENCY.exec(label)?.[0].trim()
  const issuer = currency ? (app?.issuer ?? currency) : (issuerIn(label) ?? app?.issuer ?? null)
  const digits = LAST_DIGITS.exec(label)?.slice(1).join('') ?? ''
  const isProof =
    /\d/.test(digits) && !NOT_THE_CARDS_DIGITS.test(label) && !isWalletAlert(packageName, label)
  return { issuer, digits: isProof ? digits : null }
}

/** One text for a card, like `신한카드 1234`; empty when nothing is known of it. */
export function cardName({ issuer, digits }: Card): string {
  return digits === null ? (issuer ?? '') : `${issuer ?? UNKNOWN_ISSUER} ${digits}`
}

function issuersDiffer(a: string, b: string): boolean {
  if (a === b) return false
  // BC sends the alerts of the banks whose cards it runs.
  return a === BC || b === BC ? OWN_NETWORKS.has(a) || OWN_NETWORKS.has(b) : true
}

function digitsDiffer(a: string, b: string): boolean {
  const length = Math.min(a.length, b.length)
  const other = b.slice(-length)
  return a
    .slice(-length)
    .split('')
    .some((digit, index) => digit !== other[index] && digit !== '*' && other[index] !== '*')
}

/** True only on proof: what one of the two does not state cannot differ. */
export function areDifferentCards(a: Card, b: Card): boolean {
  return (
    (a.issuer !== null && b.issuer !== null && issuersDiffer(a.issuer, b.issuer)) ||
    (a.digits !== null && b.digits !== null && digitsDiffer(a.digits, b.digits))
  )
}
