import { useLocalSearchParams } from 'expo-router'
import type { ReactNode } from 'react'
import { DraftEntry } from './draft-entry'
import { NewEntry, type NewEntryParams } from './new-entry'
import { StoredEntry } from './stored-entry'

/** `id` edits a transaction, and `draftId` registers a card draft. Otherwise the rest prefill a new one. */
type EntryParams = NewEntryParams & { id?: string; draftId?: string }

export function EntryPage(): ReactNode {
  const { id, draftId, ...params } = useLocalSearchParams<EntryParams>()
  if (draftId !== undefined) return <DraftEntry draftId={draftId} />
  return id === undefined ? <NewEntry {...params} /> : <StoredEntry key={id} id={id} />
}
