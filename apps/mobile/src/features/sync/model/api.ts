import { httpLedgerApi, type HttpPorts, type SharedLedgerApi } from '@payday/sharing'
import { tokenVault } from '@/shared/token-vault'

export const phonePorts: Omit<HttpPorts<AbortSignal>, 'server'> = {
  vault: tokenVault,
  fetch: (url, request) => fetch(url, request),
  timeout: (ms) => AbortSignal.timeout(ms),
}

export function apiAt(server: string): SharedLedgerApi {
  return httpLedgerApi({ ...phonePorts, server })
}
