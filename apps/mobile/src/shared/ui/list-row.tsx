import type { ReactNode } from 'react'
import { View, type PressableProps } from 'react-native'
import { twMerge } from 'tailwind-merge'
import { Icon, type IconName } from './icon'
import { Text } from './text'
import { Touchable } from './touchable'

interface ListRowProps extends Omit<PressableProps, 'children' | 'style' | 'hitSlop'> {
  title: string
  detail?: string
  /** A badge before the text. */
  leading?: ReactNode
  /** A figure after the text. It drops to its own line before it would be clipped. */
  trailing?: ReactNode
  /** A line of its own under the text and the figure. */
  note?: ReactNode
  /** Marks a row that opens another screen. */
  hasChevron?: boolean
}

const ROW = 'min-h-14 flex-row items-center gap-3 rounded-[20px] px-3 py-2'

/** A button when it has `onPress`. */
export function ListRow({
  title,
  detail,
  leading,
  trailing,
  note,
  hasChevron,
  className,
  ...rest
}: ListRowProps): ReactNode {
  const content = (
    <>
      {leading}
      <View className="flex-1 flex-row flex-wrap items-center justify-end gap-x-3">
        {/* Yoga never wraps a line whose one flexible child can both grow and shrink. */}
        <View className="max-w-full grow basis-rem-5">
          <Text numberOfLines={2}>{title}</Text>
          {detail ? (
            <Text variant="small" tone="muted">
              {detail}
            </Text>
          ) : null}
        </View>
        {trailing}
        {note ? <View className="w-full">{note}</View> : null}
      </View>
      {hasChevron && <Icon name="chevron-forward" tone="muted" size={18} />}
    </>
  )
  return rest.onPress ? (
    <Touchable className={twMerge(ROW, className)} {...rest}>
      {content}
    </Touchable>
  ) : (
    <View className={twMerge(ROW, className)} testID={rest.testID}>
      {content}
    </View>
  )
}

export function IconBadge({ icon }: { icon: IconName }): ReactNode {
  return (
    <View className="size-10 items-center justify-center rounded-full bg-tint">
      <Icon name={icon} tone="primary" size={20} />
    </View>
  )
}
