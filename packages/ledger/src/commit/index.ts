export * from './run-command'
