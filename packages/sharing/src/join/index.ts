export * from './join-ledger'
export type { JoinAnswers, JoinQuestion } from './questions'
