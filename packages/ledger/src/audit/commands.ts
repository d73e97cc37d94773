import { inTurn, type Command, type Ledger } from '../core'
import { saveTransaction, type TransactionInput } from '../transactions'
import { IGNORES_TO_SILENCE, timesIgnored, type MissedPayment } from './missed-payments'

function countIgnores(issuer: string, timesFrom: (before: number) => number): Command {
  return (ledger) => {
    const others = (ledger.settings.ignoredGaps ?? []).filter((it) => it.issuer !== issuer)
    const times = timesFrom(timesIgnored(ledger, issuer))
    return { settings: { ignoredGaps: times > 0 ? [...others, { issuer, times }] : others } }
  }
}

export function ignoreMissedPayment({ id, issuer }: MissedPayment): Command {
  return (ledger, context) => {
    const draft = ledger.cardDrafts.get(id)
    if (!draft || draft.isGapIgnored) return {}
    const counted = countIgnores(issuer, (times) => times + 1)(ledger, context)
    return { ...counted, cardDrafts: [{ ...draft, isGapIgnored: true }] }
  }
}

export function auditAgain(issuer: string): Command {
  return countIgnores(issuer, () => 0)
}

/** The row names the issuer as its card, so that it comes off the gap whatever its amount. */
export function addMissedPayment({ issuer }: MissedPayment, input: TransactionInput): Command {
  return inTurn(saveTransaction(input, { card: issuer }), auditAgain(issuer))
}

export function silencedIssuers({ settings }: Pick<Ledger, 'settings'>): string[] {
  const ignored = settings.ignoredGaps ?? []
  return ignored.filter(({ times }) => times >= IGNORES_TO_SILENCE).map(({ issuer }) => issuer)
}
