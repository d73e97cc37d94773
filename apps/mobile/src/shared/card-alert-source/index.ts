export type { CaptureStatus, CardAlertSource, HiddenAlert, InstalledApp } from './card-alert-source'
export { cardAlertSource, demoApp } from './current-source'
