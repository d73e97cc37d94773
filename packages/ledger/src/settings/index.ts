export * from './change-payday'
export * from './moved-paydays'
export * from './payday-rule'
export * from './settings'
