import {
  fileDraft,
  likelyCategories,
  otherTreatments,
  treatDraft,
  valueCardIdOf,
  type DraftOutcome,
  type Payment,
} from '@payday/ledger'
import type { ReactNode } from 'react'
import { useLedger } from '@/entities/ledger'
import { treatmentLabel } from '@/features/drafts'
import { Chip, ChipRow } from '@/shared/ui'
import { resolve } from '../model/resolve'
import { doneMessage, filedMessage } from '../model/wording'

interface DraftChipsProps {
  payment: Payment
  outcome: DraftOutcome & { kind: 'new' }
  hasCategories: boolean
}

/** What else the draft can be, likeliest first. Each chip finishes it. */
export function DraftChips({ payment, outcome, hasCategories }: DraftChipsProps): ReactNode {
  const ledger = useLedger()
  const { draft, merchant } = payment
  const treatments = otherTreatments(ledger, payment, outcome)
  const categories = hasCategories ? likelyCategories(ledger, merchant) : []
  if (treatments.length + categories.length === 0) return null

  return (
    <ChipRow>
      {treatments.map((treatment) => (
        <Chip
          key={`${treatment.kind} ${valueCardIdOf(treatment)}`}
          icon={valueCardIdOf(treatment) ? 'wallet-outline' : 'swap-horizontal'}
          label={treatmentLabel(ledger, treatment)}
          testID="treatment-chip"
          onPress={() =>
            resolve(
              treatDraft(draft.id, treatment),
              doneMessage(ledger, payment, { ...outcome, treatment }),
            )
          }
        />
      ))}
      {categories.map(({ id, emoji, name }) => (
        <Chip
          key={id}
          label={`${emoji} ${name}`}
          testID="category-chip"
          onPress={() => resolve(fileDraft(draft.id, id), filedMessage(ledger, payment, name))}
        />
      ))}
    </ChipRow>
  )
}
