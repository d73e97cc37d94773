import type { ReactNode } from 'react'
import { ActivityIndicator, type PressableProps } from 'react-native'
import { twMerge } from 'tailwind-merge'
import { useColors } from '../theme'
import { Icon, type IconName } from './icon'
import { spendTap } from './second-tap'
import { Text, type Tone } from './text'
import { Touchable } from './touchable'

const LOOKS = {
  filled: { ground: 'bg-primary', tone: 'on-primary' },
  tonal: { ground: 'bg-tint', tone: 'primary' },
  plain: { ground: 'px-4', tone: 'primary' },
  danger: { ground: 'bg-danger', tone: 'on-primary' },
  'plain-danger': { ground: 'px-4', tone: 'danger' },
} satisfies Record<string, { ground: string; tone: Tone }>

interface ButtonProps extends Omit<PressableProps, 'children'> {
  label: string
  variant?: keyof typeof LOOKS
  icon?: IconName
  /** Shows a spinner and takes no presses. */
  isBusy?: boolean
}

export function Button({
  label,
  variant = 'filled',
  icon,
  isBusy,
  disabled,
  className,
  onPress,
  ...rest
}: ButtonProps): ReactNode {
  const { ground, tone } = LOOKS[variant]
  const colors = useColors()
  return (
    <Touchable
      tone={tone}
      disabled={disabled || isBusy}
      // Without a label, Android names the button "busy" from its first wait on.
      aria-label={label}
      aria-busy={isBusy === true}
      className={twMerge(
        'flex-row items-center justify-center gap-2 rounded-3xl px-6 py-2',
        ground,
        className,
      )}
      onPress={(event) => {
        // A button that can be busy starts a job, which may end between the halves of a double tap.
        if (isBusy !== undefined) spendTap()
        onPress?.(event)
      }}
      {...rest}
    >
      {isBusy ? (
        <ActivityIndicator color={colors[tone]} aria-hidden />
      ) : (
        icon && <Icon name={icon} tone={tone} size={20} />
      )}
      <Text bold tone={tone} className="shrink text-center">
        {label}
      </Text>
    </Touchable>
  )
}

interface IconButtonProps extends Omit<PressableProps, 'children'> {
  icon: IconName
  /** What a screen reader says. */
  label: string
  tone?: Tone
}

export function IconButton({ icon, label, tone, className, ...rest }: IconButtonProps): ReactNode {
  return (
    <Touchable
      tone={tone}
      aria-label={label}
      className={twMerge('items-center justify-center rounded-full', className)}
      {...rest}
    >
      <Icon name={icon} tone={tone} size={24} />
    </Touchable>
  )
}
