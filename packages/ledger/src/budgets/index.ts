export * from './commands'
export { budgetableCategories, budgetFor, budgetIdOf, overallBudget } from './lookup'
export * from './usage'
