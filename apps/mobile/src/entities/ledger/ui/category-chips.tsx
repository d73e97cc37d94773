import type { Category } from '@payday/ledger'
import { useState, type ReactNode } from 'react'
import { View } from 'react-native'
import { Chip, ChipRow } from '@/shared/ui'

interface CategoryChipsProps {
  categories: readonly Category[]
  value: string | null
  onChange: (categoryId: string) => void
  lines?: 1 | 2
}

/** Chips that scroll sideways. The one that is chosen at first stands first, so that it is in view. */
export function CategoryChips({
  categories,
  value,
  onChange,
  lines = 2,
}: CategoryChipsProps): ReactNode {
  const [firstId] = useState(value)
  const ordered = [...categories].sort(
    (a, b) => Number(b.id === firstId) - Number(a.id === firstId),
  )
  return (
    <ChipRow>
      <View role="radiogroup" aria-label="Category">
        {Array.from({ length: lines }, (_, line) => (
          <View key={line} className="flex-row gap-2">
            {ordered
              .filter((_category, n) => n % lines === line)
              .map(({ id, emoji, name }) => (
                <Chip
                  key={id}
                  role="radio"
                  testID="category-chip"
                  label={`${emoji} ${name}`}
                  isSelected={id === value}
                  onPress={() => onChange(id)}
                />
              ))}
          </View>
        ))}
      </View>
    </ChipRow>
  )
}
