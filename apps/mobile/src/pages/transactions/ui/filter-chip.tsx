import { useState, type ReactNode } from 'react'
import { Chip, ChipChoice, Sheet, type Option } from '@/shared/ui'

interface FilterChipProps {
  label: string
  /** The name of what is chosen, if anything is. */
  chosen: string | undefined
  renderSheet: (onClose: () => void) => ReactNode
}

export function FilterChip({ label, chosen, renderSheet }: FilterChipProps): ReactNode {
  const [isOpen, setIsOpen] = useState(false)
  return (
    <>
      <Chip
        label={chosen ?? label}
        aria-label={`${label}: ${chosen ?? 'all'}`}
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

export function ChoiceSheet<Value>({
  label,
  options,
  value,
  onChange,
  onClose,
}: ChoiceFilterProps<Value> & { onClose: () => void }): ReactNode {
  const handleChoose = (choice: Value | undefined): void => {
    onChange(choice)
    onClose()
  }
  return (
    <Sheet title={label} onClose={onClose}>
      <ChipChoice
        label={label}
        options={[{ value: undefined, label: 'All' }, ...options]}
        value={value}
        onChange={handleChoose}
      />
    </Sheet>
  )
}

export function ChoiceFilter<Value>(props: ChoiceFilterProps<Value>): ReactNode {
  return (
    <FilterChip
      label={props.label}
      chosen={props.options.find(({ value }) => value === props.value)?.label}
      renderSheet={(onClose) => <ChoiceSheet {...props} onClose={onClose} />}
    />
  )
}
