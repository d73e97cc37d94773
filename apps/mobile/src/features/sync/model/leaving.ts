import type { Membership } from '@payday/ledger'
import { finishLeaving, hasLeavesToTell } from '@payday/sharing'
import type { UseQueryOptions } from '@tanstack/react-query'
import { apiAt, phonePorts } from './api'
import { syncClient } from './round-query'

const RETRY_MS = 10_000
const SLOWEST_RETRY_MS = 10 * 60_000

/** Tells the servers of leaves that they missed. Its data is whether any is still untold. */
export const leavesQuery = {
  queryKey: ['leaves'],
  queryFn: async () => {
    await finishLeaving(phonePorts)
    return hasLeavesToTell(phonePorts.vault)
  },
  refetchInterval: ({ state: { data, dataUpdateCount } }) =>
    data === true && Math.min(RETRY_MS * dataUpdateCount, SLOWEST_RETRY_MS),
  networkMode: 'always',
  retry: false,
  gcTime: 0,
} satisfies UseQueryOptions<boolean>

/** Leaving works offline, so the server is not waited for. With no token, this makes no request. */
export function tellLeft({ server, ledgerId }: Pick<Membership, 'server' | 'ledgerId'>): void {
  apiAt(server)
    .leave(ledgerId)
    .catch(() => syncClient.refetchQueries({ queryKey: leavesQuery.queryKey }))
}
