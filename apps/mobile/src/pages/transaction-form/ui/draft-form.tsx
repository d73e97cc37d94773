import {
  isPendingDraft,
  meaningOf,
  rowToEdit,
  saveDraft,
  type Answer,
  type TransactionInput,
} from '@payday/ledger'
import { useState, type ReactNode } from 'react'
import { newId, useLedger } from '@/entities/ledger'
import { SameQuestion } from '@/features/drafts'
import { currentMoment } from '@/shared/clock'
import { EmptyState, Screen, Sheet, TopBar } from '@/shared/ui'
import { DraftOrigin } from './draft-origin'
import { TransactionForm, type SaveForm } from './transaction-form'

/** A save that waits for the answer to the draft's question. */
interface HeldSave {
  input: TransactionInput
  save: SaveForm
}

/** Add, prefilled with what Register would write. Saving asks what the draft would, and registers it. */
export function DraftForm({ draftId }: { draftId: string }): ReactNode {
  const ledger = useLedger()
  const stored = ledger.cardDrafts.get(draftId)
  const draft = stored && isPendingDraft(stored) ? stored : undefined
  const [start] = useState(() => draft && rowToEdit(ledger, draft, { now: currentMoment(), newId }))
  const [held, setHeld] = useState<HeldSave>()

  if (!start) {
    return (
      <Screen header={<TopBar title="Add" />}>
        <EmptyState icon="file-tray-outline" title="This draft is no longer in the Inbox" />
      </Screen>
    )
  }

  const handleSubmit = (input: TransactionInput, save: SaveForm): unknown =>
    draft && meaningOf(ledger, draft, input.amount).question === 'same'
      ? setHeld({ input, save })
      : save(saveDraft(draftId, start, input))
  const handleAnswer = (answer: Answer): void => {
    setHeld(undefined)
    void held?.save(saveDraft(draftId, start, held.input, answer))
  }

  return (
    <TransactionForm start={start} isStored={false} onSubmit={handleSubmit}>
      {draft && <DraftOrigin meaning={meaningOf(ledger, draft)} />}
      {draft && held && (
        <Sheet title="Before it is saved" onClose={() => setHeld(undefined)}>
          <SameQuestion
            meaning={meaningOf(ledger, draft, held.input.amount)}
            onAnswer={handleAnswer}
          />
        </Sheet>
      )}
    </TransactionForm>
  )
}
