export {
  createSharedLedger,
  joinSharedLedger,
  leaveSharedLedger,
  renewInviteCode,
  useMembership,
  type PendingJoin,
} from './model/membership'
export { syncNow } from './model/round-query'
export { useSyncStatus, type SyncStatus } from './model/use-sync-status'
export { StatusLabel } from './ui/status-label'
export { SyncPill } from './ui/sync-pill'
export { SyncRunner } from './ui/sync-runner'
