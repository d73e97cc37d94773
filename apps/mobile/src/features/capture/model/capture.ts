import { receiveAlerts } from '@payday/ledger'
import { causeOf } from '@payday/store'
import pLimit from 'p-limit'
import { useEffect } from 'react'
import { create } from 'zustand'
import { ledgerStore } from '@/entities/ledger'
import {
  cardAlertSource,
  type CaptureStatus,
  type CardAlertSource,
  type HiddenAlert,
  type InstalledApp,
} from '@/shared/card-alert-source'
import { onForeground } from '@/shared/clock'
import { showSnack } from '@/shared/ui'

export interface CaptureState {
  /** Null until the listener has answered. */
  status: CaptureStatus | null
  approved: readonly string[]
  installed: readonly InstalledApp[] | null
  /** Why the queued alerts could not be stored. They stay queued. */
  failure: string | null
}

/** Few enough that a backlog leaves room for frames and for the user's own saves. */
const ALERTS_PER_COMMIT = 100

const UNKNOWN: CaptureState = { status: null, approved: [], installed: null, failure: null }

export const useCaptureState = create<CaptureState>(() => UNKNOWN)

export function hasCapture(): boolean {
  return cardAlertSource !== null
}

/** So that no job acts on what another is about to change. */
const oneAtATime = pLimit(1)

function enqueue(
  job: (source: CardAlertSource) => Promise<void>,
  onFailure: (cause: string) => void,
): Promise<void> {
  return oneAtATime(() => (cardAlertSource ? job(cardAlertSource) : undefined)).catch(
    (error: unknown) => onFailure(causeOf(error)),
  )
}

/** Calls the listener for the user, and tells them why if it fails. */
export function askListener(job: (source: CardAlertSource) => Promise<void>): Promise<void> {
  return enqueue(job, (message) => showSnack({ message, isError: true }))
}

/** An alert is acknowledged only once its draft is stored, so a crash between the two loses nothing. */
async function emptyQueue(source: CardAlertSource): Promise<void> {
  const alerts = await source.queued(ALERTS_PER_COMMIT)
  if (alerts.length === 0) return
  await ledgerStore.commit(receiveAlerts(alerts))
  await source.acknowledge(alerts.map(({ id }) => id))
  if (alerts.length === ALERTS_PER_COMMIT) await emptyQueue(source)
}

export function collectAlerts(): Promise<void> {
  return enqueue(
    async (source) => {
      const [status, approved] = await Promise.all([source.status(), source.approvedApps()])
      useCaptureState.setState({ status, approved })
      await emptyQueue(source)
      useCaptureState.setState({ failure: null })
    },
    (failure) => useCaptureState.setState({ failure }),
  )
}

/** Revives a listener that Android has dropped, and collects what waits. */
export function resumeCapture(): Promise<void> {
  void askListener((source) => source.reconnect())
  return collectAlerts()
}

export function forgetMissedAlerts(): Promise<void> {
  void askListener((source) => source.forgetMissed())
  return collectAlerts()
}

export function forgetHiddenAlerts(alerts: readonly HiddenAlert[]): Promise<void> {
  void askListener((source) => source.acknowledge(alerts.map(({ id }) => id)))
  return collectAlerts()
}

export function approveApps(packageNames: readonly string[], isApproved: boolean): Promise<void> {
  return askListener(async (source) => {
    const others = (await source.approvedApps()).filter((name) => !packageNames.includes(name))
    const approved = isApproved ? [...others, ...packageNames] : others
    await source.approve(approved)
    useCaptureState.setState({ approved })
  })
}

/** Approves no app any more, and leaves no alert in the listener's queue. */
export async function stopCapture(): Promise<void> {
  await askListener((source) => source.approve([]))
  await forgetHiddenAlerts(useCaptureState.getState().status?.hidden ?? [])
}

/** Keeps the Inbox filled: at launch, on each return to the app, and whenever an alert arrives. */
export function useCapture(): void {
  useEffect(() => {
    if (!cardAlertSource) return undefined
    const unsubscribe = cardAlertSource.subscribe(() => void collectAlerts())
    const stopListening = onForeground(() => void resumeCapture())
    void resumeCapture()
    return () => {
      unsubscribe()
      stopListening()
      useCaptureState.setState(UNKNOWN)
    }
  }, [])
}
