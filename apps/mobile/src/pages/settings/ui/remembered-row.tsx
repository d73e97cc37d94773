import { router } from 'expo-router'
import type { ReactNode } from 'react'
import { hasCapture } from '@/features/capture'
import { IconBadge, ListRow } from '@/shared/ui'

export function RememberedRow(): ReactNode {
  if (!hasCapture()) return null
  return (
    <ListRow
      title="Remembered answers"
      detail="Payees that are spending, top-ups or neither"
      leading={<IconBadge icon="bookmark-outline" />}
      hasChevron
      testID="settings-remembered"
      onPress={() => router.navigate('/settings/remembered')}
    />
  )
}
