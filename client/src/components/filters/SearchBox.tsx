import { SearchOutlined } from '@ant-design/icons'
import { Input } from 'antd'
import type { ReactNode } from 'react'

import { FilterField } from './FilterField'
import { type OnTyped, onTyping } from './typing'

export interface SearchBoxProps {
  label?: string
  placeholder: string
  value: string
  /** For example `(search, options) => update({ search }, options)`. */
  onChange: OnTyped
}

export function SearchBox({
  label = 'Search',
  placeholder,
  value,
  onChange,
}: SearchBoxProps): ReactNode {
  return (
    <FilterField label={label} className="filter-search">
      {(id) => (
        <Input
          id={id}
          type="search"
          dir="auto"
          autoComplete="off"
          maxLength={200}
          prefix={<SearchOutlined aria-hidden className="muted" />}
          placeholder={placeholder}
          value={value}
          onChange={onTyping(value, onChange)}
        />
      )}
    </FilterField>
  )
}
