import { isStatement, listTotalOf, type EntryFilter, type ListTotal } from '@payday/ledger'
import { signedWon, withCommas, won } from '@payday/won'
import { useDeferredValue, type ReactNode } from 'react'
import { View } from 'react-native'
import { Button, IconButton, Text } from '@/shared/ui'
import { clearFilters, showDates, useMatchesElsewhere, type List } from '../model/use-list'

const counted = (count: number, one: string, many: string): string =>
  `${withCommas(String(count))} ${count === 1 ? one : many}`

function figuresOf(total: ListTotal, filter: EntryFilter): string[] {
  if (isStatement(filter)) return [`${won(total.charged)} charged`]
  const figures = [
    total.expense > 0 && `${won(total.expense)} spent`,
    total.saved > 0 && `${won(total.saved)} saved`,
    total.income > 0 &&
      `${signedWon(total.income)} ${total.income === total.repaid ? 'paid back' : 'income'}`,
    total.toppedUp > 0 && `${won(total.toppedUp)} topped up`,
  ].filter((figure) => figure !== false)
  return figures.length > 0 ? figures : [won(0)]
}

function OtherPeriods({ list }: { list: List }): ReactNode {
  // It reads every period, so the typed letter and this list are drawn first.
  const count = useMatchesElsewhere(useDeferredValue(list, null))
  if (count === 0 || list.dates === 'all') return null
  const matches =
    list.entries.length > 0
      ? `${withCommas(String(count))} more`
      : counted(count, 'match', 'matches')
  return (
    <Button
      label={`${matches} ${list.dates === 'period' ? 'in other periods' : 'on other dates'}`}
      variant="plain"
      icon="time-outline"
      testID="search-all-periods"
      className="justify-start rounded-none border-t border-line"
      onPress={() => showDates('all')}
    />
  )
}

/** The count and the total of a searched or filtered list. */
export function ListSummary({ list }: { list: List }): ReactNode {
  const { entries, filter } = list
  const count = counted(entries.length, 'transaction', 'transactions')
  return (
    <View className="mx-4 mt-1 overflow-hidden rounded-[20px] border border-line bg-surface">
      <View className="flex-row items-center pl-4">
        <View accessible aria-live="polite" testID="list-total" className="flex-1 py-2">
          <Text variant="small" tone="muted">
            {filter.card ? `${count} · ${filter.card.name}` : count}{' '}
          </Text>
          <View className="flex-row flex-wrap gap-x-3">
            {figuresOf(listTotalOf(entries, filter), filter).map((figure) => (
              <Text key={figure} bold className="max-w-full">
                {figure}
              </Text>
            ))}
          </View>
          {isStatement(filter) && (
            <Text variant="caption" tone="muted">
              Whole bills: with others’ shares and top-ups, less cancels
            </Text>
          )}
        </View>
        <IconButton
          icon="close"
          label="Clear all filters"
          tone="muted"
          testID="filters-clear"
          onPress={clearFilters}
        />
      </View>
      <OtherPeriods list={list} />
    </View>
  )
}
