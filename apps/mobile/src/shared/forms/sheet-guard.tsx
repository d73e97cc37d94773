import { useEffect, useState, type ReactNode } from 'react'
import { useFormState } from 'react-hook-form'
import { useSheet } from '../ui'
import { DiscardSheet } from './discard-sheet'

/** In a form inside a `Sheet`: the sheet asks before it closes on unsaved typing. */
export function SheetGuard(): ReactNode {
  const { isDirty } = useFormState()
  const { hold, close } = useSheet()
  const [isAsking, setIsAsking] = useState(false)

  useEffect(() => (isDirty ? hold(() => setIsAsking(true)) : undefined), [isDirty, hold])

  return isAsking && <DiscardSheet onDiscard={close} onKeep={() => setIsAsking(false)} />
}
