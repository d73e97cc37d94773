export * from './put-in-order'
