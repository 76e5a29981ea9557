import { type ReactNode, useState } from 'react'

import type { IncomeBand } from '@api/generated/graphql'
import { formatInteger } from '@common/format'
import { MARKETS } from '@common/markets'
import { ReadState } from '@components/cards/ReadState'
import { PlaceholderCards } from '@components/content/CardGrid'
import { CARDS_PER_PAGE, PagedCards } from '@components/content/PagedCards'
import {
  labelledOptions,
  offered,
  unlessAll,
} from '@components/content/choices'
import { ExportButton } from '@components/export/ExportButton'
import { FilterBar } from '@components/filters/FilterBar'
import { FilterSelect } from '@components/filters/FilterSelect'
import { SearchBox } from '@components/filters/SearchBox'
import { ALL, optionsWithAll } from '@components/filters/options'
import { PageHeader } from '@components/layout/PageHeader'
import { useExecutiveDirectory } from '@hooks/api/useExecutiveDirectory'
import {
  type Executive,
  type ExecutiveFilter,
  loadAllExecutives,
  useExecutives,
} from '@hooks/api/useExecutives'
import { useLastLoaded } from '@hooks/useLastLoaded'
import { usePagedFilters } from '@hooks/usePagedFilters'

import { ExecutiveCard } from './ExecutiveCard'

import './Executives.less'

import { ProfileDialog } from './ProfileDialog'
import { EXPORT_COLUMNS } from './exportColumns'

const NO_FILTERS = {
  search: '',
  company: ALL,
  market: ALL,
  title: ALL,
  income: ALL,
}

const MARKET_OPTIONS = labelledOptions('All Markets', {
  TASI: 'TASI Main Market',
  NOMU: 'NOMU Parallel Market',
})

const INCOME_OPTIONS = labelledOptions('All Incomes', {
  UNDER_500K: '0-500K SAR',
  FROM_500K_TO_1M: '500K-1M SAR',
  FROM_1M_TO_2M: '1M-2M SAR',
  FROM_2M_TO_5M: '2M-5M SAR',
  FROM_5M: '5M+ SAR',
} satisfies Record<IncomeBand, string>)

export default function ExecutivesPage(): ReactNode {
  const [filters, update, { page, onPage }] = usePagedFilters(NO_FILTERS)
  const [opened, setOpened] = useState<Executive>()
  const market = offered(filters.market, MARKET_OPTIONS)
  const income = offered(filters.income, INCOME_OPTIONS)
  const filter: ExecutiveFilter = {
    search: filters.search || undefined,
    companyId: unlessAll(filters.company),
    market: MARKETS.find((name) => name === market),
    jobTitle: unlessAll(filters.title),
    income: unlessAll(income) as IncomeBand | undefined,
  }
  const read = useLastLoaded(
    useExecutives({ ...filter, page, limit: CARDS_PER_PAGE })
  )
  const directory = useExecutiveDirectory()
  const { companies = [], jobTitles = [] } = directory.data ?? {}
  const companyOptions = [
    { value: ALL, label: 'All Companies' },
    ...companies.map(({ id, name }) => ({ value: id, label: name })),
  ]

  function retry(): void {
    read.retry()
    directory.retry()
  }

  return (
    <>
      <PageHeader
        title="Executive Directory"
        subtitle="Board members and executives of listed companies"
        actions={
          <ExportButton
            fileName="saudi-executives.xlsx"
            columns={EXPORT_COLUMNS}
            rows={() => loadAllExecutives(filter)}
          />
        }
      />
      <FilterBar>
        <SearchBox
          placeholder="Name, company or position..."
          value={filters.search}
          onChange={(search, options) => update({ search }, options)}
        />
        <FilterSelect
          label="Company"
          searchable
          value={filters.company}
          options={companyOptions}
          onChange={(company) => update({ company })}
        />
        <FilterSelect
          label="Market"
          value={market}
          options={MARKET_OPTIONS}
          onChange={(market) => update({ market })}
        />
        <FilterSelect
          label="Job Title"
          value={filters.title}
          options={optionsWithAll('All Titles', jobTitles)}
          onChange={(title) => update({ title })}
        />
        <FilterSelect
          label="Annual Income"
          value={income}
          options={INCOME_OPTIONS}
          onChange={(income) => update({ income })}
        />
      </FilterBar>
      <div className="muted" role="status">
        {read.data && directory.data
          ? `Showing ${formatInteger(read.data.total)} of ${formatInteger(directory.data.total)} executives`
          : '\u00a0'}
      </div>
      <ReadState
        read={{
          data: directory.data && read.data,
          failed: read.failed || directory.failed,
          retry,
        }}
        loading={<PlaceholderCards count={6} />}
        emptyText="No executives found matching your filters."
        isEmpty={({ total }) => total === 0}
      >
        {(shown) => (
          <PagedCards
            label="Executives"
            shown={shown}
            onPage={onPage}
            stale={read.stale}
          >
            {(executive) => (
              <ExecutiveCard executive={executive} onReadMore={setOpened} />
            )}
          </PagedCards>
        )}
      </ReadState>
      {opened && (
        <ProfileDialog
          executive={opened}
          onClose={() => setOpened(undefined)}
        />
      )}
    </>
  )
}
