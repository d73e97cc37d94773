import { changeSettings } from '@payday/ledger'
import type { ReactNode } from 'react'
import { perform, useLedger } from '@/entities/ledger'
import { Icon, Text, Touchable } from '@/shared/ui'

/** Whether an instalment purchase is spread over its months. The choice holds for the next one too. */
export function SpreadChoice({ months }: { months: number }): ReactNode {
  const isSpread = useLedger().settings.spreadsInstallments === true
  return (
    <Touchable
      role="checkbox"
      aria-checked={isSpread}
      className="-mx-2 flex-row items-center gap-3 rounded-2xl px-4"
      testID="draft-spread"
      onPress={() => perform(changeSettings({ spreadsInstallments: !isSpread }))}
    >
      <Icon name={isSpread ? 'checkbox' : 'square-outline'} tone="primary" size={24} />
      <Text variant="small" className="flex-1 pl-2">
        Spread over {months} months
      </Text>
    </Touchable>
  )
}
