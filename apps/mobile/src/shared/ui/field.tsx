import type { ReactNode } from 'react'
import { View } from 'react-native'
import { twMerge } from 'tailwind-merge'
import { useErrorRef } from './error-scroll'
import { Text } from './text'

export function ErrorText({
  message,
  className,
}: {
  message: string | undefined
  className?: string
}): ReactNode {
  const ref = useErrorRef()
  if (!message) return null
  return (
    <Text
      ref={ref}
      role="alert"
      aria-live="polite"
      variant="small"
      tone="danger"
      className={className}
    >
      {message}
    </Text>
  )
}

export interface FieldProps {
  label: string
  hint?: string
  error?: string
  className?: string
}

/** A control with its label above, and its error or hint below. */
export function Field({
  label,
  hint,
  error,
  className,
  children,
}: FieldProps & { children: ReactNode }): ReactNode {
  return (
    <View className={twMerge('gap-1.5', className)}>
      <Text variant="label" tone="muted">
        {label}
      </Text>
      {children}
      <ErrorText message={error} />
      {hint && !error ? (
        <Text variant="small" tone="muted">
          {hint}
        </Text>
      ) : null}
    </View>
  )
}

/** The box of a field that is typed in or opened. */
export function boxClass(error: string | undefined): string {
  return twMerge(
    'min-h-12 rounded-2xl border bg-surface px-4 py-2',
    error ? 'border-danger' : 'border-outline',
  )
}
