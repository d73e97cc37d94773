import { z } from 'zod'
import { failureBodySchema, SharingFailure, unreachable } from '../protocol'
import type { TokenVault } from './shared-ledger-api'

interface HttpRequest {
  method: 'GET' | 'POST'
  headers: Record<string, string>
  body?: string
}

/** The platform's `fetch` and `AbortSignal.timeout`, which this package cannot name itself. */
export interface HttpPorts<Signal> {
  /** As in `https://ledger.example.com`. */
  server: string
  vault: TokenVault
  fetch: (
    url: string,
    request: HttpRequest & { signal: Signal },
  ) => Promise<{ ok: boolean; json: () => Promise<unknown> }>
  timeout: (ms: number) => Signal
}

interface Call {
  path: string
  token?: string
  json?: object
  headers?: Record<string, string>
}

/** Long enough for a full page on a weak mobile signal. */
const TIMEOUT_MS = 20_000

export const doneSchema = z.object({ ok: z.literal(true) })

async function send<Signal>(
  { server, fetch, timeout }: HttpPorts<Signal>,
  { path, token, json, headers }: Call,
): Promise<{ ok: boolean; body: unknown }> {
  try {
    const response = await fetch(`${server}/api${path}`, {
      method: json ? 'POST' : 'GET',
      headers: {
        ...headers,
        ...(json && { 'Content-Type': 'application/json' }),
        ...(token && { Authorization: `Bearer ${token}` }),
      },
      body: json && JSON.stringify(json),
      signal: timeout(TIMEOUT_MS),
    })
    return { ok: response.ok, body: await response.json() }
  } catch {
    throw unreachable()
  }
}

/** The server's reply, or a `SharingFailure`. */
export async function callServer<Signal, Reply>(
  ports: HttpPorts<Signal>,
  schema: z.ZodType<Reply>,
  call: Call,
): Promise<Reply> {
  const { ok, body } = await send(ports, call)
  if (!ok) {
    const failure = failureBodySchema.safeParse(body).data
    throw failure
      ? new SharingFailure(failure.reason, failure.error, failure.refused)
      : unreachable()
  }
  const { success, data } = schema.safeParse(body)
  if (success) return data
  throw new SharingFailure('invalid', 'The app cannot read this server. It may need an update')
}
