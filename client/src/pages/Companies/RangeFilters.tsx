import { Input } from 'antd'
import type { ReactNode } from 'react'

import { memoByShown } from '@components/filters/memoByShown'
import { type OnTyped, onTyping } from '@components/filters/typing'
import type { UpdateUrl } from '@hooks/useUrlState'

import { type Filters, RANGES, boundsOf, parseBound } from './filtering'

interface BoundProps {
  end: string
  label: string
  value: string
  onChange: OnTyped
}

function Bound({ end, label, value, onChange }: BoundProps): ReactNode {
  const invalid = Number.isNaN(parseBound(value))
  return (
    <Input
      inputMode="decimal"
      autoComplete="off"
      maxLength={20}
      placeholder={end}
      aria-label={`${end} ${label}`}
      aria-invalid={invalid}
      status={invalid ? 'error' : undefined}
      value={value}
      onChange={onTyping(value, onChange)}
    />
  )
}

function problemWith({ min, max }: ReturnType<typeof boundsOf>): string | null {
  if (Number.isNaN(min) || Number.isNaN(max))
    return 'Enter a number of 0 or more, such as 12.5'
  return min !== null && max !== null && min > max
    ? 'The minimum is above the maximum'
    : null
}

export interface RangeFiltersProps {
  filters: Filters
  update: UpdateUrl<Filters>
}

function Ranges({ filters, update }: RangeFiltersProps): ReactNode {
  return (
    <div className="range-filters">
      {RANGES.map((range) => {
        const problem = problemWith(boundsOf(filters, range))
        return (
          <div key={range.name} className="filter-field">
            <span className="muted">{range.label}</span>
            <div className="range-ends">
              {(['Min', 'Max'] as const).map((end) => (
                <Bound
                  key={end}
                  end={end}
                  label={range.label}
                  value={filters[`${range.name}${end}`]}
                  onChange={(text, options) =>
                    update({ [range.name + end]: text }, options)
                  }
                />
              ))}
            </div>
            {problem && (
              <span role="status" className="down">
                {problem}
              </span>
            )}
          </div>
        )
      })}
    </div>
  )
}

export const RangeFilters = memoByShown(Ranges, ({ filters }) =>
  RANGES.map(({ name }) => [filters[`${name}Min`], filters[`${name}Max`]])
)
