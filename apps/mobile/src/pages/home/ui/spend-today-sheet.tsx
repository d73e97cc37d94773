import { dateLabel } from '@payday/calendar'
import type { DailyAllowance } from '@payday/ledger'
import { won } from '@payday/won'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { useToday } from '@/shared/clock'
import { FigureLine, Sheet, Text } from '@/shared/ui'

interface SpendTodaySheetProps {
  allowance: DailyAllowance
  onClose: () => void
}

/** The sum behind the figure, line by line. */
export function SpendTodaySheet({ allowance, onClose }: SpendTodaySheetProps): ReactNode {
  const today = useToday()
  const {
    source,
    available,
    expense,
    saved,
    bills,
    left,
    days,
    share,
    spentToday,
    leftToday,
    tomorrow,
  } = allowance
  return (
    <Sheet title="To spend today" testID="spend-today-sum" onClose={onClose}>
      <View className="gap-2">
        <FigureLine
          label={source === 'budget' ? 'Overall budget' : 'Earned this period'}
          figure={won(available)}
        />
        <FigureLine
          label={spentToday > 0 ? 'Other days and fixed costs' : 'Spent so far'}
          figure={won(spentToday - expense)}
        />
        {saved > 0 && <FigureLine label="Saved" figure={won(-saved)} />}
        {bills.map(({ id, item, due, amount }) => (
          <FigureLine
            key={id}
            label={`${item.name}, due ${dateLabel(due, today)}`}
            figure={won(-amount)}
          />
        ))}
      </View>
      <View className="gap-2 border-t border-line pt-4">
        <FigureLine
          label={spentToday > 0 ? 'Left this morning' : 'Left until payday'}
          figure={won(left + spentToday)}
          tone={left + spentToday < 0 ? 'danger' : 'ink'}
        />
        <FigureLine label="Days, counting today" figure={`÷ ${days}`} />
      </View>
      {spentToday > 0 && (
        <View className="gap-2 border-t border-line pt-4">
          <FigureLine label="Today’s share" figure={won(share)} />
          <FigureLine label="Spent today" figure={won(-spentToday)} />
        </View>
      )}
      <View className="flex-row flex-wrap items-baseline justify-between gap-x-3 rounded-2xl bg-tint p-4">
        <Text bold>{leftToday < 0 ? 'Over today' : 'Left today'}</Text>
        <Text variant="title" tone={leftToday < 0 ? 'danger' : 'primary'}>
          {won(Math.abs(leftToday))}
        </Text>
      </View>
      {tomorrow !== undefined && (
        <FigureLine label="Each day from tomorrow" figure={won(tomorrow)} />
      )}
    </Sheet>
  )
}
