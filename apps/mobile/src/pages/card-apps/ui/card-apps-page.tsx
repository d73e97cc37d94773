import { useState, type ReactNode } from 'react'
import {
  approveApps,
  CaptureNotice,
  CaptureOnly,
  CureList,
  useCaptureState,
  useInstalledApps,
} from '@/features/capture'
import type { InstalledApp } from '@/shared/card-alert-source'
import { Button, Loading, Notice, Screen, Section, Text, TopBar } from '@/shared/ui'
import { groupApps } from '../model/app-groups'
import { AddAppSheet } from './add-app-sheet'
import { AppSwitches } from './app-switches'

function Caption({ children }: { children: string }): ReactNode {
  return (
    <Text variant="small" tone="muted" className="px-1">
      {children}
    </Text>
  )
}

function AppSections({ installed }: { installed: readonly InstalledApp[] }): ReactNode {
  const approved = useCaptureState((state) => state.approved)
  const [isAdding, setIsAdding] = useState(false)
  const { payment, messaging, added, addable } = groupApps(installed, approved)
  const paymentApps = payment.map(({ packageName }) => packageName)
  const areAllOn = paymentApps.every((packageName) => approved.includes(packageName))
  return (
    <>
      <Section
        title="Cards, banks, wallets"
        aside={
          payment.length > 1 && (
            <Button
              label={areAllOn ? 'All off' : 'All on'}
              variant="plain"
              testID="card-apps-all"
              onPress={() => approveApps(paymentApps, !areAllOn)}
            />
          )
        }
      >
        {payment.length === 0 && <Caption>None that the ledger knows is installed.</Caption>}
        <AppSwitches apps={payment} />
      </Section>
      {messaging.length > 0 && (
        <Section title="Messages">
          <Caption>
            For alerts that come by SMS or KakaoTalk. Only card alerts are kept, never a chat.
          </Caption>
          <AppSwitches apps={messaging} />
        </Section>
      )}
      <Section title="Other apps">
        <AppSwitches apps={added} />
        <Button
          label="Add another app"
          icon="add"
          variant="tonal"
          testID="add-card-app"
          onPress={() => setIsAdding(true)}
        />
      </Section>
      {isAdding && <AddAppSheet apps={addable} onClose={() => setIsAdding(false)} />}
    </>
  )
}

export function CardAppsPage(): ReactNode {
  const installed = useInstalledApps()
  return (
    <CaptureOnly>
      <Screen header={<TopBar title="Card apps" />}>
        <CaptureNotice>
          <Notice message="Only the apps that you turn on are read. Their alerts never leave this phone." />
        </CaptureNotice>
        {installed ? <AppSections installed={installed} /> : <Loading />}
        <CureList />
      </Screen>
    </CaptureOnly>
  )
}
