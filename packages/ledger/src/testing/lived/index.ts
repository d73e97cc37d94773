export * from './live-household'
