import type { Membership, QueuedChange } from '@payday/ledger'
import { isLockout, isRefused, isWaiting, statusLineOf, type StatusLine } from '@payday/sharing'
import { useQuery } from '@tanstack/react-query'
import { useLedger } from '@/entities/ledger'
import { useMinute } from '@/shared/clock'
import { roundQuery, syncClient } from './round-query'

export interface SyncStatus extends StatusLine {
  waiting: number
  refused: readonly QueuedChange[]
  /** Why the last round failed. */
  cause: string | undefined
}

export function useSyncStatus(member: Membership): SyncStatus {
  const { data: syncedAt, error } = useQuery({ ...roundQuery(member), enabled: false }, syncClient)
  const { outbox } = useLedger()
  const now = useMinute()
  const [waiting, refused] = [outbox.pick(isWaiting).length, outbox.pick(isRefused)]
  const age = syncedAt ? now - syncedAt : undefined
  return {
    ...statusLineOf({
      isReachable: !error,
      isLockedOut: isLockout(error),
      waiting,
      refused: refused.length,
      unreadable: member.unreadable?.length ?? 0,
      age,
    }),
    waiting,
    refused,
    cause: error?.message,
  }
}
