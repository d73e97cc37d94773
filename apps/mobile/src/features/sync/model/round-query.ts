import type { Membership } from '@payday/ledger'
import { syncRound } from '@payday/sharing'
import { QueryClient, type UseQueryOptions } from '@tanstack/react-query'
import { ledgerStore } from '@/entities/ledger'
import { apiAt } from './api'

export const syncClient = new QueryClient()

/** One sync round as a query. Its data is the time at which the last good round ended. */
export function roundQuery(member: Membership): UseQueryOptions<number | null> {
  return {
    queryKey: ['round', member.memberId],
    queryFn: async () => {
      await syncRound(ledgerStore, apiAt(member.server), member)
      return Date.now()
    },
    // A query with data keeps its error while it tries again, so "Offline" does not flicker.
    initialData: null,
    // Only a failed round says that the server is out of reach; with no connection it fails at once.
    networkMode: 'always',
    retry: false,
    gcTime: 0,
  }
}

/** Starts a round, unless one is running. It never rejects: a failure becomes the status. */
export function syncNow(): Promise<void> {
  return syncClient.refetchQueries({}, { cancelRefetch: false })
}
