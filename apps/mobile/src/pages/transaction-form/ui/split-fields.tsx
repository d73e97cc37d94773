import { calculate, evenShare, won } from '@payday/won'
import type { ReactNode } from 'react'
import { useWatch } from 'react-hook-form'
import { View } from 'react-native'
import { SwitchControl, TextControl, WonControl } from '@/shared/forms'
import { myShareSchema, peopleSchema, type FormValues } from '../model/form-values'

function Shares(): ReactNode {
  const [typed, people, myShare] = useWatch<FormValues, ['amount', 'people', 'myShare']>({
    name: ['amount', 'people', 'myShare'],
  })
  const amount = calculate(typed).amount ?? 0
  const even = evenShare(amount, peopleSchema.safeParse(people).data ?? 1)
  const owed = amount - (myShareSchema.safeParse(myShare).data ?? even)
  return (
    <>
      <View className="flex-row flex-wrap gap-3">
        <TextControl<FormValues>
          name="people"
          label="People"
          inputMode="numeric"
          selectTextOnFocus
          testID="split-people"
          className="grow basis-rem-5"
        />
        <WonControl<FormValues>
          name="myShare"
          label="My share"
          placeholder={won(even)}
          testID="split-share"
          className="grow-[2] basis-rem-10"
        />
      </View>
      <SwitchControl<FormValues>
        name="isSettled"
        label="Settled"
        detail={owed > 0 ? `The others pay back ${won(owed)}` : undefined}
        testID="split-settled"
      />
    </>
  )
}

export function SplitFields(): ReactNode {
  const isSplit = useWatch<FormValues, 'isSplit'>({ name: 'isSplit' })
  return (
    <>
      <SwitchControl<FormValues>
        name="isSplit"
        label="Split with others"
        detail="Only your share counts as spent"
        testID="split"
      />
      {isSplit && <Shares />}
    </>
  )
}
