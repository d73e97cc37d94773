import type { QueuedChange } from '@payday/ledger'
import { retryRefused } from '@payday/sharing'
import type { ReactNode } from 'react'
import { perform, useLedger } from '@/entities/ledger'
import { Button, Notice } from '@/shared/ui'
import { firstFew, queuedName } from '../model/wording'

export function RefusedChanges({ refused }: { refused: readonly QueuedChange[] }): ReactNode {
  const ledger = useLedger()
  return (
    <Notice
      kind="error"
      title="Refused by the server, and kept on this device"
      message={firstFew(refused, (entry) => `${queuedName(ledger, entry)}: ${entry.refusal}`)}
      testID="sharing-refused"
    >
      <Button
        label="Send again"
        variant="plain-danger"
        testID="sharing-retry"
        onPress={() => perform(retryRefused)}
      />
    </Notice>
  )
}
