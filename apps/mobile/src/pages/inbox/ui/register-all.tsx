import { registerReadyDrafts, type Meaning } from '@payday/ledger'
import type { ReactNode } from 'react'
import { Button } from '@/shared/ui'
import { resolve } from '../model/resolve'
import { totalOf } from '../model/wording'

export function RegisterAll({ ready }: { ready: readonly Meaning[] }): ReactNode {
  if (ready.length < 2) return null
  const handlePress = (): Promise<void> =>
    resolve(
      registerReadyDrafts(ready.map(({ payment }) => payment.draft.id)),
      `Registered ${ready.length} payments, ${totalOf(ready)}`,
    )
  return (
    <Button
      label={`Register all (${ready.length})`}
      aria-label={`Register all (${ready.length}) that are ready, ${totalOf(ready)}`}
      variant="plain"
      className="max-w-[38%] px-1"
      testID="register-all"
      onPress={handlePress}
    />
  )
}
