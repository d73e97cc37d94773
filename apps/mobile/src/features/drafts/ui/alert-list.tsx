import { nearbyMomentLabel } from '@payday/calendar'
import { knownApp } from '@payday/card-alerts'
import { canPullOut, pullOutAlert, type Payment } from '@payday/ledger'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { perform } from '@/entities/ledger'
import { useToday } from '@/shared/clock'
import { Button, Sheet, Text } from '@/shared/ui'

interface AlertListProps {
  payment: Payment
  /** Names an app that the parser does not know. */
  appNameOf?: (packageName: string) => string
  /** Without it the alerts are only shown. */
  onPulled?: () => void
}

/** Every alert behind a payment, word for word. One that was merged wrongly can be pulled out. */
export function AlertList({ payment, appNameOf, onPulled }: AlertListProps): ReactNode {
  const today = useToday()
  const handlePull = (id: string): void => {
    onPulled?.()
    void perform(pullOutAlert(id), 'It waits in the Inbox as a payment of its own')
  }
  return payment.alerts.map((alert) => {
    const { id, sourcePackage, postedAt, rawText } = alert
    const app = appNameOf?.(sourcePackage) ?? knownApp(sourcePackage)?.name
    return (
      <View key={id} testID="original-alert" className="gap-1 rounded-2xl bg-fill p-4">
        <Text variant="small" tone="muted">
          {[app, nearbyMomentLabel(postedAt, today)].filter(Boolean).join(' · ')}
        </Text>
        <Text variant="small" selectable>
          {rawText}
        </Text>
        {onPulled && canPullOut(payment, alert) && (
          <Button
            label="This is a separate payment"
            variant="plain"
            className="-mr-2 -mb-2 self-end"
            testID="alert-pull-out"
            onPress={() => handlePull(id)}
          />
        )}
      </View>
    )
  })
}

export function AlertsSheet({
  onClose,
  ...list
}: Omit<AlertListProps, 'onPulled'> & { onClose: () => void }): ReactNode {
  const count = list.payment.alerts.length
  return (
    <Sheet
      title={count > 1 ? `${count} alerts, one payment` : 'The original alert'}
      onClose={onClose}
    >
      <AlertList {...list} onPulled={onClose} />
    </Sheet>
  )
}
