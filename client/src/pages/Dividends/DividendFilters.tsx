import { Button, DatePicker } from 'antd'
import dayjs from 'dayjs'
import type { ReactNode } from 'react'

import { offered, yearOrAll } from '@components/content/choices'
import { FilterBar } from '@components/filters/FilterBar'
import { FilterField } from '@components/filters/FilterField'
import { FilterSelect } from '@components/filters/FilterSelect'
import { memoByShown } from '@components/filters/memoByShown'
import {
  ALL,
  MARKET_OPTIONS,
  optionsWithAll,
  yearsDownTo,
} from '@components/filters/options'
import { useDataset } from '@hooks/api/useDataset'
import type { UpdateUrl } from '@hooks/useUrlState'

/** An empty quarter stands for the current one. */
export const DEFAULT_FILTERS = {
  quarter: '',
  year: ALL,
  market: ALL,
  from: '',
  to: '',
}
type Filters = typeof DEFAULT_FILTERS

const DAY = 'YYYY-MM-DD'
const QUARTERS = optionsWithAll('All Quarters', ['Q1', 'Q2', 'Q3', 'Q4'])
const YEARS = optionsWithAll('All Years', yearsDownTo(2015))

const dayOrEmpty = (text: string): string =>
  /^\d/.test(text) && dayjs(text).format(DAY) === text ? text : ''

/** The filters in the URL, less any value that the controls could not have set. */
export const validFilters = (
  filters: Filters,
  currentQuarter: string
): Filters => ({
  quarter: filters.quarter
    ? offered(filters.quarter, QUARTERS)
    : currentQuarter,
  year: yearOrAll(filters.year),
  market: offered(filters.market, MARKET_OPTIONS),
  from: dayOrEmpty(filters.from),
  to: dayOrEmpty(filters.to),
})

interface DateFilterProps {
  label: string
  value: string
  onChange(day: string): void
}

function DayPicker({ label, value, onChange }: DateFilterProps): ReactNode {
  const marketDate = useDataset().data?.marketDate
  return (
    <FilterField label={label}>
      {(id) => (
        <DatePicker
          id={id}
          placeholder={DAY}
          defaultPickerValue={
            !value && marketDate ? dayjs(marketDate) : undefined
          }
          value={value ? dayjs(value) : null}
          onChange={(day) => onChange(day?.format(DAY) ?? '')}
        />
      )}
    </FilterField>
  )
}

const DateFilter = memoByShown(DayPicker, ({ value }) => value)

export interface DividendFiltersProps {
  filters: Filters
  currentQuarter: string
  update: UpdateUrl<Filters>
}

export function DividendFilters({
  filters,
  currentQuarter,
  update,
}: DividendFiltersProps): ReactNode {
  const quarters = QUARTERS.map(({ value, label }) => ({
    value,
    label: value === currentQuarter ? `${label} (Current)` : label,
  }))
  return (
    <FilterBar>
      <FilterSelect
        label="Quarter"
        value={filters.quarter}
        options={quarters}
        onChange={(quarter) => update({ quarter })}
      />
      <FilterSelect
        label="Year"
        value={filters.year}
        options={YEARS}
        onChange={(year) => update({ year })}
      />
      <FilterSelect
        label="Market"
        value={filters.market}
        options={MARKET_OPTIONS}
        onChange={(market) => update({ market })}
      />
      <DateFilter
        label="From Date"
        value={filters.from}
        onChange={(from) => update({ from })}
      />
      <DateFilter
        label="To Date"
        value={filters.to}
        onChange={(to) => update({ to })}
      />
      {(filters.from || filters.to) && (
        <Button onClick={() => update({ from: '', to: '' })}>
          Clear Dates
        </Button>
      )}
    </FilterBar>
  )
}
