import { nearbyDateLabel } from '@payday/calendar'
import {
  entryKey,
  firstDaysOf,
  isStatement,
  listTotalOf,
  type Day,
  type Entry,
  type EntryFilter,
} from '@payday/ledger'
import { signedWon, won } from '@payday/won'
import type { FlashListRef } from '@shopify/flash-list'
import { useEffect, useRef, useState, type ReactElement, type ReactNode } from 'react'
import { View } from 'react-native'
import { useToday } from '@/shared/clock'
import { RowList, Text } from '@/shared/ui'
import { SwipeRow } from './swipe-row'

type Line = Day | Entry

const isDay = (line: Line): line is Day => 'entries' in line
const keyOf = (line: Line): string => (isDay(line) ? line.date : entryKey(line))
const typeOf = (line: Line): string => (isDay(line) ? 'day' : 'entry')

const CONTENT = { paddingHorizontal: 8, paddingBottom: 16 }

function DayHeading({ day, filter }: { day: Day; filter: EntryFilter }): ReactNode {
  const { income, expense, charged } = listTotalOf(day.entries, filter)
  const today = useToday()
  return (
    <View
      testID="day-heading"
      className="mx-3 mt-3 mb-1 flex-row flex-wrap items-baseline gap-x-3 border-b border-line pb-1.5"
    >
      <Text variant="label" tone="muted" role="heading" aria-level={2} className="grow">
        {nearbyDateLabel(day.date, today)}
      </Text>
      {income > 0 && (
        <Text variant="label" tone="positive">
          {signedWon(income)}
        </Text>
      )}
      {expense + charged !== 0 && (
        <Text variant="label" tone="muted" testID="day-expense">
          {won(expense + charged)}
        </Text>
      )}
    </View>
  )
}

/** A search of all periods can find tens of thousands, and the list lays out all that it is given. */
const ENTRIES_PER_STRETCH = 1000

const linesOf = (days: readonly Day[]): Line[] => days.flatMap((day) => [day, ...day.entries])

interface DayListProps {
  entries: readonly Entry[]
  filter: EntryFilter
  /** The list returns to its top when this changes. */
  listKey: string
}

export function DayList({ entries, filter, listKey }: DayListProps): ReactNode {
  const list = useRef<FlashListRef<Line>>(null)
  useEffect(() => list.current?.scrollToTop({ animated: false }), [listKey])
  const [scrolled, setScrolled] = useState({ listKey, count: ENTRIES_PER_STRETCH })
  const count = scrolled.listKey === listKey ? scrolled.count : ENTRIES_PER_STRETCH

  const handleEndReached = (): void => {
    if (count < entries.length) setScrolled({ listKey, count: count * 2 })
  }

  const renderLine = ({ item }: { item: Line }): ReactElement =>
    isDay(item) ? (
      <DayHeading day={item} filter={filter} />
    ) : (
      <SwipeRow entry={item} showsCharge={isStatement(filter)} />
    )

  return (
    <RowList
      ref={list}
      data={linesOf(firstDaysOf(entries, count))}
      onEndReached={handleEndReached}
      onEndReachedThreshold={5}
      renderItem={renderLine}
      keyExtractor={keyOf}
      getItemType={typeOf}
      contentContainerStyle={CONTENT}
      keyboardShouldPersistTaps="handled"
      keyboardDismissMode="on-drag"
    />
  )
}
