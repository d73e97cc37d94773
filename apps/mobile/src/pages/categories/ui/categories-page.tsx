import { CATEGORY_KINDS, editableCategories, type CategoryKind } from '@payday/ledger'
import { router } from 'expo-router'
import { useState, type ReactNode } from 'react'
import { optionsOf, TYPE_LABELS, useLedger } from '@/entities/ledger'
import { Button, Card, Screen, Section, Segmented, Text, TopBar } from '@/shared/ui'
import { CategoryLine } from './category-line'

const KIND_OPTIONS = optionsOf(CATEGORY_KINDS, TYPE_LABELS, 'kind')

export function CategoriesPage(): ReactNode {
  const [kind, setKind] = useState<CategoryKind>('expense')
  const categories = editableCategories(useLedger(), kind)
  const offered = categories.filter(({ archived }) => !archived)
  const archived = categories.filter((category) => category.archived)

  return (
    <Screen
      header={<TopBar title="Categories" />}
      footer={
        <Button
          label="Add a category"
          icon="add"
          testID="category-add"
          onPress={() => router.navigate({ pathname: '/settings/category', params: { kind } })}
        />
      }
    >
      <Segmented label="Kind" options={KIND_OPTIONS} value={kind} onChange={setKind} />
      {offered.length > 0 && (
        <Card variant="rows">
          {offered.map((category, n) => (
            <CategoryLine
              key={category.id}
              category={category}
              isFirst={n === 0}
              isLast={n === offered.length - 1}
            />
          ))}
        </Card>
      )}
      {archived.length > 0 && (
        <Section title="Archived">
          <Card variant="rows">
            {archived.map((category, n) => (
              <CategoryLine key={category.id} category={category} isFirst={n === 0} />
            ))}
          </Card>
        </Section>
      )}
      <Text variant="small" tone="muted" className="px-1">
        Uncategorized is always offered too, and cannot be removed.
      </Text>
    </Screen>
  )
}
