import { membershipOf, type Membership } from '@payday/ledger'
import {
  arriveWith,
  completeJoin,
  keepInvite,
  needsConsent,
  planJoin,
  startSharing,
  stopSharing,
  type Arrival,
  type JoinAnswers,
} from '@payday/sharing'
import { ledgerStore, useLedgerState } from '@/entities/ledger'
import { apiAt } from './api'
import { tellLeft } from './leaving'

/** Undefined while Sharing is off. */
export function useMembership(): Membership | undefined {
  return useLedgerState(({ ledger }) => ledger && membershipOf(ledger))
}

export async function createSharedLedger(server: string): Promise<void> {
  await ledgerStore.commit(startSharing(server, await apiAt(server).createLedger()))
}

/** A join that waits for the user's word. Until then nothing is sent, and nothing here has changed. */
export interface PendingJoin {
  arrival: Arrival
  complete: (answers?: JoinAnswers) => Promise<void>
  giveUp: () => void
}

/** Resolves to nothing if the phone had nothing to be asked about, and has joined. */
export async function joinSharedLedger(
  server: string,
  code: string,
): Promise<PendingJoin | undefined> {
  const arrival = await arriveWith(apiAt(server), code)
  const join: PendingJoin = {
    arrival,
    complete: async (answers) => {
      await ledgerStore.commit(completeJoin(server, arrival, answers))
    },
    giveUp: () => tellLeft({ server, ledgerId: arrival.ledgerId }),
  }
  if (needsConsent(planJoin(await ledgerStore.current(), arrival))) return join
  await join.complete()
  return undefined
}

export async function renewInviteCode({ server, ledgerId }: Membership): Promise<void> {
  await ledgerStore.commit(keepInvite(ledgerId, await apiAt(server).renewInvite(ledgerId)))
}

/** Turns Sharing off, if it is on, and sends no change. Every record stays on the phone. */
export async function leaveSharedLedger(): Promise<void> {
  const { ledger } = ledgerStore.state.getState()
  const member = ledger && membershipOf(ledger)
  if (!member) return
  await ledgerStore.commit(stopSharing)
  tellLeft(member)
}
