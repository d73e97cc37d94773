export { RememberedPage as default } from '@/pages/remembered'
