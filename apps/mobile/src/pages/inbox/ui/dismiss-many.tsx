import { dateOf, payPeriodOf } from '@payday/calendar'
import { dismissDrafts, paidAt, paydayRuleOf, pendingDrafts, type CardDraft } from '@payday/ledger'
import { useState, type ReactNode } from 'react'
import { View } from 'react-native'
import { performDeletion, useLedger } from '@/entities/ledger'
import { useToday } from '@/shared/clock'
import { Button, Sheet, Text } from '@/shared/ui'

function DismissSheet({ onClose }: { onClose: () => void }): ReactNode {
  const ledger = useLedger()
  const all = pendingDrafts(ledger)
  const { start } = payPeriodOf(useToday(), paydayRuleOf(ledger.settings))
  const older = all.filter((draft) => dateOf(paidAt(draft)) < start)

  const handleDismiss = (drafts: readonly CardDraft[]): void => {
    onClose()
    const ids = drafts.map(({ id }) => id)
    void performDeletion(dismissDrafts(ids), `${ids.length} dismissed`)
  }
  return (
    <Sheet title="Dismiss many" onClose={onClose}>
      <Text tone="muted">Nothing is recorded for a dismissed draft.</Text>
      <View className="gap-2">
        {older.length > 0 && older.length < all.length && (
          <Button
            label={`Dismiss ${older.length} from earlier periods`}
            variant="tonal"
            testID="dismiss-older"
            onPress={() => handleDismiss(older)}
          />
        )}
        <Button
          label={`Dismiss all ${all.length}`}
          variant="tonal"
          testID="dismiss-all"
          onPress={() => handleDismiss(all)}
        />
      </View>
    </Sheet>
  )
}

/** Heads a list of several drafts. */
export function DismissMany(): ReactNode {
  const [isOpen, setIsOpen] = useState(false)
  const waiting = pendingDrafts(useLedger()).length
  if (waiting < 2) return null
  return (
    <View className="-my-3 flex-row flex-wrap items-center justify-between pl-2">
      <Text variant="label" tone="muted">
        {waiting} waiting
      </Text>
      <Button
        label="Dismiss many"
        variant="plain"
        className="px-2"
        testID="dismiss-many"
        onPress={() => setIsOpen(true)}
      />
      {isOpen && <DismissSheet onClose={() => setIsOpen(false)} />}
    </View>
  )
}
