import { applyChanges, ownMemberIds, recoveredRows, type Ledger } from '../core'

/**
 * The backup's ledger as this phone keeps it: in no shared ledger, and with nothing to send.
 * The phone's memberships stay, since they tell its own rows from a partner's, and so does its
 * idea of who it is, since the file may be a partner's.
 */
export function restoredOver(present: Ledger, backup: Ledger): Ledger {
  const memberIds = ownMemberIds(present)
  return applyChanges(backup, {
    ...recoveredRows(present, backup),
    memberships: present.memberships.all(),
    settings: {
      lastBackupAt: present.settings.lastBackupAt,
      ...(memberIds.length > 0 && { memberIds }),
    },
  })
}
