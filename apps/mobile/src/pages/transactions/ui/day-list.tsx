import { nearbyDateLabel } from '@payday/calendar'
import {
  daysOf,
  entryKey,
  isStatement,
  listTotalOf,
  type Day,
  type Entry,
  type EntryFilter,
} from '@payday/ledger'
import { signedWon, won } from '@payday/won'
import type { FlashListRef } from '@shopify/flash-list'
import { useEffect, useRef, type ReactElement, type ReactNode } from 'react'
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

/** `flatMap` is several times slower, and a search of all periods can list tens of thousands. */
function linesOf(entries: readonly Entry[]): Line[] {
  const lines: Line[] = []
  for (const day of daysOf(entries)) lines.push(day, ...day.entries)
  return lines
}

interface DayListProps {
  entries: readonly Entry[]
  filter: EntryFilter
  /** The list returns to its top when this changes. */
  listKey: string
}

export function DayList({ entries, filter, listKey }: DayListProps): ReactNode {
  const list = useRef<FlashListRef<Line>>(null)
  useEffect(() => list.current?.scrollToTop({ animated: false }), [listKey])

  const renderLine = ({ item }: { item: Line }): ReactElement =>
    isDay(item) ? (
      <DayHeading day={item} filter={filter} />
    ) : (
      <SwipeRow entry={item} showsCharge={isStatement(filter)} />
    )

  return (
    <RowList
      ref={list}
      data={linesOf(entries)}
      renderItem={renderLine}
      keyExtractor={keyOf}
      getItemType={typeOf}
      contentContainerStyle={CONTENT}
      keyboardShouldPersistTaps="handled"
      keyboardDismissMode="on-drag"
    />
  )
}
