import { dateOf, isWithin } from '@payday/calendar'
import { entriesOf, filterEntries, type Transaction } from '@payday/ledger'
import type { ReactNode } from 'react'
import { ScrollView, View } from 'react-native'
import { NoEntries, useLedger, useListFilter } from '@/entities/ledger'
import { PeriodStepper, usePeriod } from '@/features/period'
import { Button, EmptyState, Screen } from '@/shared/ui'
import { otherSpanOf } from '../model/list-dates'
import { clearFilters, useList } from '../model/use-list'
import { DayList } from './day-list'
import { FilterBar } from './filter-bar'
import { ListSummary } from './list-summary'

export function TransactionsPage(): ReactNode {
  const { categories } = useLedger()
  const { period, today } = usePeriod()
  const list = useList()
  const { entries, filter, dates, isNarrowed } = list

  const hides = (row: Transaction): boolean =>
    (typeof dates !== 'string' && !isWithin(dateOf(row.occurredAt), dates)) ||
    filterEntries(entriesOf({ categories }, [row]), filter).length === 0
  useListFilter({ hides, clear: clearFilters })

  return (
    <Screen hasOwnScroll header={<PeriodStepper instead={otherSpanOf(dates, today)} />}>
      {/* Large text would otherwise leave the list no room. */}
      <View className="max-h-[60%]">
        <ScrollView keyboardShouldPersistTaps="handled" contentContainerClassName="pt-0.5">
          <FilterBar filter={filter} dates={dates} />
          {isNarrowed && <ListSummary list={list} />}
        </ScrollView>
      </View>
      {entries.length > 0 && (
        <DayList
          entries={entries}
          filter={filter}
          listKey={JSON.stringify([period.start, dates, filter])}
        />
      )}
      {entries.length === 0 && !isNarrowed && <NoEntries />}
      {entries.length === 0 && isNarrowed && (
        <EmptyState
          icon="search-outline"
          title={dates === 'period' ? 'Nothing matches in this period' : 'Nothing matches'}
        >
          <Button label="Clear filters" variant="tonal" onPress={clearFilters} />
        </EmptyState>
      )}
    </Screen>
  )
}
