import type { ReactNode } from 'react'
import { useWatch } from 'react-hook-form'
import { SwitchControl, TextControl } from '@/shared/forms'
import { monthsSchema, type EntryValues } from '../model/entry-form'

function Plan(): ReactNode {
  const [typed, isSpread] = useWatch<EntryValues, ['months', 'isSpread']>({
    name: ['months', 'isSpread'],
  })
  const periods = monthsSchema.safeParse(typed).data ?? 'the'
  return (
    <>
      <TextControl<EntryValues>
        name="months"
        label="Months"
        inputMode="numeric"
        selectTextOnFocus
        testID="installment-months"
      />
      <SwitchControl<EntryValues>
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
  const isOn = useWatch<EntryValues, 'isInInstallments'>({ name: 'isInInstallments' })
  return (
    <>
      <SwitchControl<EntryValues>
        name="isInInstallments"
        label="Paid in instalments"
        testID="installments"
      />
      {isOn && <Plan />}
    </>
  )
}
