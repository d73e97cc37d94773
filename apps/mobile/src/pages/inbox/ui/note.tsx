import type { ReactNode } from 'react'
import { View } from 'react-native'
import { Icon, Text, type IconName } from '@/shared/ui'

interface NoteProps {
  icon: IconName
  message: string
  /** Buttons at its end. */
  children?: ReactNode
  testID: string
}

/** A quiet line in the Inbox. */
export function Note({ icon, message, children, testID }: NoteProps): ReactNode {
  return (
    <View
      testID={testID}
      className="mb-1 flex-row flex-wrap items-center justify-end rounded-2xl bg-fill"
    >
      <View className="max-w-full grow basis-rem-10 flex-row gap-2 px-3 py-2">
        <Icon name={icon} tone="primary" size={18} />
        <Text variant="small" className="flex-1">
          {message}
        </Text>
      </View>
      {children ? (
        <View className="max-w-full flex-row flex-wrap justify-end">{children}</View>
      ) : null}
    </View>
  )
}
