export * from './api'
export * from './join'
export * from './phone'
export * from './protocol'
