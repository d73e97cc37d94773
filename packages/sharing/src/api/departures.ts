import pLimit from 'p-limit'
import { isLockout } from '../protocol'
import { callServer, doneSchema, type HttpPorts } from './http-call'
import type { TokenVault } from './shared-ledger-api'

/** A leave that the server has yet to hear of. It is kept in the vault, so it outlives Delete all. */
export interface Departure {
  server: string
  ledgerId: string
  token: string
}

/** No ledger's id, which is a UUID. */
const KEY = 'departures'
/** The secure store is meant for values under 2 KB. */
const MAX_DEPARTURES = 6

const inTurn = pLimit(1)

async function departuresIn(vault: TokenVault): Promise<Departure[]> {
  return JSON.parse((await vault.read(KEY)) ?? '[]') as Departure[]
}

function amend(vault: TokenVault, change: (all: Departure[]) => Departure[]): Promise<void> {
  return inTurn(async () => {
    const left = change(await departuresIn(vault)).slice(-MAX_DEPARTURES)
    await (left.length > 0 ? vault.write(KEY, JSON.stringify(left)) : vault.remove(KEY))
  })
}

async function tell<Signal>(
  ports: Omit<HttpPorts<Signal>, 'server'>,
  { server, ledgerId, token }: Departure,
): Promise<void> {
  const call = { path: `/ledgers/${ledgerId}/leave`, token, json: {} }
  await callServer({ ...ports, server }, doneSchema, call).catch((error: unknown) => {
    if (!isLockout(error)) throw error
  })
  await amend(ports.vault, (all) => all.filter((other) => other.token !== token))
}

export async function depart<Signal>(
  ports: HttpPorts<Signal>,
  departure: Departure,
): Promise<void> {
  await amend(ports.vault, (all) => [...all, departure])
  await ports.vault.remove(departure.ledgerId)
  await tell(ports, departure)
}

export async function hasLeavesToTell(vault: TokenVault): Promise<boolean> {
  return (await departuresIn(vault)).length > 0
}

/** Tells each server that could not be told when the phone left. One that still cannot stays noted. */
export async function finishLeaving<Signal>(
  ports: Omit<HttpPorts<Signal>, 'server'>,
): Promise<void> {
  const departures = await departuresIn(ports.vault)
  await Promise.allSettled(departures.map((departure) => tell(ports, departure)))
}
