import { cardName, cardOf } from '@payday/card-alerts'
import type { SheetRow } from './sheet'

export type Means = Pick<SheetRow, 'method' | 'card'>

/** How a row was paid, from the name of its account. A card is named as its alerts name it. */
export function meansOf(account: string): Means {
  if (/현금|^cash$|^지갑$/i.test(account)) return { method: 'cash', card: '' }
  if (/^(?:카드|card|이체|계좌이체|자동이체|bills?)$/i.test(account))
    return { method: /카드|card/i.test(account) ? 'card' : 'bill', card: '' }
  if (!/카드|체크|card/i.test(account) && /은행|뱅크|통장|계좌|예금|bank/i.test(account))
    return { method: 'bill', card: account }
  return { method: 'card', card: cardName(cardOf(account)) || account }
}
