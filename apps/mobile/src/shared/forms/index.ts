export {
  ChoiceControl,
  DayControl,
  SwitchControl,
  TextControl,
  TimeControl,
  WonControl,
} from './controls'
export { DeleteButton } from './delete-button'
export { LeaveGuard } from './leave-guard'
export { SaveButton, SaveRefusal } from './save-button'
export { SheetGuard } from './sheet-guard'
