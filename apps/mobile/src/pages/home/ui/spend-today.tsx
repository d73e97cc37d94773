import type { DailyAllowance } from '@payday/ledger'
import { won } from '@payday/won'
import { useState, type ReactNode } from 'react'
import { IconBadge, ListRow, Text } from '@/shared/ui'
import { SpendTodaySheet } from './spend-today-sheet'

function outlookOf({ left, tomorrow }: DailyAllowance): string {
  if (left < 0) return `${won(-left)} short after bills`
  return tomorrow === undefined ? `${won(left)} left after bills` : `${won(tomorrow)} tomorrow`
}

export function SpendToday({ allowance }: { allowance: DailyAllowance }): ReactNode {
  const [isOpen, setIsOpen] = useState(false)
  const { left, leftToday } = allowance
  return (
    <>
      <ListRow
        testID="spend-today"
        title="To spend today"
        detail={outlookOf(allowance)}
        leading={<IconBadge icon="wallet-outline" />}
        trailing={
          <Text
            variant="heading"
            tone={left < 0 || leftToday < 0 ? 'danger' : 'ink'}
            testID="spend-today-amount"
          >
            {leftToday < 0 ? `${won(-leftToday)} over` : won(leftToday)}
          </Text>
        }
        onPress={() => setIsOpen(true)}
      />
      {isOpen && <SpendTodaySheet allowance={allowance} onClose={() => setIsOpen(false)} />}
    </>
  )
}
