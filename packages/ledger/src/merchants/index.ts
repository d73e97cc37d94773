export {
  areAlikeMerchants,
  chainKey,
  chainName,
  isGateway,
  nameLikeness,
  shopOf,
  type Likeness,
} from '@payday/merchants'
export * from './categories'
export { hintFor } from './hint-lookup'
export * from './teach'
export * from './treatments'
