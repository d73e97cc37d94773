/** Text past this many characters is not read. */
export const MAX_ALERT_LENGTH = 4_000

/** A notification, as the listener hands it over. */
export interface CardAlert {
  packageName: string
  title: string
  text: string
  /** An ISO time with the phone's offset. */
  postedAt: string
  /** Came by SMS or chat, so it may be a private message. */
  isMessage?: boolean
}

export interface ParsedPayment {
  /** A `debit` left an account, and the alert does not say whether it was spending. */
  kind: 'approval' | 'cancel' | 'foreign' | 'debit' | 'unreadable'
  /** Whole won, positive for a cancel too; 0 when the alert gives no sure won amount. */
  amount: number
  /** Empty when the alert names none. */
  merchant: string
  /** Empty when the alert names none. */
  cardLabel: string
  /** The alert's own time at the offset of `postedAt`, or `postedAt` when it names none. */
  occurredAt: string
  /** Whether the alert gives its own time of day. */
  statesTime: boolean
  /** The local date of the purchase that a cancel names, as in `04/09 이용건`. */
  purchaseDate: string | null
  /** Whether a cancel says that it is for a part of its purchase. */
  isPartial: boolean
  /** Months; null for a single payment. */
  installments: number | null
  /** Whether it says 일시불. An alert that names no plan has neither this nor months. */
  isLumpSum: boolean
  /** The card's total or the account's balance, which tells two like payments apart. */
  runningTotal: number | null
  /** `owed` for 누적 and `balance` for what is left, like 잔액; null with no total. */
  totalKind: 'owed' | 'balance' | null
  /** A code and a number with two decimals and no commas, like `USD 12.50`. */
  foreignAmount: string | null
}

export type ParsedAlert = { kind: 'ignored' } | ParsedPayment
