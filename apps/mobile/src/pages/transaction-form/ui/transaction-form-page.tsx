import { useLocalSearchParams } from 'expo-router'
import type { ReactNode } from 'react'
import { DraftForm } from './draft-form'
import { MissedForm } from './missed-form'
import { NewForm, type NewFormParams } from './new-form'
import { StoredForm } from './stored-form'

/**
 * `id` edits a transaction, `draftId` registers a card draft, and `missedId` adds a payment that
 * had no alert. Otherwise the rest prefill a new one.
 */
type FormParams = NewFormParams & { id?: string; draftId?: string; missedId?: string }

export function TransactionFormPage(): ReactNode {
  const { id, draftId, missedId, ...params } = useLocalSearchParams<FormParams>()
  if (draftId !== undefined) return <DraftForm draftId={draftId} />
  if (missedId !== undefined) return <MissedForm missedId={missedId} />
  return id === undefined ? <NewForm {...params} /> : <StoredForm key={id} id={id} />
}
