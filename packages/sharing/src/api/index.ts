export { finishLeaving, hasLeavesToTell } from './departures'
export * from './http-api'
export type { HttpPorts } from './http-call'
export type * from './shared-ledger-api'
