import type { JoinQuestion } from '@payday/sharing'
import { withCommas, won } from '@payday/won'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { Segmented, Text } from '@/shared/ui'

interface Wording {
  title: string
  detail?: string
  no: string
  yes: string
}

function wordingOf(question: JoinQuestion): Wording {
  if (question.kind === 'deleted') {
    const { count } = question
    const records = count === 1 ? '1 record' : `${withCommas(String(count))} records`
    return { title: `Members have deleted ${records} that you have`, no: 'Delete', yes: 'Keep' }
  }
  const { kind, name, mine, theirs, answer } = question
  if (kind === 'budget')
    return { title: `${name} budget`, no: `Theirs, ${won(theirs)}`, yes: `Mine, ${won(mine)}` }
  return {
    title: `You both have ${name}`,
    detail: answer
      ? `Theirs stays, at ${won(theirs)}. A date that you both recorded counts once.`
      : `Both stay: yours at ${won(mine)} and theirs at ${won(theirs)}.`,
    no: 'Keep both',
    yes: 'The same item',
  }
}

interface JoinQuestionRowProps {
  question: JoinQuestion
  onAnswer: (answer: boolean) => void
}

export function JoinQuestionRow({ question, onAnswer }: JoinQuestionRowProps): ReactNode {
  const { title, detail, no, yes } = wordingOf(question)
  const options = [
    { value: false, label: no, testID: `join-${question.kind}-no` },
    { value: true, label: yes, testID: `join-${question.kind}-yes` },
  ]
  return (
    <View className="gap-2">
      <Text bold>{title}</Text>
      <Segmented label={title} options={options} value={question.answer} onChange={onAnswer} />
      {detail && (
        <Text variant="small" tone="muted">
          {detail}
        </Text>
      )}
    </View>
  )
}
