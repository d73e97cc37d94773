export { TransactionFormPage } from './ui/transaction-form-page'
