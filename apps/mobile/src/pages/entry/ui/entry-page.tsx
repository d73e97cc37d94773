import { useLocalSearchParams } from 'expo-router'
import type { ReactNode } from 'react'
import { DraftEntry } from './draft-entry'
import { MissedEntry } from './missed-entry'
import { NewEntry, type NewEntryParams } from './new-entry'
import { StoredEntry } from './stored-entry'

/**
 * `id` edits a transaction, `draftId` registers a card draft, and `missedId` adds a payment that
 * had no alert. Otherwise the rest prefill a new one.
 */
type EntryParams = NewEntryParams & { id?: string; draftId?: string; missedId?: string }

export function EntryPage(): ReactNode {
  const { id, draftId, missedId, ...params } = useLocalSearchParams<EntryParams>()
  if (draftId !== undefined) return <DraftEntry draftId={draftId} />
  if (missedId !== undefined) return <MissedEntry missedId={missedId} />
  return id === undefined ? <NewEntry {...params} /> : <StoredEntry key={id} id={id} />
}
