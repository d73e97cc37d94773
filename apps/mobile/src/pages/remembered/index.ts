export { RememberedPage } from './ui/remembered-page'
