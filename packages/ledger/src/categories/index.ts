export * from './commands'
export * from './in-order'
export * from './lookup'
export * from './starters'
