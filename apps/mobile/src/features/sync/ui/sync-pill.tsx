import type { Membership } from '@payday/ledger'
import { router } from 'expo-router'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { Touchable } from '@/shared/ui'
import { useMembership } from '../model/membership'
import { useSyncStatus } from '../model/use-sync-status'
import { StatusLabel } from './status-label'

function Pill({ member }: { member: Membership }): ReactNode {
  const status = useSyncStatus(member)
  return (
    <Touchable
      aria-label={`Sharing: ${status.text}`}
      testID="sync-pill"
      className="-my-4 max-w-full justify-center self-center rounded-3xl"
      onPress={() => router.navigate('/settings/sharing')}
    >
      <View className="rounded-2xl bg-fill px-3 py-1">
        <StatusLabel line={status} />
      </View>
    </Touchable>
  )
}

/** The status line, leading to the Sharing screen. It shows only while Sharing is on. */
export function SyncPill(): ReactNode {
  const member = useMembership()
  return member && <Pill member={member} />
}
