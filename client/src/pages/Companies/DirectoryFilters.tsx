import type { ReactNode } from 'react'

import { FilterBar } from '@components/filters/FilterBar'
import { FilterSelect } from '@components/filters/FilterSelect'
import { SearchBox } from '@components/filters/SearchBox'
import {
  MARKET_OPTIONS,
  optionsWithAll,
  yearsDownTo,
} from '@components/filters/options'
import type { UpdateUrl } from '@hooks/useUrlState'

import { type Filters, NO_FILTERS, countFilters } from './filtering'

const YEARS = optionsWithAll('All Years', yearsDownTo(1990))

export interface DirectoryFiltersProps {
  filters: Filters
  sectors: readonly string[]
  update: UpdateUrl<Filters>
}

export function DirectoryFilters({
  filters,
  sectors,
  update,
}: DirectoryFiltersProps): ReactNode {
  return (
    <FilterBar
      activeCount={countFilters(filters)}
      onClear={() => update(NO_FILTERS)}
    >
      <SearchBox
        placeholder="Company name or symbol..."
        value={filters.search}
        onChange={(search, options) => update({ search }, options)}
      />
      <FilterSelect
        label="Market"
        value={filters.market}
        options={MARKET_OPTIONS}
        onChange={(market) => update({ market })}
      />
      <FilterSelect
        label="Sector"
        searchable
        value={filters.sector}
        options={optionsWithAll('All Sectors', sectors)}
        onChange={(sector) => update({ sector })}
      />
      <FilterSelect
        label="Listing Year"
        searchable
        value={filters.year}
        options={YEARS}
        onChange={(year) => update({ year })}
      />
    </FilterBar>
  )
}
