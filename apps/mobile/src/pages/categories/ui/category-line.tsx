import { archiveCategory, moveCategory, moveCategoryToTop, type Category } from '@payday/ledger'
import { router } from 'expo-router'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { twMerge } from 'tailwind-merge'
import { CategoryBadge, perform } from '@/entities/ledger'
import { Button, IconButton, ListRow } from '@/shared/ui'

interface CategoryLineProps {
  category: Category
  isFirst?: boolean
  isLast?: boolean
}

export function CategoryLine({ category, isFirst, isLast }: CategoryLineProps): ReactNode {
  const { id, name, archived } = category
  return (
    // Where the arrows drop under the name, the line shows whose they are.
    <View
      className={twMerge(
        'flex-row flex-wrap items-center justify-end border-line',
        !isFirst && 'border-t',
      )}
    >
      <ListRow
        title={name}
        leading={<CategoryBadge category={category} />}
        detail={category.isSavings ? 'Counts as Saved' : undefined}
        className="max-w-full grow basis-rem-10.5 pr-0"
        testID="category-line"
        onPress={() => router.navigate({ pathname: '/settings/category', params: { id } })}
      />
      {archived ? (
        <Button
          label="Unarchive"
          aria-label={`Unarchive ${name}`}
          variant="plain"
          onPress={() => perform(archiveCategory(id, false))}
        />
      ) : (
        <View className="flex-row">
          <IconButton
            icon="push-outline"
            label={`Move ${name} to the top`}
            tone="muted"
            disabled={isFirst}
            testID="category-to-top"
            onPress={() => perform(moveCategoryToTop(id), `${name} moved to the top`)}
          />
          <IconButton
            icon="arrow-up"
            label={`Move ${name} up`}
            tone="muted"
            disabled={isFirst}
            onPress={() => perform(moveCategory(id, -1))}
          />
          <IconButton
            icon="arrow-down"
            label={`Move ${name} down`}
            tone="muted"
            disabled={isLast}
            onPress={() => perform(moveCategory(id, 1))}
          />
        </View>
      )}
    </View>
  )
}
