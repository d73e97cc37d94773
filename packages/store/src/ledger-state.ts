import type { Ledger } from '@payday/ledger'
import type { Health } from './ledger-disk'

export type LedgerState =
  | { status: 'opening' | 'new'; ledger?: never; health?: never }
  | { status: 'failed'; cause: string; ledger?: never; health?: never }
  /** When `recent`, Home and a new expense have what they need. When `ready`, every screen has. */
  | { status: 'recent' | 'ready'; ledger: Ledger; health: Health }

/** The state that shows this ledger. What has not changed stays the same object, so nothing redraws for it. */
export function stateShowing(
  shown: LedgerState,
  ledger: Ledger | null,
  health: Health,
  status: 'recent' | 'ready' = shown.status === 'recent' ? 'recent' : 'ready',
): LedgerState {
  if (!ledger) return { status: 'new' }
  if (!shown.health || JSON.stringify(shown.health) !== JSON.stringify(health))
    return { status, ledger, health }
  return status === shown.status && ledger === shown.ledger ? shown : { ...shown, status, ledger }
}
