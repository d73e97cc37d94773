export { appNameOf, useInstalledApps } from './model/apps'
export {
  approveApps,
  collectAlerts,
  hasCapture,
  stopCapture,
  useCapture,
  useCaptureState,
} from './model/capture'
export { captureProblem, statusLine } from './model/status-line'
export { CaptureNotice } from './ui/capture-notice'
export { CaptureOnly } from './ui/capture-only'
export { CureList } from './ui/cure-list'
