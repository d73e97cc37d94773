import { SHARED_COLLECTIONS } from '@payday/ledger'
import { planJoin, type JoinAnswers } from '@payday/sharing'
import { withCommas } from '@payday/won'
import { useState, type ReactNode } from 'react'
import { View } from 'react-native'
import { useLedger } from '@/entities/ledger'
import type { PendingJoin } from '@/features/sync'
import { ConfirmSheet, FigureLine, Text } from '@/shared/ui'
import { COLLECTION_LABELS } from '../model/wording'
import { JoinQuestionRow } from './join-question'

function Note({ lead, names }: { lead: string; names: readonly string[] }): ReactNode {
  return (
    names.length > 0 && (
      <Text variant="small" tone="muted">
        {lead}: {names.join(', ')}.
      </Text>
    )
  )
}

/** What joining will add and merge, and the choices that it needs, before any of it happens. */
export function JoinSheet({
  join,
  onClose,
}: {
  join: PendingJoin
  onClose: () => void
}): ReactNode {
  const [answers, setAnswers] = useState<JoinAnswers>({})
  const plan = planJoin(useLedger(), join.arrival, answers)
  const { sent, received } = plan
  const handleCancel = (): void => {
    join.giveUp()
    onClose()
  }
  return (
    <ConfirmSheet
      title="Join this ledger?"
      confirmLabel="Join"
      onConfirm={() => join.complete(answers).then(onClose)}
      onClose={handleCancel}
    >
      <View className="gap-1" testID="join-summary">
        {SHARED_COLLECTIONS.filter((name) => sent[name] + received[name] > 0).map((name) => (
          <FigureLine
            key={name}
            label={COLLECTION_LABELS[name]}
            figure={`send ${withCommas(String(sent[name]))} · get ${withCommas(String(received[name]))}`}
          />
        ))}
        <Note lead="Merged with their category of the same name" names={plan.mergedCategories} />
        <Note lead="Yours stay, beside their renamed ones" names={plan.partedCategories} />
      </View>
      {plan.questions.map((question) => (
        <JoinQuestionRow
          key={question.key}
          question={question}
          onAnswer={(answer) => setAnswers({ ...answers, [question.key]: answer })}
        />
      ))}
    </ConfirmSheet>
  )
}
