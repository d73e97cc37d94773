import { markNotSpending, registerDraft, type Meaning } from '@payday/ledger'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { useLedger } from '@/entities/ledger'
import { SameQuestion } from '@/features/drafts'
import { Button, Text } from '@/shared/ui'
import { resolve } from '../model/resolve'
import { doneMessage } from '../model/wording'

const ANSWER = 'grow basis-rem-7 px-3'

/** Stands in for the main button where the evidence does not decide. Any answer finishes the draft. */
export function DraftQuestion({ meaning }: { meaning: Meaning }): ReactNode {
  const ledger = useLedger()
  const { payment, outcome, question, mayBeTransfer } = meaning
  const { id } = payment.draft
  return (
    <View className="gap-2">
      {question === 'same' ? (
        <SameQuestion
          meaning={meaning}
          onAnswer={(answer, chosen) =>
            resolve(registerDraft(id, answer), doneMessage(ledger, payment, chosen))
          }
        />
      ) : (
        <View>
          <Text variant="label">Was it spending, or a transfer?</Text>
          {payment.merchant !== '' && (
            <Text variant="small" tone="muted">
              You are asked once for each payee.
            </Text>
          )}
        </View>
      )}
      {mayBeTransfer && (
        <View className="flex-row flex-wrap gap-2">
          {question === 'spending' && (
            <Button
              label="Spending"
              variant="tonal"
              className={ANSWER}
              testID="answer-spending"
              onPress={() =>
                resolve(registerDraft(id, 'separate'), doneMessage(ledger, payment, outcome))
              }
            />
          )}
          <Button
            label="Not spending"
            variant="tonal"
            className={ANSWER}
            testID="answer-not-spending"
            onPress={() => resolve(markNotSpending(id), 'Not counted, and its alert is erased')}
          />
        </View>
      )}
    </View>
  )
}
