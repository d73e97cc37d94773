import {
  categoryChoices,
  chainName,
  idsPaidTo,
  isGateway,
  merchantMoveOf,
  recategorize,
  type Category,
  type Entry,
  type MerchantMove,
  type Recurring,
  type Transaction,
} from '@payday/ledger'
import { useState, type ReactNode } from 'react'
import { View } from 'react-native'
import { perform, useLedger } from '@/entities/ledger'
import { Chip, Segmented, Sheet, Text } from '@/shared/ui'
import type { PieView } from '../model/use-pie'
import { paymentCount } from '../model/wording'

/** One payment, or without it, all of the merchant's. */
export interface MoveSubject {
  merchant: string
  payment?: Transaction
}

interface MoveSheetProps {
  subject: MoveSubject
  from: Category
  view: PieView
  /** The category's payments that the page shows. */
  purchases: readonly Entry[]
  onClose: () => void
}

const namesOf = (items: readonly Recurring[]): string => items.map(({ name }) => name).join(', ')

/** What else happens when a merchant's payments move together. */
function consequencesOf(
  merchant: string,
  move: MerchantMove,
  { hidesFixedCosts }: PieView,
): string {
  return [
    !isGateway(merchant) && 'New card alerts from this merchant will follow.',
    move.items.length > 0 && `Under Recurring, ${namesOf(move.items)} will move as well.`,
    move.itemsLeft.length > 0 &&
      `Under Recurring, ${namesOf(move.itemsLeft)} will stay, and so will its alerts.`,
    hidesFixedCosts && 'Hidden fixed costs are not moved.',
  ]
    .filter(Boolean)
    .join(' ')
}

export function MoveSheet({ subject, from, view, purchases, onClose }: MoveSheetProps): ReactNode {
  const ledger = useLedger()
  const { merchant, payment } = subject
  const { hidesFixedCosts, span } = view
  const move = merchantMoveOf(ledger, merchant, { categoryId: from.id, hidesFixedCosts })
  // Each scope holds the one before it, so it is offered only if it is larger.
  const scopes = [
    { value: 'one', label: 'This one', ids: payment ? [payment.id] : [] },
    {
      value: 'period',
      label: span.periods.length > 1 ? 'These periods' : 'This period',
      ids: idsPaidTo(merchant, purchases),
    },
    { value: 'all', label: 'All periods', ids: move.purchaseIds },
  ].filter(({ ids }, n, all) => ids.length > (all[n - 1]?.ids.length ?? 0))
  const [scope, setScope] = useState(payment ? 'one' : 'period')
  const ids = scopes.find(({ value }) => value === scope)?.ids ?? []
  const teaches = scope !== 'one'

  const handleMove = ({ id, name }: Category): void => {
    onClose()
    const following = teaches && { merchant, itemIds: move.items.map((item) => item.id) }
    void perform(
      recategorize({ transactionIds: ids, categoryId: id, ...following }),
      `Moved ${paymentCount(ids.length)} to ${name}`,
    )
  }

  return (
    <Sheet title={chainName(merchant) || from.name} testID="move-sheet" onClose={onClose}>
      {scopes.length > 1 && (
        <Segmented
          label="Payments to move"
          options={scopes.map(({ value, label }) => ({ value, label, testID: `move-${value}` }))}
          value={scope}
          onChange={setScope}
        />
      )}
      {teaches && (
        <Text variant="small" tone="muted" testID="move-note">
          {consequencesOf(merchant, move, view)}
        </Text>
      )}
      <View className="gap-1">
        <Text aria-live="polite">
          Move {paymentCount(ids.length)} from {from.name} to
        </Text>
        <View className="flex-row flex-wrap gap-x-2">
          {categoryChoices(ledger, 'expense')
            .filter(({ id }) => id !== from.id)
            .map((category) => (
              <Chip
                key={category.id}
                label={`${category.emoji} ${category.name}`}
                testID="move-target"
                onPress={() => handleMove(category)}
              />
            ))}
        </View>
      </View>
    </Sheet>
  )
}
