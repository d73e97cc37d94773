import type { Recurring } from '@payday/ledger'
import { signedWon, won } from '@payday/won'
import type { ReactNode } from 'react'
import { Text } from '@/shared/ui'

export function ItemAmount({ type, amount }: Pick<Recurring, 'type' | 'amount'>): ReactNode {
  return (
    <Text bold tone={type === 'income' ? 'positive' : 'ink'}>
      {type === 'income' ? signedWon(amount) : won(amount)}
    </Text>
  )
}
