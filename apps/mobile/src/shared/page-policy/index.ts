export { obeyPagePolicy } from './page-policy'
