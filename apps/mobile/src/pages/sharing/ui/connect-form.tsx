import { zodResolver } from '@hookform/resolvers/zod'
import { serverAddressSchema } from '@payday/sharing'
import { causeOf } from '@payday/store'
import { useState, type ReactNode } from 'react'
import { FormProvider, useForm, useFormState } from 'react-hook-form'
import { View } from 'react-native'
import { z } from 'zod'
import { useLedger } from '@/entities/ledger'
import { createSharedLedger, joinSharedLedger, type PendingJoin } from '@/features/sync'
import { TextControl } from '@/shared/forms'
import { SHARING_SERVER } from '@/shared/server-address'
import { Button, ErrorText } from '@/shared/ui'
import { JoinSheet } from './join-sheet'

const formSchema = z.object({
  server: SHARING_SERVER.isFixed ? z.string() : serverAddressSchema,
  code: z.string(),
})

type ConnectValues = z.infer<typeof formSchema>

export function ConnectForm({ canCreate = false }: { canCreate?: boolean }): ReactNode {
  const lastServer = useLedger().memberships.all().at(-1)?.server
  const form = useForm<ConnectValues>({
    resolver: zodResolver(formSchema),
    defaultValues: { server: lastServer ?? SHARING_SERVER.address, code: '' },
  })
  const { errors, isSubmitting } = useFormState({ control: form.control })
  const [pressed, setPressed] = useState<'root' | 'code'>()
  const [join, setJoin] = useState<PendingJoin>()

  /** A failure shows beside the control that it belongs to. */
  const submitter = (place: 'root' | 'code', connect: (values: ConnectValues) => Promise<void>) =>
    form.handleSubmit(async (values) => {
      setPressed(place)
      await connect(values).catch((error) => form.setError(place, { message: causeOf(error) }))
    })
  const handleCreate = submitter('root', ({ server }) => createSharedLedger(server))
  const handleJoin = submitter('code', async ({ server, code }) => {
    if (code.trim() === '')
      form.setError('code', { message: 'Enter the code that a member shows you' })
    else setJoin(await joinSharedLedger(server, code))
  })

  return (
    <FormProvider {...form}>
      {!SHARING_SERVER.isFixed && (
        <TextControl<ConnectValues>
          name="server"
          label="Server address"
          hint="Every member uses the same one."
          placeholder="https://ledger.example.com"
          inputMode="url"
          autoCapitalize="none"
          autoCorrect={false}
          testID="sharing-server"
        />
      )}
      {canCreate && (
        <View className="gap-2">
          <Button
            label="Create shared ledger"
            icon="people-outline"
            disabled={isSubmitting}
            isBusy={isSubmitting && pressed === 'root'}
            testID="sharing-create"
            onPress={handleCreate}
          />
          <ErrorText message={errors.root?.message} className="text-center" />
        </View>
      )}
      <View className="gap-3">
        <TextControl<ConnectValues>
          name="code"
          label="Invite code"
          placeholder="6 characters, from a member"
          autoCapitalize="characters"
          autoCorrect={false}
          maxLength={20}
          editable={!isSubmitting}
          returnKeyType="go"
          testID="sharing-code"
          onSubmitEditing={handleJoin}
        />
        <Button
          label="Join with code"
          variant={canCreate ? 'tonal' : 'filled'}
          disabled={isSubmitting}
          isBusy={isSubmitting && pressed === 'code'}
          testID="sharing-join"
          onPress={handleJoin}
        />
      </View>
      {join && <JoinSheet join={join} onClose={() => setJoin(undefined)} />}
    </FormProvider>
  )
}
