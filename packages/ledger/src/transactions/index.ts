export * from './commands'
export * from './delete-transaction'
export * from './new-transaction'
export * from './refunds'
