export { TransactionFormPage as default } from '@/pages/transaction-form'
