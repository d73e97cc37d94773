import type { ReactNode } from 'react'
import { ConfirmSheet, Text } from '../ui'

interface DiscardSheetProps {
  onDiscard: () => void
  onKeep: () => void
}

export function DiscardSheet({ onDiscard, onKeep }: DiscardSheetProps): ReactNode {
  return (
    <ConfirmSheet
      title="Discard your changes?"
      confirmLabel="Discard"
      cancelLabel="Keep editing"
      isDestructive
      onConfirm={onDiscard}
      onClose={onKeep}
    >
      <Text tone="muted">What you typed has not been saved.</Text>
    </ConfirmSheet>
  )
}
