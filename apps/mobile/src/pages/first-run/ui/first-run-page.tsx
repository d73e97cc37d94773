import { newLedger, type PaydaySettings } from '@payday/ledger'
import type { ReactNode } from 'react'
import { FormProvider, useForm } from 'react-hook-form'
import { ScrollView, useWindowDimensions, View } from 'react-native'
import { ledgerStore, saveForm } from '@/entities/ledger'
import { RestoreButton } from '@/features/backup'
import { HolidayOffer, PaydayFields } from '@/features/payday-form'
import { SheetImportButton } from '@/features/sheets'
import { SaveButton } from '@/shared/forms'
import { Screen, Text } from '@/shared/ui'

const USUAL_PAYDAY: PaydaySettings = { paydayDay: 25, paydayWeekendRule: 'prev', holidays: false }

export function FirstRunPage(): ReactNode {
  const { height } = useWindowDimensions()
  const form = useForm<PaydaySettings>({ defaultValues: USUAL_PAYDAY })
  const handleStart = form.handleSubmit((payday) =>
    saveForm(form, ledgerStore.start(newLedger(payday))),
  )

  return (
    <FormProvider {...form}>
      <Screen
        footer={
          // With large text and a refused file, it would pass the edge of a small screen.
          <ScrollView style={{ maxHeight: height * 0.7 }} contentContainerClassName="gap-2">
            <HolidayOffer />
            <SaveButton label="Start my ledger" testID="first-run-done" onPress={handleStart} />
            <RestoreButton variant="plain" />
          </ScrollView>
        }
      >
        <View className="gap-4">
          <View className="gap-1 pt-4">
            <Text variant="title" role="heading">
              When is your payday?
            </Text>
            <Text tone="muted">
              Your month will run from one payday to the next, in won (KRW, ₩).
            </Text>
          </View>
          <PaydayFields />
          <Text variant="small" tone="muted">
            There is no account. Your ledger stays on this device.
          </Text>
          <SheetImportButton variant="plain" firstLedger={() => newLedger(form.getValues())} />
        </View>
      </Screen>
    </FormProvider>
  )
}
