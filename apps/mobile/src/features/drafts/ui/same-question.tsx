import { keyOfOutcome, type Answer, type DraftOutcome, type Meaning } from '@payday/ledger'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { useLedger } from '@/entities/ledger'
import { useToday } from '@/shared/clock'
import { Button, ListRow, Text } from '@/shared/ui'
import { questionWording } from '../model/question-wording'
import { describeOutcome } from '../model/wording'

interface SameQuestionProps {
  meaning: Meaning
  onAnswer: (answer: Answer, outcome: DraftOutcome) => void
}

const ANSWER = 'grow basis-rem-7 px-3'

/** Shows the other row, with two equal answers. Of several rows, each is its own answer. */
export function SameQuestion({ meaning, onAnswer }: SameQuestionProps): ReactNode {
  const [ledger, today] = [useLedger(), useToday()]
  const { doubts, outcome } = meaning
  const [first] = doubts
  if (!first) return null
  const { prompt, same, separate } = questionWording(meaning, first)
  const isChoice = doubts.length > 1
  const handleSame = (doubt: DraftOutcome): void => onAnswer({ same: keyOfOutcome(doubt) }, doubt)

  return (
    <View testID="draft-question" className="gap-2">
      <Text variant="label">{prompt}</Text>
      {doubts.map((doubt) => {
        const { title = '', figure, when, note } = describeOutcome(ledger, doubt, today) ?? {}
        return (
          <ListRow
            key={keyOfOutcome(doubt)}
            title={title}
            detail={[note, when].filter(Boolean).join(' · ')}
            trailing={<Text bold>{figure}</Text>}
            className={isChoice ? 'bg-tint' : 'bg-fill'}
            hasChevron={isChoice}
            testID={isChoice ? 'answer-same' : 'other-row'}
            onPress={isChoice ? () => handleSame(doubt) : undefined}
          />
        )
      })}
      <View className="flex-row flex-wrap gap-2">
        {!isChoice && (
          <Button
            label={same}
            variant="tonal"
            className={ANSWER}
            testID="answer-same"
            onPress={() => handleSame(first)}
          />
        )}
        <Button
          label={separate}
          variant="tonal"
          className={ANSWER}
          testID="answer-separate"
          onPress={() => onAnswer('separate', outcome)}
        />
      </View>
    </View>
  )
}
