import type { ReactNode, Ref } from 'react'
import { Text as NativeText, type TextProps as NativeTextProps } from 'react-native'
import { twMerge } from 'tailwind-merge'
import { FACES } from '../theme'

interface Variant {
  size: string
  isBold: boolean
  maxScale?: number
}

const VARIANTS = {
  // Already large, it grows only as far as the largest amount still fits a line.
  hero: { size: 'text-4xl web:text-[min(2.25rem,11vw)]', isBold: true, maxScale: 1.1 },
  title: { size: 'text-2xl', isBold: true },
  heading: { size: 'text-lg', isBold: true },
  body: { size: 'text-base', isBold: false },
  small: { size: 'text-sm', isBold: false },
  label: { size: 'text-sm', isBold: true },
  caption: { size: 'text-xs', isBold: false },
} satisfies Record<string, Variant>

const TONES = {
  ink: 'text-ink',
  muted: 'text-muted',
  primary: 'text-primary',
  positive: 'text-positive',
  warning: 'text-warning',
  danger: 'text-danger',
  'on-primary': 'text-on-primary',
  'on-hero': 'text-on-hero',
  'on-hero-muted': 'text-on-hero-muted',
  'on-inverse': 'text-on-inverse',
  'inverse-primary': 'text-inverse-primary',
}

export type Tone = keyof typeof TONES

interface TextProps extends NativeTextProps {
  variant?: keyof typeof VARIANTS
  tone?: Tone
  bold?: boolean
  ref?: Ref<NativeText>
}

export function Text({
  variant = 'body',
  tone = 'ink',
  bold,
  className,
  style,
  'aria-live': live,
  ...rest
}: TextProps): ReactNode {
  const { size, isBold, maxScale }: Variant = VARIANTS[variant]
  return (
    <NativeText
      className={twMerge('web:max-w-full web:min-w-0', size, TONES[tone], className)}
      style={[(bold ?? isBold) ? FACES.bold : FACES.regular, style]}
      maxFontSizeMultiplier={maxScale}
      // React Native maps `aria-live` for a View, but not for a Text.
      accessibilityLiveRegion={live === 'off' ? 'none' : live}
      {...rest}
    />
  )
}
