import { pendingDrafts } from '@payday/ledger'
import { router } from 'expo-router'
import type { ReactNode } from 'react'
import { useLedger } from '@/entities/ledger'
import { CaptureOnly, useInstalledApps } from '@/features/capture'
import { IconButton, Screen, SnackbarDock, Text, TopBar } from '@/shared/ui'
import { useReadyDrafts } from '../model/use-ready-drafts'
import { tallyOf } from '../model/wording'
import { DraftList } from './draft-list'
import { RegisterAll } from './register-all'

function Inbox(): ReactNode {
  const ready = useReadyDrafts()
  const waiting = pendingDrafts(useLedger()).length
  // Names the source apps that the ledger does not know.
  useInstalledApps()
  return (
    <Screen
      hasOwnScroll
      header={
        <TopBar title="Inbox">
          {ready && <RegisterAll ready={ready} />}
          <IconButton
            icon="options-outline"
            label="Card apps"
            testID="open-card-apps"
            onPress={() => router.navigate('/settings/card-apps')}
          />
        </TopBar>
      }
    >
      <DraftList />
      <SnackbarDock>
        <Text variant="small" tone="muted" testID="inbox-tally" className="text-center">
          {tallyOf(waiting, ready)}
        </Text>
      </SnackbarDock>
    </Screen>
  )
}

export function InboxPage(): ReactNode {
  return (
    <CaptureOnly>
      <Inbox />
    </CaptureOnly>
  )
}
