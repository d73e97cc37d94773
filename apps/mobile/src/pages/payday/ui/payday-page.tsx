import type { LocalDate } from '@payday/calendar'
import {
  changePaydayWithIncomes,
  hasPastPeriods,
  paydayRuleOf,
  paydaySettingsSchema,
  type PaydaySettings,
} from '@payday/ledger'
import { useState, type ReactNode } from 'react'
import { FormProvider, useForm } from 'react-hook-form'
import { View } from 'react-native'
import { perform, useLedger } from '@/entities/ledger'
import { HolidayOffer, PaydayFields } from '@/features/payday-form'
import { useToday } from '@/shared/clock'
import { LeaveGuard, SaveButton } from '@/shared/forms'
import { Screen, TopBar } from '@/shared/ui'
import { useIncomeMoves } from '../model/use-income-moves'
import { IncomeSwitches } from './income-switches'
import { MovePayday } from './move-payday'
import { StartSheet } from './start-sheet'

export function PaydayPage(): ReactNode {
  const ledger = useLedger()
  const today = useToday()
  const form = useForm<PaydaySettings>({
    defaultValues: paydaySettingsSchema.parse(ledger.settings),
  })
  const { isDirty } = form.formState
  const incomes = useIncomeMoves(form.control)
  const [step, setStep] = useState<'editing' | 'asking' | 'done'>('editing')
  const stored = paydayRuleOf(ledger.settings)
  const hasPast = hasPastPeriods(ledger, today)

  const handleChange = async (firstPayday?: LocalDate): Promise<void> => {
    const change = { payday: form.getValues(), firstPayday }
    const isSaved = await perform(
      changePaydayWithIncomes(change, incomes.movedIds),
      'Payday changed',
    )
    setStep(isSaved ? 'done' : 'editing')
  }
  const handleSave = form.handleSubmit(async () => {
    if (!isDirty) setStep('done')
    else if (hasPast) setStep('asking')
    else await handleChange()
  })

  const footer = (
    <>
      <HolidayOffer stored={stored} />
      {!hasPast && <IncomeSwitches incomes={incomes} />}
      <SaveButton onPress={handleSave} />
    </>
  )
  return (
    <FormProvider {...form}>
      <Screen header={<TopBar title="Payday" />} footer={footer}>
        <View className="gap-4">
          <PaydayFields stored={stored} />
        </View>
        {!isDirty && <MovePayday />}
      </Screen>
      {step === 'asking' && (
        <StartSheet incomes={incomes} onChoose={handleChange} onClose={() => setStep('editing')} />
      )}
      <LeaveGuard isDone={step === 'done'} closesOnSubmit={false} />
    </FormProvider>
  )
}
