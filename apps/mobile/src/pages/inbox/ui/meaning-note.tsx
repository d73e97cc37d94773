import { setApartFromBills, type Meaning } from '@payday/ledger'
import { useState, type ReactNode } from 'react'
import { perform, useLedger } from '@/entities/ledger'
import { useToday } from '@/shared/clock'
import { Button } from '@/shared/ui'
import { meaningLine } from '../model/wording'
import { Note } from './note'
import { PurchaseSheet } from './purchase-sheet'

/** The draft's one line of meaning, with the way to say otherwise. */
export function MeaningNote({ meaning }: { meaning: Meaning }): ReactNode {
  const { payment, outcome, doubts, question } = meaning
  const line = meaningLine(useLedger(), meaning, useToday())
  const [isChoosing, setIsChoosing] = useState(false)

  if (line === undefined || (question === 'amount' && doubts.length > 0)) {
    if (question !== 'amount') return null
    return payment.foreignAmount === undefined ? (
      <Note icon="help-circle" message="No amount could be read." testID="draft-needs-amount" />
    ) : (
      <Note icon="globe-outline" message="It has no amount in won." testID="draft-needs-amount" />
    )
  }
  if (outcome.kind === 'bill') {
    return (
      <Note icon="repeat" message={line} testID="draft-bill">
        <Button
          label={`Not ${outcome.date.item.name}`}
          variant="plain"
          className="shrink"
          testID="draft-not-bill"
          onPress={() => perform(setApartFromBills(payment.draft.id), 'It will count on its own')}
        />
      </Note>
    )
  }
  if (!payment.draft.isCancel) return <Note icon="link" message={line} testID="draft-known" />
  return (
    <Note icon="link" message={line} testID="draft-match">
      <Button
        label={outcome.kind === 'income' ? 'Match' : 'Change'}
        variant="plain"
        className="pr-3 pl-2"
        testID="draft-change-match"
        onPress={() => setIsChoosing(true)}
      />
      {isChoosing && <PurchaseSheet meaning={meaning} onClose={() => setIsChoosing(false)} />}
    </Note>
  )
}
