import { choosePurchase, purchaseChoices, type Meaning } from '@payday/ledger'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { perform, useLedger } from '@/entities/ledger'
import { describeOutcome } from '@/features/drafts'
import { useToday } from '@/shared/clock'
import { Icon, ListRow, Sheet, Text } from '@/shared/ui'

interface PurchaseSheetProps {
  meaning: Meaning
  onClose: () => void
}

/** Lets the user name the purchase that a cancel reverses. */
export function PurchaseSheet({ meaning, onClose }: PurchaseSheetProps): ReactNode {
  const [ledger, today] = [useLedger(), useToday()]
  const { payment, outcome } = meaning
  const matchedId = outcome.kind === 'reversal' ? outcome.purchase.id : null

  const asChoice = (id: string | null) =>
    ({
      role: 'radio',
      'aria-checked': id === matchedId,
      leading: (
        <Icon name={id === matchedId ? 'radio-button-on' : 'radio-button-off'} tone="primary" />
      ),
      onPress: () => {
        onClose()
        void perform(choosePurchase(payment.draft.id, id))
      },
    }) as const

  return (
    <Sheet title="Which purchase was cancelled?" onClose={onClose}>
      <View role="radiogroup" aria-label="Purchase" className="-mx-3">
        <ListRow
          title="None"
          detail="Count it as income"
          testID="no-purchase"
          {...asChoice(null)}
        />
        {purchaseChoices(ledger, payment).map((purchase) => {
          const other = describeOutcome(ledger, { kind: 'reversal', purchase }, today)
          return (
            <ListRow
              key={purchase.id}
              title={other?.title ?? ''}
              detail={[other?.when, other?.note].filter(Boolean).join(' · ')}
              trailing={<Text bold>{other?.figure}</Text>}
              testID="purchase-choice"
              {...asChoice(purchase.id)}
            />
          )
        })}
      </View>
    </Sheet>
  )
}
