import type { DateRange } from '@payday/calendar'
import type { EntryFilter } from '@payday/ledger'
import { useChosenDay } from '@/entities/ledger'
import { viewState } from './view-state'

/** The days that the list covers: the pay period in view, all of them, or any two dates. */
export type ListDates = 'period' | 'all' | DateRange

export interface ListView {
  /** The card is held by its key, since new alerts can add to what it stands for. */
  filter: Omit<EntryFilter, 'card'> & { cardKey?: string }
  dates: ListDates
}

/** What Transactions shows. Stats sets it too, to open a card's payments. */
export const useListView = viewState<ListView>({ filter: {}, dates: 'period' })

// To choose a period, on any screen, is to ask for that period's list.
useChosenDay.subscribe(() => useListView.setState({ dates: 'period' }))
