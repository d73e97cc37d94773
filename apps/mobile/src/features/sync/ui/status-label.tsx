import type { StatusLine } from '@payday/sharing'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { Icon, Text, type IconName, type Tone } from '@/shared/ui'

const LOOKS: Record<StatusLine['state'], { icon: IconName; tone: Tone }> = {
  synced: { icon: 'cloud-done-outline', tone: 'positive' },
  syncing: { icon: 'sync-outline', tone: 'primary' },
  offline: { icon: 'cloud-offline-outline', tone: 'warning' },
  lockedOut: { icon: 'lock-closed-outline', tone: 'danger' },
  refused: { icon: 'alert-circle-outline', tone: 'danger' },
}

interface StatusLabelProps {
  line: StatusLine
  isLarge?: boolean
}

export function StatusLabel({ line, isLarge = false }: StatusLabelProps): ReactNode {
  const { icon, tone } = LOOKS[line.state]
  return (
    <View className="flex-row items-center gap-2">
      <Icon name={icon} tone={tone} size={isLarge ? 24 : 18} />
      <Text variant={isLarge ? 'heading' : 'small'} className="shrink" testID="sync-status">
        {line.text}
      </Text>
    </View>
  )
}
