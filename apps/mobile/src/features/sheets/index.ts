export { SheetExportButton } from './ui/export-button'
export { SheetImportButton } from './ui/import-button'
