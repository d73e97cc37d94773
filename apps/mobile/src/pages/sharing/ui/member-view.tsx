import type { Membership } from '@payday/ledger'
import type { ReactNode } from 'react'
import { useSyncStatus } from '@/features/sync'
import { Notice } from '@/shared/ui'
import { ConnectForm } from './connect-form'
import { InviteCard } from './invite-card'
import { LeaveButton } from './leave-button'
import { RefusedChanges } from './refused-changes'
import { StatusCard } from './status-card'
import { UnreadableChanges } from './unreadable-changes'

export function MemberView({ member }: { member: Membership }): ReactNode {
  const status = useSyncStatus(member)
  return (
    <>
      <StatusCard status={status} />
      {status.state === 'lockedOut' ? (
        <>
          <Notice
            kind="warning"
            title="Join again to go on sharing"
            message="Ask a member for a new code. Your changes are kept, and are sent once you are back in."
            testID="sharing-locked-out"
          />
          <ConnectForm />
        </>
      ) : (
        <>
          {status.refused.length > 0 && <RefusedChanges refused={status.refused} />}
          <UnreadableChanges member={member} />
          <InviteCard member={member} />
        </>
      )}
      <LeaveButton unsent={status.waiting + status.refused.length} />
    </>
  )
}
