import type { Membership } from '@payday/ledger'
import { isLockout, isWaiting, readAgain } from '@payday/sharing'
import { useQuery } from '@tanstack/react-query'
import { useEffect, type ReactNode } from 'react'
import { ledgerStore, useLedgerState } from '@/entities/ledger'
import { onForeground } from '@/shared/clock'
import { onConnectionChange } from '@/shared/connection'
import { leavesQuery, tellLeft } from '../model/leaving'
import { useMembership } from '../model/membership'
import { roundQuery, syncClient, syncNow } from '../model/round-query'

const POLL_MS = 10_000
/** For a write that came too late for the round that was running. */
const SOON_MS = 500

/** The server still has the shared records that both of this phone's copies have lost. */
function useRefetchOfLosses(): void {
  const lost = useLedgerState(({ health }) => health?.lost.join())
  useEffect(() => {
    // A loss is named at every start until it is accepted, so a failure here is tried again then.
    if (lost) ledgerStore.commit(readAgain).catch(() => undefined)
  }, [lost])
}

function Rounds({ member }: { member: Membership }): null {
  const waiting = useLedgerState(({ ledger }) => ledger?.outbox.pick(isWaiting))
  useQuery(
    {
      ...roundQuery(member),
      refetchInterval: ({ state: { error } }) =>
        !isLockout(error) && (waiting?.length && !error ? SOON_MS : POLL_MS),
    },
    syncClient,
  )
  useEffect(() => {
    if (waiting?.length) void syncNow()
  }, [waiting])
  useRefetchOfLosses()
  return null
}

/** A crash, or a restore over a store that would not open, can end a membership with its token kept. */
function endFormerMemberships(): void {
  const { ledger } = ledgerStore.state.getState()
  ledger?.memberships
    .all()
    .filter(({ ledgerId }) => ledgerId !== ledger.settings.sharedLedgerId)
    .forEach(tellLeft)
}

/** Keeps the ledger in step while Sharing is on. While it is off, it only finishes leaving. */
export function SyncRunner(): ReactNode {
  const member = useMembership()
  const { data: isLeaving = false } = useQuery(leavesQuery, syncClient)
  const needsServer = member !== undefined || isLeaving
  useEffect(endFormerMemberships, [])
  useEffect(() => (needsServer ? onForeground(syncNow) : undefined), [needsServer])
  useEffect(() => (needsServer ? onConnectionChange(syncNow) : undefined), [needsServer])
  return member && <Rounds key={member.memberId} member={member} />
}
