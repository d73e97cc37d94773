import type { ReactNode, Ref } from 'react'
import { Text as NativeText, type TextProps as NativeTextProps } from 'react-native'
import { twMerge } from 'tailwind-merge'
import { FACES } from '../theme'

interface Variant {
  size: string
  isBold: boolean
  maxScale?: number
  /** Its size for a long figure in a browser, which cannot shrink a text to fit as Android does. */
  fitted?: string
}

const VARIANTS = {
  // Already large, it grows only as far as the largest amount still fits a line.
  hero: {
    size: 'text-4xl web:text-[min(2.25rem,11vw)]',
    isBold: true,
    maxScale: 1.1,
    fitted: 'web:text-[min(2.25rem,8.5vw)]',
  },
  title: { size: 'text-2xl', isBold: true, fitted: 'web:text-[min(1.5rem,7vw)]' },
  // A title between two arrows, which keeps to its line.
  stepped: { size: 'text-2xl web:text-[min(1.5rem,7.25vw)]', isBold: true, maxScale: 1.1 },
  heading: { size: 'text-lg', isBold: true, fitted: 'web:text-[min(1.125rem,7vw)]' },
  body: { size: 'text-base', isBold: false, fitted: 'web:text-[min(1rem,7vw)]' },
  small: { size: 'text-sm', isBold: false, fitted: 'web:text-[min(0.875rem,6vw)]' },
  label: { size: 'text-sm', isBold: true, fitted: 'web:text-[min(0.875rem,6vw)]' },
  caption: { size: 'text-xs', isBold: false },
} satisfies Record<string, Variant>

/** Ten million and up, which large text would break in two. The hero's size is held down already. */
const LONG_FIGURE = /₩[\d,]{9,}\d/
const LONG_HERO_FIGURE = /₩[\d,]{12,}\d/
const LONE_FIGURE = /^\D{0,3}₩[\d,]+$/

/** Android shrinks a lone figure to its line. In a sentence, it holds the text's growth down. */
function fitFor(text: string): NativeTextProps {
  return LONE_FIGURE.test(text)
    ? { numberOfLines: 1, adjustsFontSizeToFit: true }
    : { maxFontSizeMultiplier: 1.4 }
}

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
  const { size, isBold, maxScale, fitted }: Variant = VARIANTS[variant]
  const text = [rest.children]
    .flat()
    .filter((part) => typeof part === 'string')
    .join('')
  const hasLongFigure = (variant === 'hero' ? LONG_HERO_FIGURE : LONG_FIGURE).test(text)
  return (
    <NativeText
      className={twMerge(
        'web:max-w-full web:min-w-0',
        size,
        hasLongFigure && fitted,
        TONES[tone],
        className,
      )}
      style={[(bold ?? isBold) ? FACES.bold : FACES.regular, style]}
      maxFontSizeMultiplier={maxScale}
      // React Native maps `aria-live` for a View, but not for a Text.
      accessibilityLiveRegion={live === 'off' ? 'none' : live}
      {...(hasLongFigure && fitFor(text))}
      {...rest}
    />
  )
}
