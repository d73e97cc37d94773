import { clearsBoth, isWaiting, registerDraft, type Ledger, type Meaning } from '@payday/ledger'
import type { ReactNode } from 'react'
import { useLedger } from '@/entities/ledger'
import { titleOf } from '@/features/drafts'
import { Button } from '@/shared/ui'
import { resolve } from '../model/resolve'
import { doneMessage } from '../model/wording'
import { editDraft } from './draft-summary'

const CLEAR_BOTH = 'Clear both'

function labelOf(ledger: Ledger, { payment, outcome }: Meaning): string {
  if (outcome.kind === 'reversal' && !outcome.purchase.row) {
    if (clearsBoth(ledger, payment, outcome.purchase)) return CLEAR_BOTH
    return isWaiting(outcome.purchase) ? 'Register' : 'Clear'
  }
  if (outcome.kind === 'sameAlert' || outcome.kind === 'sameRow') return 'Count once'
  return outcome.kind === 'new' && outcome.treatment.kind === 'notSpending' ? 'Clear' : 'Register'
}

/** A draft's main button, which does whatever the draft means. */
export function RegisterButton({ meaning }: { meaning: Meaning }): ReactNode {
  const ledger = useLedger()
  const { payment, outcome, question } = meaning

  if (question === 'amount') {
    return (
      <Button
        label="Enter amount"
        variant="tonal"
        className="px-4"
        testID="draft-enter-amount"
        onPress={() => editDraft(payment)}
      />
    )
  }
  const label = labelOf(ledger, meaning)
  const handlePress = (): Promise<void> =>
    resolve(
      registerDraft(payment.draft.id),
      label === CLEAR_BOTH ? 'Both drafts cleared' : doneMessage(ledger, payment, outcome),
    )
  return (
    <Button
      label={label}
      aria-label={`${label} ${titleOf(payment)}`}
      className="px-4"
      testID="draft-register"
      onPress={handlePress}
    />
  )
}
