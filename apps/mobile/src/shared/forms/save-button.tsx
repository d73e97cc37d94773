import type { ReactNode } from 'react'
import { useFormState } from 'react-hook-form'
import { View } from 'react-native'
import { Button, Text, useScrollToError } from '../ui'

function RefusalText({ message, attempt }: { message: string; attempt: number }): ReactNode {
  useScrollToError(attempt)
  return (
    <Text role="alert" aria-live="polite" variant="small" tone="danger" className="text-center">
      {message}
    </Text>
  )
}

/** Says that the nearest form was not saved, and brings the field at fault into view. */
export function SaveRefusal(): ReactNode {
  const { errors, submitCount } = useFormState()
  if (Object.keys(errors).length === 0) return null
  const message = errors.root?.message ?? 'Not saved yet: correct the marked field'
  return <RefusalText message={message} attempt={submitCount} />
}

interface SaveButtonProps {
  onPress: () => void
  label?: string
  testID?: string
  /** False where the form puts its `SaveRefusal` elsewhere. */
  showsRefusal?: boolean
}

export function SaveButton({
  onPress,
  label = 'Save',
  testID = 'save',
  showsRefusal = true,
}: SaveButtonProps): ReactNode {
  const { isSubmitting } = useFormState()
  return (
    <View className="gap-2">
      {showsRefusal && <SaveRefusal />}
      <Button label={label} isBusy={isSubmitting} testID={testID} onPress={onPress} />
    </View>
  )
}
