import {
  findBetween,
  findEverywhere,
  isFiltering,
  paymentCards,
  type Entry,
  type EntryFilter,
} from '@payday/ledger'
import { useLedger } from '@/entities/ledger'
import { useListView, usePeriod, type ListDates, type ListView } from '@/features/period'

export function changeFilter(change: ListView['filter']): void {
  useListView.setState(({ filter, dates }) => {
    const next = { ...filter, ...change }
    // A search of all periods ends with its text.
    const isOver = dates === 'all' && !next.cardKey && !isFiltering(next)
    return { filter: next, dates: isOver ? 'period' : dates }
  })
}

export function showDates(dates: ListDates): void {
  useListView.setState({ dates })
}

export function clearFilters(): void {
  useListView.setState({ filter: {}, dates: 'period' })
}

export interface List {
  filter: EntryFilter
  dates: ListDates
  entries: readonly Entry[]
  /** Whether anything is searched for or filtered, the dates included. */
  isNarrowed: boolean
}

function useFilter(): EntryFilter {
  const { transactions, valueCards } = useLedger()
  const { cardKey, ...filter } = useListView((view) => view.filter)
  if (cardKey === undefined) return filter
  const cards = paymentCards({ transactions, valueCards })
  const gone = { key: cardKey, name: 'A card with no payments', keys: [] }
  return { ...filter, card: cards.find(({ keys }) => keys.includes(cardKey)) ?? gone }
}

export function useList(): List {
  const ledger = useLedger()
  const { period } = usePeriod()
  const dates = useListView((view) => view.dates)
  const filter = useFilter()
  const range = dates === 'period' ? period : dates
  return {
    filter,
    dates,
    entries: range === 'all' ? findEverywhere(ledger, filter) : findBetween(ledger, range, filter),
    isNarrowed: dates !== 'period' || isFiltering(filter),
  }
}

/** How many matches of a search lie outside the dates that the list covers. */
export function useMatchesElsewhere(list: List | null): number {
  const ledger = useLedger()
  if (!list?.filter.search?.trim() || list.dates === 'all') return 0
  const { filter, entries } = list
  const listed = new Set(entries.map(({ transaction }) => transaction))
  return findEverywhere(ledger, filter).filter(({ transaction }) => !listed.has(transaction)).length
}
