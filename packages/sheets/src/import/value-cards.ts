import { remembered, type CommandContext, type Ledger, type ValueCard } from '@payday/ledger'
import type { SheetRow } from '../rows/sheet'
import { cut } from '../rows/text'

const MAX_NAME_LENGTH = 100
const UNNAMED = 'Stored-value card'

/** Finds or makes the stored-value card that a row of the app's own export names. */
export function valueCardFinder(
  ledger: Ledger,
  { newId }: CommandContext,
): { idFor: (row: SheetRow) => string | null; written: ValueCard[] } {
  const ids = new Map(ledger.valueCards.all().map(({ name, id }) => [name, id]))
  const written: ValueCard[] = []
  const idFor = ({ own, kind }: SheetRow): string | null => {
    const name = cut(own?.valueCard ?? '', MAX_NAME_LENGTH) || (kind === 'topUp' ? UNNAMED : '')
    if (name === '' || kind === 'income') return null
    return remembered(ids, name, () => {
      const card: ValueCard = {
        id: newId(),
        name,
        kind: 'giftCard',
        openingBalance: 0,
        archived: false,
      }
      written.push(card)
      return card.id
    })
  }
  return { idFor, written }
}
