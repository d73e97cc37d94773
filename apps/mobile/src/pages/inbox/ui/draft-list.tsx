import { pendingDrafts, type CardDraft } from '@payday/ledger'
import { router } from 'expo-router'
import { useMemo, type ReactElement, type ReactNode } from 'react'
import { FlatList, View } from 'react-native'
import { useLedger } from '@/entities/ledger'
import { CaptureNotice, useCaptureState } from '@/features/capture'
import { Button, EmptyState, Notice } from '@/shared/ui'
import { AlertField } from './alert-field'
import { DismissMany } from './dismiss-many'
import { DraftCard } from './draft-card'
import { MissedPayments } from './missed-payments'

/** A tap redraws every card that is mounted, so a longer list keeps fewer of them out of sight. */
const LONG_LIST = 30

const keyOf = ({ id }: CardDraft): string => id
const renderDraft = ({ item }: { item: CardDraft }): ReactElement => <DraftCard draft={item} />

function Header(): ReactNode {
  const hasApps = useCaptureState(({ approved }) => approved.length > 0)
  return (
    <View className="gap-3 px-4 pb-2">
      <AlertField />
      <CaptureNotice>
        {!hasApps && (
          <Notice
            title="Now choose your card apps"
            message="No app’s alerts are read until you turn it on."
          >
            <Button
              label="Choose card apps"
              testID="choose-card-apps"
              onPress={() => router.navigate('/settings/card-apps')}
            />
          </Notice>
        )}
      </CaptureNotice>
      <MissedPayments />
      <DismissMany />
    </View>
  )
}

function NoDrafts(): ReactNode {
  const isListening = useCaptureState(
    ({ status, approved }) => status?.connected === true && approved.length > 0,
  )
  return isListening ? (
    <EmptyState
      icon="checkmark-done"
      title="All caught up"
      detail="Your next card payment will wait here, even while the app is closed."
    />
  ) : (
    <EmptyState
      icon="file-tray-outline"
      title="No drafts yet"
      detail="You can always add a payment yourself."
    >
      <Button
        label="Add"
        variant="tonal"
        testID="inbox-add"
        onPress={() => router.navigate('/entry')}
      />
    </EmptyState>
  )
}

/** Rows are not recycled: each has state of its own, and a keyboard must meet them in order. */
export function DraftList(): ReactNode {
  const waiting = pendingDrafts(useLedger())
  const drafts = useMemo(() => [...waiting].reverse(), [waiting])
  return (
    <FlatList
      data={drafts}
      renderItem={renderDraft}
      keyExtractor={keyOf}
      ListHeaderComponent={Header}
      ListEmptyComponent={NoDrafts}
      contentContainerClassName="grow pb-3"
      initialNumToRender={6}
      windowSize={drafts.length > LONG_LIST ? 3 : 7}
      testID="draft-list"
      keyboardShouldPersistTaps="handled"
    />
  )
}
