import { isPublicHoliday, moveLabel, weekdayDateLabel, type Occurrence } from '@payday/calendar'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { useToday } from '@/shared/clock'
import { Icon, Text } from '@/shared/ui'

interface DatePreviewProps {
  title: string
  dates: readonly Occurrence[]
  /** Says which of them are public holidays. */
  marksHolidays?: boolean
}

/** Coming dates, each with the reason if it moved: "Fri 23 Apr, moved from Sun 25". */
export function DatePreview({ title, dates, marksHolidays }: DatePreviewProps): ReactNode {
  const today = useToday()
  return (
    <View testID="date-preview" className="gap-1.5 rounded-2xl bg-fill p-4">
      <Text variant="label" tone="muted">
        {title}
      </Text>
      {dates.map((date) => {
        const move = moveLabel(date)
        return (
          <View key={date.nominal} className="flex-row items-center gap-2">
            <Icon
              name={move ? 'swap-horizontal' : 'calendar-clear-outline'}
              tone={move ? 'primary' : 'muted'}
              size={16}
            />
            <Text variant="small" tone="muted" className="flex-1">
              <Text variant="label">{weekdayDateLabel(date.due, today)}</Text>
              {marksHolidays && isPublicHoliday(date.due) && ', a public holiday'}
              {move && `, ${move}`}
            </Text>
          </View>
        )
      })}
    </View>
  )
}
