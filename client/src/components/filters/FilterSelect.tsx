import { Select } from 'antd'
import type { ReactNode } from 'react'

import { FilterField } from './FilterField'
import { memoByShown } from './memoByShown'

export interface FilterOption {
  value: string
  label: string
}

export interface FilterSelectProps {
  label: string
  value: string
  options: FilterOption[]
  /** A later one may be passed over, so it must close over nothing that changes. */
  onChange: (value: string) => void
  /** Lets typing narrow a long list. */
  searchable?: boolean
}

// Screen readers see only part of a virtual list, so short lists are drawn whole.
const LONGEST_WHOLE_LIST = 100
// A whole list widens to its labels. A virtual one cannot measure them.
const VIRTUAL_LIST_PX = 340

function LabelledSelect({
  label,
  value,
  options,
  onChange,
  searchable = false,
}: FilterSelectProps): ReactNode {
  const virtual = options.length > LONGEST_WHOLE_LIST
  return (
    <FilterField label={label}>
      {(id) => (
        <Select
          id={id}
          value={value}
          options={options}
          onChange={(chosen) => onChange(chosen)}
          showSearch={searchable && { optionFilterProp: 'label' }}
          virtual={virtual}
          popupMatchSelectWidth={virtual && VIRTUAL_LIST_PX}
          classNames={{ popup: { root: 'filter-options' } }}
        />
      )}
    </FilterField>
  )
}

export const FilterSelect = memoByShown(
  LabelledSelect,
  ({ label, value, options }) => [label, value, options]
)
