export * from './commands'
export * from './missed-payments'
