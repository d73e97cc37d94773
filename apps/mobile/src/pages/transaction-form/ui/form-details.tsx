import type { ReactNode } from 'react'
import { useWatch } from 'react-hook-form'
import { View } from 'react-native'
import { CategoryControl, METHOD_OPTIONS } from '@/entities/ledger'
import { ChoiceControl, DayControl, TextControl, TimeControl } from '@/shared/forms'
import { Notice } from '@/shared/ui'
import type { FormStart, FormValues } from '../model/form-values'
import { InstallmentFields } from './installment-fields'
import { PurchaseMatch } from './purchase-match'
import { Refunds } from './refunds'
import { SplitFields } from './split-fields'
import { TypeSwitch } from './type-switch'
import { ValueCardChoice } from './value-card-choice'

interface FormDetailsProps {
  start: FormStart
  isStored: boolean
}

export function FormDetails({ start, isStored }: FormDetailsProps): ReactNode {
  const [type, refundOf] = useWatch<FormValues, ['type', 'refundOf']>({
    name: ['type', 'refundOf'],
  })
  const memo = (
    <TextControl<FormValues>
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
        <DayControl<FormValues>
          name="date"
          label="Date"
          testID="date"
          className="grow-[2] basis-rem-10"
        />
        <TimeControl<FormValues>
          name="time"
          label="Time"
          testID="time"
          className="grow basis-rem-5"
        />
      </View>
      <ChoiceControl<FormValues> name="method" label="Method" options={METHOD_OPTIONS} />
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
