import type { ReactNode } from 'react'
import { useWatch } from 'react-hook-form'
import { View } from 'react-native'
import { CategoryControl, METHOD_OPTIONS } from '@/entities/ledger'
import { ChoiceControl, DayControl, TextControl, TimeControl } from '@/shared/forms'
import { Notice } from '@/shared/ui'
import type { EntryStart, EntryValues } from '../model/entry-form'
import { InstallmentFields } from './installment-fields'
import { PurchaseMatch } from './purchase-match'
import { Refunds } from './refunds'
import { SplitFields } from './split-fields'
import { TypeSwitch } from './type-switch'
import { ValueCardChoice } from './value-card-choice'

interface EntryDetailsProps {
  start: EntryStart
  isStored: boolean
}

export function EntryDetails({ start, isStored }: EntryDetailsProps): ReactNode {
  const [type, refundOf] = useWatch<EntryValues, ['type', 'refundOf']>({
    name: ['type', 'refundOf'],
  })
  const memo = (
    <TextControl<EntryValues>
      name="memo"
      label="Memo"
      placeholder={start.merchant ? 'A note of your own' : 'Merchant or note'}
      testID="memo"
    />
  )
  const match = isStored && type === 'income' && <PurchaseMatch id={start.id} />

  if (refundOf !== null) {
    return (
      <>
        {match}
        <Notice message="This is a refund. It takes its date, category and method from its purchase, and lowers that expense." />
        {memo}
      </>
    )
  }
  return (
    <>
      <View className="gap-1">
        <TypeSwitch />
        {type === 'cardTopUp' ? <ValueCardChoice /> : <CategoryControl kind={type} />}
      </View>
      {match}
      {memo}
      <View className="flex-row flex-wrap gap-3">
        <DayControl<EntryValues>
          name="date"
          label="Date"
          testID="date"
          className="grow-[2] basis-rem-10"
        />
        <TimeControl<EntryValues>
          name="time"
          label="Time"
          testID="time"
          className="grow basis-rem-5"
        />
      </View>
      <ChoiceControl<EntryValues> name="method" label="Method" options={METHOD_OPTIONS} />
      {type === 'expense' && (
        <>
          <ValueCardChoice />
          <SplitFields />
          <InstallmentFields />
          {isStored && <Refunds purchaseId={start.id} />}
        </>
      )}
    </>
  )
}
