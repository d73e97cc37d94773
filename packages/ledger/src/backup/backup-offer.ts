import { dateOf, payPeriodOf, plusDays, type LocalDate } from '@payday/calendar'
import { remembered, type Command, type Ledger } from '../core'
import { NEVER_EDITED, SHARED_COLLECTIONS } from '../records'
import { paydayRuleOf } from '../settings'

/** A backup that was made just before payday still counts after it. */
const RECENT_DAYS = 14

const lastEdits = new WeakMap<object, unknown>()

function lastEditIn(page: readonly { updatedAt: string }[]): number {
  return remembered(lastEdits, page, () =>
    page.reduce((last, { updatedAt }) => Math.max(last, Date.parse(updatedAt)), 0),
  )
}

function hasEditSince(ledger: Ledger, since: number): boolean {
  return SHARED_COLLECTIONS.some((collection) =>
    [...ledger[collection].pages.values()].reverse().some((page) => lastEditIn(page) > since),
  )
}

/** Once a pay period, if something is new since the last backup and that one is not recent. */
export function isBackupOffered(ledger: Ledger, today: LocalDate): boolean {
  const { lastBackupAt = NEVER_EDITED, backupDeclinedOn = '' } = ledger.settings
  const { start } = payPeriodOf(today, paydayRuleOf(ledger.settings))
  const lastDay = dateOf(lastBackupAt)
  const isAnswered = backupDeclinedOn >= start || lastDay >= start
  if (isAnswered || lastDay >= plusDays(today, -RECENT_DAYS)) return false
  return ledger.transactions.months.length > 0 && hasEditSince(ledger, Date.parse(lastBackupAt))
}

export const noteBackup: Command = (_, { now }) => ({ settings: { lastBackupAt: now } })

export const declineBackup: Command = (_, { now }) => ({
  settings: { backupDeclinedOn: dateOf(now) },
})
