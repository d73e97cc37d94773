import { Stack } from 'expo-router'
import type { ReactNode } from 'react'
import { useNameReading, useStorageWatch, WithHistory } from '@/entities/ledger'
import { useCapture } from '@/features/capture'
import { DueSheetHost } from '@/features/reminders'
import { SyncRunner } from '@/features/sync'

const OF_HISTORY = ['id', 'draftId', 'missedId']

/** Home and a new entry do not wait for the history. The other tabs do, in the tabs' own layout. */
function isEarly({ name, params = {} }: { name: string; params?: object }): boolean {
  return name === '(tabs)' || (name === 'entry' && !OF_HISTORY.some((key) => key in params))
}

/** Everything that needs a ledger, and the work that goes on beside the screens. */
export default function LedgerLayout(): ReactNode {
  useStorageWatch()
  useNameReading()
  useCapture()
  return (
    <>
      <Stack
        screenOptions={{ headerShown: false }}
        screenLayout={({ route, children }) => (
          <WithHistory isEarly={isEarly(route)}>{children}</WithHistory>
        )}
      />
      <DueSheetHost />
      <SyncRunner />
    </>
  )
}
