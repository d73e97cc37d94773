import type { ReactNode, Ref } from 'react'
import { TextInput, type TextInputProps } from 'react-native'
import { twMerge } from 'tailwind-merge'
import { FACES, useColors } from '../theme'
import { boxClass, Field, type FieldProps } from './field'
import { forgetTap } from './second-tap'

interface InputProps extends TextInputProps {
  ref?: Ref<TextInput>
}

/** A bare input in the app's type. It needs an `aria-label`. */
export function Input({ className, ...rest }: InputProps): ReactNode {
  const { muted, primary, selection } = useColors()
  return (
    <TextInput
      className={twMerge('min-w-0 text-base text-ink', className)}
      style={FACES.regular}
      placeholderTextColor={muted}
      cursorColor={primary}
      selectionColor={selection}
      selectionHandleColor={primary}
      autoComplete="off"
      onChange={forgetTap}
      {...rest}
    />
  )
}

export type TextFieldProps = FieldProps & InputProps

export function TextField({ label, hint, error, className, ...rest }: TextFieldProps): ReactNode {
  return (
    <Field label={label} hint={hint} error={error} className={className}>
      <Input aria-label={label} className={boxClass(error)} {...rest} />
    </Field>
  )
}
