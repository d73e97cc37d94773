import { MAX_MEMO_LENGTH, orderedCategories, paymentCards, TRANSACTION_TYPES } from '@payday/ledger'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { METHOD_OPTIONS, optionsOf, TYPE_LABELS, useLedger } from '@/entities/ledger'
import { ChipRow, Icon, IconButton, Input } from '@/shared/ui'
import { changeFilter, type List } from '../model/use-list'
import { DatesSheet } from './dates-sheet'
import { ChoiceFilter, ChoiceSheet, FilterChip } from './filter-chip'

const TYPE_OPTIONS = optionsOf(TRANSACTION_TYPES, TYPE_LABELS, 'type')

function SearchField({ search = '' }: { search: string | undefined }): ReactNode {
  return (
    <View className="flex-row items-center gap-2 rounded-3xl bg-fill pl-4 web:outline-primary web:has-[input:focus]:outline-2">
      <Icon name="search" tone="muted" size={18} />
      <Input
        aria-label="Search by memo, shop, card or amount"
        placeholder="Memo, shop, card or amount"
        inputMode="search"
        maxLength={MAX_MEMO_LENGTH}
        testID="search"
        className="min-h-12 min-w-0 flex-1 px-1 web:outline-none"
        value={search}
        onChangeText={(typed) => changeFilter({ search: typed })}
      />
      {search !== '' && (
        <IconButton
          icon="close"
          label="Clear the search"
          tone="muted"
          onPress={() => changeFilter({ search: '' })}
        />
      )}
    </View>
  )
}

function CategoryFilter({ categoryId }: { categoryId: string | undefined }): ReactNode {
  const { categories } = useLedger()
  return (
    <ChoiceFilter
      label="Category"
      options={orderedCategories({ categories }).map(({ id, emoji, name }) => ({
        value: id,
        label: `${emoji} ${name}`,
      }))}
      value={categoryId}
      onChange={(id) => changeFilter({ categoryId: id })}
    />
  )
}

/** The cards are found in all of history, so only once their sheet opens. */
function CardSheet({
  cardKey,
  onClose,
}: {
  cardKey: string | undefined
  onClose: () => void
}): ReactNode {
  const options = paymentCards(useLedger()).map(({ key, name }) => ({
    value: key,
    label: name,
    testID: 'card-choice',
  }))
  return (
    <ChoiceSheet
      label="Card"
      options={options}
      value={cardKey}
      onChange={(key) => changeFilter({ cardKey: key })}
      onClose={onClose}
    />
  )
}

export function FilterBar({ filter, dates }: Pick<List, 'filter' | 'dates'>): ReactNode {
  return (
    <View className="gap-1 px-4">
      <SearchField search={filter.search} />
      <ChipRow>
        <CategoryFilter categoryId={filter.categoryId} />
        <ChoiceFilter
          label="Method"
          options={METHOD_OPTIONS}
          value={filter.method}
          onChange={(method) => changeFilter({ method })}
        />
        <ChoiceFilter
          label="Type"
          options={TYPE_OPTIONS}
          value={filter.type}
          onChange={(type) => changeFilter({ type })}
        />
        <FilterChip
          label="Card"
          chosen={filter.card?.name}
          renderSheet={(onClose) => <CardSheet cardKey={filter.card?.key} onClose={onClose} />}
        />
        <FilterChip
          label="Dates"
          chosen={dates === 'period' ? undefined : 'Dates'}
          renderSheet={(onClose) => <DatesSheet dates={dates} onClose={onClose} />}
        />
      </ChipRow>
    </View>
  )
}
