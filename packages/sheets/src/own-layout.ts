/** The export's columns, in order. The import knows its own files by them. */
export const OWN_HEADINGS = {
  date: 'Date',
  time: 'Time',
  period: 'Pay period',
  type: 'Type',
  category: 'Category',
  merchant: 'Merchant',
  memo: 'Memo',
  amount: 'Amount',
  myShare: 'My share',
  method: 'Method',
  account: 'Card',
  valueCard: 'Stored-value card',
  people: 'People',
  settlement: 'Settlement',
  installments: 'Instalments',
  spread: 'Spread',
  foreignAmount: 'Foreign amount',
  emoji: 'Emoji',
  id: 'Row id',
  refundOf: 'Refund of',
} as const

export type OwnColumn = keyof typeof OWN_HEADINGS

export const SAVING = 'Saving'

/** What a spreadsheet would run as a formula, and the same once apostrophes guard it. */
export const FORMULA = /^'*\s*[=+\-@＝＋－＠]/

export function unguarded(text: string): string {
  return text.startsWith("'") && FORMULA.test(text) ? text.slice(1) : text
}
