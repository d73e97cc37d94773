import { STARTER_CATEGORIES } from '../categories'
import { ledgerOf, type Command, type Ledger } from '../core'
import { SCHEMA_VERSION, type PaydaySettings, type Settings } from '../records'

export function newLedger(payday: PaydaySettings): Ledger {
  const settings: Settings = {
    ...payday,
    theme: 'system',
    notificationAccessAsked: false,
    sharedLedgerId: null,
    schemaVersion: SCHEMA_VERSION,
  }
  return ledgerOf(settings, { categories: STARTER_CATEGORIES })
}

export function changeSettings(settings: Partial<Settings>): Command {
  return () => ({ settings })
}
