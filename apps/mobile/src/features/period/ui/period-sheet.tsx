import { dateLabel, isWithin, type PayPeriod } from '@payday/calendar'
import { periodsByYear, type YearOfPeriods } from '@payday/ledger'
import { won } from '@payday/won'
import { useState, type ReactNode } from 'react'
import { View } from 'react-native'
import { twMerge } from 'tailwind-merge'
import { showPeriodOf, useLedger, WithHistory } from '@/entities/ledger'
import { Icon, Sheet, Text, Touchable } from '@/shared/ui'
import { usePeriod } from '../model/use-period'
import { sharedReportOf } from '../model/use-report'

/** Only the year in view starts open, and with it the one before if it has fewer periods than this. */
const SHORT_YEAR = 6

interface Choosing {
  onChoose: (period: PayPeriod) => void
}

function PeriodRow({ period, onChoose }: Choosing & { period: PayPeriod }): ReactNode {
  const { period: inView, today } = usePeriod()
  const { expense } = sharedReportOf(useLedger(), period)
  const isInView = period.start === inView.start
  return (
    <Touchable
      role="radio"
      aria-checked={isInView}
      testID="period-choice"
      className={twMerge(
        'flex-row flex-wrap content-center items-center gap-x-3 rounded-[20px] px-3 py-2',
        isInView && 'bg-tint',
      )}
      onPress={() => onChoose(period)}
    >
      <Text bold={isInView} tone={isInView ? 'primary' : 'ink'} className="shrink">
        {dateLabel(period.start, period.start)} – {dateLabel(period.end, period.end)}
        {isWithin(today, period) && ' · now'}
      </Text>
      <Text tone={expense === 0 ? 'muted' : 'ink'} className="ml-auto">
        {won(expense)}
      </Text>
    </Touchable>
  )
}

function Year({
  year,
  periods,
  startsOpen,
  onChoose,
}: Choosing & YearOfPeriods & { startsOpen: boolean }): ReactNode {
  const [isOpen, setIsOpen] = useState(startsOpen)
  return (
    <View>
      <Touchable
        aria-expanded={isOpen}
        testID="period-year"
        className="flex-row items-center justify-between rounded-[20px] px-3"
        onPress={() => setIsOpen(!isOpen)}
      >
        <Text bold>{year}</Text>
        <Icon name={isOpen ? 'chevron-up' : 'chevron-down'} tone="muted" size={18} />
      </Touchable>
      {isOpen && (
        <View role="radiogroup" aria-label={`The pay periods of ${year}`}>
          {periods.map((period) => (
            <PeriodRow key={period.start} period={period} onChoose={onChoose} />
          ))}
        </View>
      )}
    </View>
  )
}

function Years({ onChoose }: Choosing): ReactNode {
  const { period, today } = usePeriod()
  const years = periodsByYear(useLedger(), [today, period.start])
  const inView = years.findIndex(({ periods }) =>
    periods.some(({ start }) => start === period.start),
  )
  const isShort = (years[inView]?.periods.length ?? 0) < SHORT_YEAR
  return (
    <View className="-mx-3">
      {years.map((year, n) => (
        <Year
          key={year.year}
          {...year}
          startsOpen={n === inView || (isShort && n === inView + 1)}
          onChoose={onChoose}
        />
      ))}
    </View>
  )
}

/** Every pay period by year, each with its Expense. */
export function PeriodSheet({ onClose }: { onClose: () => void }): ReactNode {
  const handleChoose = ({ start }: PayPeriod): void => {
    showPeriodOf(start)
    onClose()
  }
  return (
    <Sheet title="Expense by pay period" testID="period-sheet" onClose={onClose}>
      <WithHistory>
        <Years onChoose={handleChoose} />
      </WithHistory>
    </Sheet>
  )
}
