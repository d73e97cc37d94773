export * from './mend-ledger'
