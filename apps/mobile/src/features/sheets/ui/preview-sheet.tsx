import { rangeLabel } from '@payday/calendar'
import { won } from '@payday/won'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { useToday } from '@/shared/clock'
import { ConfirmSheet, FigureLine, SwitchRow, Text } from '@/shared/ui'
import { previewOf, type Preview } from '../model/import-sheet'
import { categoryNames, placesOf, rowCount } from '../model/wording'
import { Detail } from './detail'
import { LeftOutRows } from './left-out-rows'

interface PreviewSheetProps {
  preview: Preview
  onChange: (preview: Preview) => void
  onConfirm: () => Promise<void>
  onClose: () => void
}

export function PreviewSheet({
  preview,
  onChange,
  onConfirm,
  onClose,
}: PreviewSheetProps): ReactNode {
  const today = useToday()
  const { added, range, totals, categories, known, doubtful } = preview.plan
  const made = categories.filter(({ isNew }) => isNew)
  const matched = categories.filter(({ isNew }) => !isNew)
  return (
    <ConfirmSheet
      title={range ? `Import ${rowCount(added)}?` : 'Nothing new to import'}
      confirmLabel={range ? 'Import' : 'Done'}
      onConfirm={onConfirm}
      onClose={onClose}
    >
      <View className="gap-4" testID="import-preview">
        {range ? (
          <View className="gap-1">
            <FigureLine label="Dates" figure={rangeLabel(range, today)} />
            <FigureLine label="Expense" figure={won(totals.expense)} testID="import-expense" />
            <FigureLine label="Income" figure={won(totals.income)} testID="import-income" />
            {totals.saved !== 0 && <FigureLine label="Saved" figure={won(totals.saved)} />}
          </View>
        ) : (
          <Text tone="muted">Your ledger has every payment in this file.</Text>
        )}
        {matched.length > 0 && <Detail title="Your categories">{categoryNames(matched)}</Detail>}
        {made.length > 0 && <Detail title="New categories">{categoryNames(made)}</Detail>}
        <LeftOutRows known={known} leftOut={preview.sheet.leftOut} />
        {doubtful.length > 0 && (
          <SwitchRow
            label={`Also import ${rowCount(doubtful.length)} that you may have already`}
            detail={`${placesOf(doubtful)}: your ledger has the same amount on that day, under another name.`}
            value={preview.takesDoubtful}
            testID="import-doubtful"
            onChange={(takesDoubtful) => onChange(previewOf({ ...preview, takesDoubtful }))}
          />
        )}
      </View>
    </ConfirmSheet>
  )
}
