import { nearbyMomentLabel } from '@payday/calendar'
import { cardName } from '@payday/card-alerts'
import {
  categoryOf,
  recordedRowOf,
  takesCategory,
  type Category,
  type Ledger,
  type Meaning,
  type Payment,
} from '@payday/ledger'
import { router } from 'expo-router'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { CategoryBadge, useLedger } from '@/entities/ledger'
import { appNameOf, useCaptureState } from '@/features/capture'
import { figureOf, titleOf, treatmentLabel } from '@/features/drafts'
import { useToday } from '@/shared/clock'
import { IconBadge, Text, Touchable } from '@/shared/ui'
import { Facts } from './facts'

export function editDraft({ draft }: Payment): void {
  router.navigate({ pathname: '/entry', params: { draftId: draft.id } })
}

function categoryShown(ledger: Ledger, { payment, outcome }: Meaning): Category | undefined {
  if (payment.draft.isCancel) return undefined
  if (outcome.kind === 'new') return takesCategory(outcome) ? outcome.category : undefined
  if (outcome.kind === 'sameRow') return categoryOf(ledger, outcome.row.categoryId)
  return outcome.kind === 'bill'
    ? categoryOf(ledger, (recordedRowOf(outcome.date) ?? outcome.date.item).categoryId)
    : undefined
}

/** What was paid, where, when and with what. A tap opens it in the form. */
export function DraftSummary({ meaning }: { meaning: Meaning }): ReactNode {
  const [ledger, today] = [useLedger(), useToday()]
  const { payment, outcome } = meaning
  const { draft, card, installments, alerts } = payment
  const app = useCaptureState(({ installed }) => appNameOf(draft.sourcePackage, installed))
  const category = categoryShown(ledger, meaning)
  const isTreated = outcome.kind === 'new' && outcome.treatment.kind !== 'spending'
  const label = draft.cardLabel || (!payment.isDebit && cardName(card))
  const lines = [
    [
      draft.isCancel && 'Cancel',
      category?.name,
      isTreated && treatmentLabel(ledger, outcome.treatment),
      nearbyMomentLabel(payment.paidAt, today),
    ],
    [
      app,
      label !== app && label,
      installments !== undefined && `${installments} months`,
      alerts.length > 1 && `${alerts.length} alerts`,
    ],
  ]
  return (
    <Touchable
      testID="draft-edit"
      className="-mx-2 flex-row gap-3 rounded-2xl p-2"
      onPress={() => editDraft(payment)}
    >
      {category ? (
        <CategoryBadge category={category} />
      ) : (
        <IconBadge icon={draft.isCancel ? 'arrow-undo-outline' : 'swap-horizontal'} />
      )}
      <View className="flex-1">
        <View className="flex-row flex-wrap items-baseline justify-between gap-x-3">
          <Text bold numberOfLines={2} className="max-w-full grow basis-rem-4">
            {titleOf(payment)}
          </Text>
          <Text variant="heading" tone={draft.isCancel ? 'positive' : 'ink'} testID="draft-amount">
            {draft.isCancel ? `↩︎ ${figureOf(payment)}` : figureOf(payment)}
          </Text>
        </View>
        {lines.map((facts, n) => (
          <Facts key={n} facts={facts} />
        ))}
      </View>
    </Touchable>
  )
}
