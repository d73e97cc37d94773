import type { Membership } from '@payday/ledger'
import { readAgain } from '@payday/sharing'
import type { ReactNode } from 'react'
import { perform } from '@/entities/ledger'
import { Button, Notice } from '@/shared/ui'
import { firstFew } from '../model/wording'

export function UnreadableChanges({ member }: { member: Membership }): ReactNode {
  if (!member.unreadable?.length) return null
  const lines = firstFew(member.unreadable, ({ name, cause }) => `${name}: ${cause}`)
  return (
    <Notice
      kind="warning"
      title="Could not be read, and not counted here"
      message={`${lines}\nEverything else has arrived. A newer version of the app may read these.`}
      testID="sharing-unreadable"
    >
      <Button
        label="Read again"
        variant="plain"
        testID="sharing-reread"
        onPress={() => perform(readAgain)}
      />
    </Notice>
  )
}
