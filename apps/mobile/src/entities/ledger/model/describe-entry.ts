import { dateLabel, dateOf, type LocalDate } from '@payday/calendar'
import { chargeOf, type Entry, type Ledger, type Transaction } from '@payday/ledger'
import { signedWon, won } from '@payday/won'
import type { Tone } from '@/shared/ui'
import { METHOD_LABELS } from './labels'
import { rowTitle } from './row-name'

interface Description {
  title: string
  /** Short facts for the line under the title. */
  notes: (string | false | undefined)[]
  figure: string
  tone: Tone
  /** The whole bill, when the figure is only a part of it. */
  whole?: string
}

interface Reading {
  ledger: Ledger
  today: LocalDate
  /** On a card's statement the figure is what the card was charged. */
  showsCharge: boolean
}

function storedCardName({ valueCards }: Ledger, { valueCardId }: Transaction): string | undefined {
  return valueCardId === null ? undefined : valueCards.get(valueCardId)?.name
}

function cancelNote({ refunded, transaction }: Entry): string | false {
  return refunded > 0 && (refunded === transaction.amount ? 'cancelled' : 'partly cancelled')
}

function purchaseNotes(entry: Entry, ledger: Ledger): Description['notes'] {
  const { transaction, part, saved, pending, repaid } = entry
  const { card, method, installments, splitCount, foreignAmount } = transaction
  return [
    storedCardName(ledger, transaction) ?? (card || METHOD_LABELS[method]),
    foreignAmount,
    installments !== undefined && (part ? `${part}/${installments}` : `${installments} months`),
    saved > 0 && 'saved',
    splitCount > 1 && `split ${splitCount} ways`,
    pending > 0 && `${won(pending)} owed`,
    repaid > 0 && `${won(repaid)} paid back`,
    cancelNote(entry),
  ]
}

/** A row shows what it adds to the list's total, so the rows of a day add up to its heading. */
export function describeEntry(entry: Entry, { ledger, today, showsCharge }: Reading): Description {
  const { transaction, category, kind } = entry
  const { type, amount, merchant, card, method, refundOf, cancelledAt } = transaction
  const title = rowTitle(ledger, transaction)
  const shop = merchant !== title && merchant
  const partOfBill = (part: number): Pick<Description, 'figure' | 'whole'> => ({
    figure: won(part),
    whole: part === amount ? undefined : won(amount),
  })

  if (refundOf !== undefined) {
    const when = cancelledAt ? ` ${dateLabel(dateOf(cancelledAt), today)}` : ''
    const notes = [
      `Cancelled${when}`,
      `taken off the ${kind === 'cardTopUp' ? 'top-up' : 'purchase'}`,
    ]
    const named = entry.reverses ? rowTitle(ledger, entry.reverses) : title
    return { title: transaction.memo || named, notes, figure: `↩︎ ${won(amount)}`, tone: 'muted' }
  }
  if (type === 'cardTopUp') {
    const target = `To ${storedCardName(ledger, transaction) ?? 'a card'}`
    const notes = [target, card, 'not spending', cancelNote(entry)]
    return { title, notes, tone: showsCharge ? 'ink' : 'muted', ...partOfBill(chargeOf(entry)) }
  }
  const filing = [shop, title !== category.name && category.name]
  if (type === 'income') {
    // Card is only the form's default, and says nothing of how money came in.
    const notes = [...filing, card || (method === 'cash' && METHOD_LABELS.cash)]
    return { title, notes, figure: signedWon(amount), tone: 'positive' }
  }
  if (kind === 'income') {
    const notes = [...filing, 'paid back for a split']
    return { title, notes, figure: signedWon(entry.repaid), tone: 'positive', whole: won(amount) }
  }
  return {
    title,
    notes: [...filing, ...purchaseNotes(entry, ledger)],
    tone: 'ink',
    ...partOfBill(showsCharge ? chargeOf(entry) : entry.spent + entry.saved),
  }
}
