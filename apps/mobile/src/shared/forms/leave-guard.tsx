import { useNavigation } from 'expo-router'
import { usePreventRemove, type NavigationAction } from 'expo-router/react-navigation'
import { useEffect, useState, type ReactNode } from 'react'
import { useFormState } from 'react-hook-form'
import { goBack } from '../ui'
import { holdBrowserExit } from './browser-exit'
import { DiscardSheet } from './discard-sheet'

interface LeaveGuardProps {
  isDone?: boolean
  /** False where a form that passes its checks may still have a question to ask. */
  closesOnSubmit?: boolean
}

/**
 * How a form's screen is left. It closes once the form is saved or `isDone`,
 * and until then it asks before unsaved typing is thrown away.
 */
export function LeaveGuard({ isDone = false, closesOnSubmit = true }: LeaveGuardProps): ReactNode {
  const navigation = useNavigation()
  const { isDirty, isSubmitSuccessful } = useFormState()
  const [leaving, setLeaving] = useState<NavigationAction | 'back'>()
  const [isDiscarded, setIsDiscarded] = useState(false)
  const isFinished = isDone || (closesOnSubmit && isSubmitSuccessful) || isDiscarded
  const isGuarded = isDirty && !isFinished

  usePreventRemove(isGuarded, ({ data }) => setLeaving(data.action))
  useEffect(() => (isGuarded ? holdBrowserExit(() => setLeaving('back')) : undefined), [isGuarded])
  useEffect(() => {
    if (isFinished) goBack()
  }, [isFinished])

  if (!leaving) return null
  return (
    <DiscardSheet
      onDiscard={() => (leaving === 'back' ? setIsDiscarded(true) : navigation.dispatch(leaving))}
      onKeep={() => setLeaving(undefined)}
    />
  )
}
