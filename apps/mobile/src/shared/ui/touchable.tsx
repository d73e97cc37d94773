import type { ReactNode } from 'react'
import { Pressable, type PressableProps } from 'react-native'
import { twMerge } from 'tailwind-merge'
import { useColors } from '../theme'
import { useTapGuard } from './second-tap'
import type { Tone } from './text'

interface TouchableProps extends PressableProps {
  /** The colour of its ripple. A filled button needs its content's, or none would show. */
  tone?: Tone
}

/** The base of everything that is pressed: a 48 dp button that ripples, and takes a double tap as one. */
export function Touchable({
  tone = 'primary',
  className,
  disabled,
  onPress,
  ...rest
}: TouchableProps): ReactNode {
  const color = useColors()[tone]
  const counts = useTapGuard(`${rest.testID} ${rest['aria-label']}`)
  return (
    <Pressable
      role="button"
      disabled={disabled}
      android_ripple={{ color, alpha: 0.16, foreground: true }}
      className={twMerge(
        'min-h-12 min-w-12 overflow-hidden web:active:opacity-70',
        disabled && 'opacity-50',
        className,
      )}
      onPress={(event) => counts(event) && onPress?.(event)}
      {...rest}
    />
  )
}
