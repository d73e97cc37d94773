export { forgetSharedFiles, pickFile, pickFolder, shareFile, shareSheet } from './device-files'
export type { Destination, PickedFile } from './files'
