import {
  dismissDrafts,
  meaningOf,
  needsSorting,
  takesCategory,
  type CardDraft,
} from '@payday/ledger'
import { useState, type ReactNode } from 'react'
import { View } from 'react-native'
import { useLedger } from '@/entities/ledger'
import { appNameOf, useCaptureState } from '@/features/capture'
import { AlertsSheet, titleOf } from '@/features/drafts'
import { Button, Card, IconButton } from '@/shared/ui'
import { resolve } from '../model/resolve'
import { DraftChips } from './draft-chips'
import { DraftQuestion } from './draft-question'
import { DraftSummary } from './draft-summary'
import { MeaningNote } from './meaning-note'
import { RegisterButton } from './register-button'
import { SpreadChoice } from './spread-choice'

export function DraftCard({ draft }: { draft: CardDraft }): ReactNode {
  const ledger = useLedger()
  const installed = useCaptureState((state) => state.installed)
  const [areChipsWanted, setAreChipsWanted] = useState(false)
  const [areAlertsOpen, setAreAlertsOpen] = useState(false)

  const meaning = meaningOf(ledger, draft)
  const { payment, outcome, question } = meaning
  const isAsking = question === 'same' || question === 'spending'
  const canSort = outcome.kind === 'new' && !question
  const hasCategories = canSort && (areChipsWanted || needsSorting(ledger, payment, outcome))

  return (
    <Card testID="draft" className="mx-4 my-1.5 gap-1 px-4 pt-2 pb-3">
      <DraftSummary meaning={meaning} />
      {isAsking ? <DraftQuestion meaning={meaning} /> : <MeaningNote meaning={meaning} />}
      {canSort && payment.installments !== undefined && takesCategory(outcome) && (
        <SpreadChoice months={payment.installments} />
      )}
      {canSort && <DraftChips payment={payment} outcome={outcome} hasCategories={hasCategories} />}
      <View className="-ml-3 flex-row flex-wrap items-center justify-end">
        <View className="grow flex-row">
          <IconButton
            icon="document-text-outline"
            label="Show the original alert"
            tone="muted"
            testID="draft-original"
            onPress={() => setAreAlertsOpen(true)}
          />
          {canSort && !hasCategories && (
            <IconButton
              icon="pricetag-outline"
              label="Change the category"
              tone="muted"
              testID="draft-category"
              onPress={() => setAreChipsWanted(true)}
            />
          )}
        </View>
        <View className="shrink flex-row flex-wrap justify-end gap-x-1">
          <Button
            label="Dismiss"
            variant="plain"
            className="px-2"
            aria-label={`Dismiss ${titleOf(payment)}`}
            testID="draft-dismiss"
            onPress={() => resolve(dismissDrafts([draft.id]), 'Draft dismissed')}
          />
          {!isAsking && <RegisterButton meaning={meaning} />}
        </View>
      </View>
      {areAlertsOpen && (
        <AlertsSheet
          payment={payment}
          appNameOf={(packageName) => appNameOf(packageName, installed)}
          onClose={() => setAreAlertsOpen(false)}
        />
      )}
    </Card>
  )
}
