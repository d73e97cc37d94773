import type { ReactNode } from 'react'
import { useWatch } from 'react-hook-form'
import { SwitchControl, TextControl } from '@/shared/forms'
import { monthsSchema, type FormValues } from '../model/form-values'

function Plan(): ReactNode {
  const [typed, isSpread] = useWatch<FormValues, ['months', 'isSpread']>({
    name: ['months', 'isSpread'],
  })
  const periods = monthsSchema.safeParse(typed).data ?? 'the'
  return (
    <>
      <TextControl<FormValues>
        name="months"
        label="Months"
        inputMode="numeric"
        selectTextOnFocus
        testID="installment-months"
      />
      <SwitchControl<FormValues>
        name="isSpread"
        label="Spread over the months"
        detail={
          isSpread
            ? `A part counts in each of ${periods} pay periods`
            : 'While off, it counts whole'
        }
        testID="spread"
      />
    </>
  )
}

export function InstallmentFields(): ReactNode {
  const isOn = useWatch<FormValues, 'isInInstallments'>({ name: 'isInInstallments' })
  return (
    <>
      <SwitchControl<FormValues>
        name="isInInstallments"
        label="Paid in instalments"
        testID="installments"
      />
      {isOn && <Plan />}
    </>
  )
}
