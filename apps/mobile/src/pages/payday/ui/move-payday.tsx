import { useState, type ReactNode } from 'react'
import { Card, IconBadge, ListRow } from '@/shared/ui'
import { MoveSheet } from './move-sheet'

export function MovePayday(): ReactNode {
  const [isOpen, setIsOpen] = useState(false)
  return (
    <Card variant="rows">
      <ListRow
        title="Paid early or late once?"
        detail="Move the start of one period"
        leading={<IconBadge icon="swap-horizontal" />}
        hasChevron
        testID="payday-move"
        onPress={() => setIsOpen(true)}
      />
      {isOpen && <MoveSheet onClose={() => setIsOpen(false)} />}
    </Card>
  )
}
