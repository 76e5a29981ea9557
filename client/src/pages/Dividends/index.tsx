import type { ReactNode } from 'react'

import { MARKETS } from '@common/markets'
import { quarterOf } from '@common/quarter'
import { Panel } from '@components/cards/Panel'
import { ReadState } from '@components/cards/ReadState'
import { NewsList } from '@components/content/NewsList'
import { numberUnlessAll } from '@components/content/choices'
import { ExportButton } from '@components/export/ExportButton'
import { ALL } from '@components/filters/options'
import { PageHeader } from '@components/layout/PageHeader'
import { riyadhToday } from '@helpers/today'
import { useDataset } from '@hooks/api/useDataset'
import { useDividendNews } from '@hooks/api/useDividendNews'
import {
  type DividendFilter,
  loadAllDividends,
  useDividends,
} from '@hooks/api/useDividends'
import { useUrlState } from '@hooks/useUrlState'

import { Distributions } from './Distributions'
import {
  DEFAULT_FILTERS,
  DividendFilters,
  validFilters,
} from './DividendFilters'

import './Dividends.less'

import { EXPORT_COLUMNS } from './exportColumns'

const toVariables = ({
  quarter,
  year,
  market,
  from,
  to,
}: typeof DEFAULT_FILTERS): DividendFilter => ({
  quarter: quarter === ALL ? undefined : Number(quarter.slice(1)),
  year: numberUnlessAll(year),
  market: MARKETS.find((name) => name === market),
  from: from || undefined,
  to: to || undefined,
})

export default function DividendsPage(): ReactNode {
  const [inUrl, update] = useUrlState(DEFAULT_FILTERS)
  const dataset = useDataset()
  const currentQuarter = dataset.data
    ? `Q${quarterOf(dataset.data.marketDate ?? riyadhToday())}`
    : ''
  const filters = validFilters(inUrl, currentQuarter)
  // Until the current quarter is known, the cards wait, or fail, with the market date.
  const variables = filters.quarter ? toVariables(filters) : null
  const waiting = variables ? null : { ...dataset, data: undefined }
  const dividends = useDividends(variables)
  const news = useDividendNews(variables && { quarter: variables.quarter })

  return (
    <>
      <PageHeader
        title="Dividends"
        subtitle="Distributions by listed companies. Quarters, years and dates go by ex-date."
        actions={
          <ExportButton
            fileName="saudi-dividends.xlsx"
            columns={EXPORT_COLUMNS}
            rows={variables ? () => loadAllDividends(variables) : undefined}
          />
        }
      />
      <DividendFilters
        filters={filters}
        currentQuarter={currentQuarter}
        update={update}
      />
      <div className="dividend-cards">
        <Panel title="Dividend Distributions">
          <ReadState
            read={waiting ?? dividends}
            emptyText="No dividends found for the selected filters"
            isEmpty={({ total }) => total === 0}
          >
            {(list) => <Distributions {...list} />}
          </ReadState>
        </Panel>
        <Panel title="Dividend News">
          <ReadState
            read={waiting ?? news}
            emptyText="No dividend news available"
          >
            {(items) => <NewsList items={items} />}
          </ReadState>
        </Panel>
      </div>
    </>
  )
}
