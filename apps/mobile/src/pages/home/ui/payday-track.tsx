import { daysBetween, progressThrough } from '@payday/calendar'
import { groupByDay, type Entry } from '@payday/ledger'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { usePeriod } from '@/features/period'
import { Text } from '@/shared/ui'

const DOT = 4
const TALLEST = 36

/** The days from payday to payday: a bar for what each one cost, and a faint dot for those to come. */
export function PaydayTrack({ entries }: { entries: readonly Entry[] }): ReactNode {
  const { period, today, isCurrent } = usePeriod()
  const { day, length, daysToPayday } = progressThrough(period, today)
  const spending = new Map(
    groupByDay(entries).map(({ date, expense }) => [daysBetween(period.start, date), expense]),
  )
  const most = Math.max(1, ...spending.values())

  return (
    <View className="gap-2">
      <View
        aria-hidden
        className="flex-row items-end justify-between gap-px"
        style={{ height: TALLEST }}
      >
        {Array.from({ length }, (_, n) => (
          <View
            key={n}
            className="w-1.5 shrink rounded-full bg-on-hero"
            // On a square-root scale, rent day does not flatten every other day.
            style={{
              height: DOT + (TALLEST - DOT) * Math.sqrt((spending.get(n) ?? 0) / most),
              opacity: n < day ? 1 : 0.3,
            }}
          />
        ))}
      </View>
      <View className="flex-row flex-wrap justify-between gap-x-3">
        <Text variant="small" tone="on-hero-muted">
          {isCurrent ? `Day ${day} of ${length}` : `${length} days`}
        </Text>
        {isCurrent && (
          <Text variant="label" tone="on-hero" testID="days-to-payday">
            {daysToPayday === 1 ? 'Payday is tomorrow' : `${daysToPayday} days to payday`}
          </Text>
        )}
      </View>
    </View>
  )
}
