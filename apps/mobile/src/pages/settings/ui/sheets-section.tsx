import type { ReactNode } from 'react'
import { SheetExportButton, SheetImportButton } from '@/features/sheets'
import { Card, Section, Text } from '@/shared/ui'

export function SheetsSection(): ReactNode {
  return (
    <Section title="Spreadsheets">
      <Card className="gap-2">
        <Text variant="small" tone="muted" className="pb-1">
          Add your history from 편한가계부, 뱅크샐러드 or a sheet of your own, as .xlsx or CSV.
        </Text>
        <SheetImportButton />
        <SheetExportButton />
      </Card>
    </Section>
  )
}
