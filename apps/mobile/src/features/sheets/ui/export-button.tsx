import { causeOf } from '@payday/store'
import { useState, useTransition, type ReactNode } from 'react'
import { Button, Notice } from '@/shared/ui'
import { exportSheet } from '../model/export-sheet'

export function SheetExportButton(): ReactNode {
  const [isBusy, startWork] = useTransition()
  const [failure, setFailure] = useState<string>()

  const handleExport = (): void => {
    setFailure(undefined)
    startWork(() => exportSheet().catch((error: unknown) => setFailure(causeOf(error))))
  }

  return (
    <>
      {failure && (
        <Notice kind="error" title="The spreadsheet could not be exported" message={failure} />
      )}
      <Button
        label="Export a spreadsheet"
        variant="tonal"
        icon="grid-outline"
        isBusy={isBusy}
        testID="sheet-export"
        onPress={handleExport}
      />
    </>
  )
}
