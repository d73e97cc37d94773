import {
  MAX_MEMO_LENGTH,
  orderedCategories,
  paymentCards,
  TRANSACTION_TYPES,
  UNNAMED_CARD,
} from '@payday/ledger'
import { useState, type ReactNode } from 'react'
import { ScrollView, View } from 'react-native'
import { METHOD_OPTIONS, optionsOf, TYPE_LABELS, useLedger } from '@/entities/ledger'
import { Chip, ChipChoice, Icon, IconButton, Input, Sheet, type Option } from '@/shared/ui'
import { changeFilter, type List } from '../model/use-list'
import { DatesSheet } from './dates-sheet'

const TYPE_OPTIONS = optionsOf(TRANSACTION_TYPES, TYPE_LABELS, 'type')

interface FilterChipProps {
  label: string
  /** The name of what is chosen, if anything is. */
  chosen: string | undefined
  renderSheet: (onClose: () => void) => ReactNode
}

function FilterChip({ label, chosen, renderSheet }: FilterChipProps): ReactNode {
  const [isOpen, setIsOpen] = useState(false)
  return (
    <>
      <Chip
        label={chosen ?? label}
        aria-label={`${label}: ${chosen ?? 'all'}`}
        icon="chevron-down"
        isSelected={chosen !== undefined}
        testID={`filter-${label.toLowerCase()}`}
        onPress={() => setIsOpen(true)}
      />
      {isOpen && renderSheet(() => setIsOpen(false))}
    </>
  )
}

interface ChoiceFilterProps<Value> {
  label: string
  options: readonly Option<Value>[]
  value: Value | undefined
  onChange: (value: Value | undefined) => void
}

function ChoiceFilter<Value>({
  label,
  options,
  value,
  onChange,
}: ChoiceFilterProps<Value>): ReactNode {
  const renderSheet = (onClose: () => void): ReactNode => (
    <Sheet title={label} onClose={onClose}>
      <ChipChoice
        label={label}
        options={[{ value: undefined, label: 'All' }, ...options]}
        value={value}
        onChange={(choice) => {
          onChange(choice)
          onClose()
        }}
      />
    </Sheet>
  )
  const chosen = options.find((option) => option.value === value)?.label
  return <FilterChip label={label} chosen={chosen} renderSheet={renderSheet} />
}

function SearchField({ search = '' }: { search: string | undefined }): ReactNode {
  return (
    <View className="mx-4 flex-row items-center gap-2 rounded-3xl bg-fill pl-4">
      <Icon name="search" tone="muted" size={18} />
      <Input
        aria-label="Search by memo, shop, card or amount"
        placeholder="Memo, shop, card or amount"
        inputMode="search"
        maxLength={MAX_MEMO_LENGTH}
        testID="search"
        className="min-h-12 min-w-0 flex-1 rounded-3xl px-1"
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

function CardFilter({ cardKey }: { cardKey: string | undefined }): ReactNode {
  const { transactions, valueCards } = useLedger()
  const cards = paymentCards({ transactions, valueCards })
  if (cardKey === undefined && cards.every(({ key }) => key === UNNAMED_CARD.key)) return null
  return (
    <ChoiceFilter
      label="Card"
      options={cards.map((card) => ({ value: card.key, label: card.name, testID: 'card-choice' }))}
      value={cardKey}
      onChange={(key) => changeFilter({ cardKey: key })}
    />
  )
}

export function FilterBar({ filter, dates }: Pick<List, 'filter' | 'dates'>): ReactNode {
  return (
    <View className="gap-1">
      <SearchField search={filter.search} />
      <ScrollView
        horizontal
        showsHorizontalScrollIndicator={false}
        keyboardShouldPersistTaps="handled"
        contentContainerClassName="gap-2 px-4"
      >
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
        <CardFilter cardKey={filter.card?.key} />
        <FilterChip
          label="Dates"
          chosen={dates === 'period' ? undefined : 'Dates'}
          renderSheet={(onClose) => <DatesSheet dates={dates} onClose={onClose} />}
        />
      </ScrollView>
    </View>
  )
}
