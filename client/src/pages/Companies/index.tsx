import { Tabs } from 'antd'
import { Activity, type ReactNode, useEffect, useMemo } from 'react'

import { ReadState } from '@components/cards/ReadState'
import { ExportButton } from '@components/export/ExportButton'
import { ChoiceButtons } from '@components/filters/ChoiceButtons'
import { ALL } from '@components/filters/options'
import { PageHeader } from '@components/layout/PageHeader'
import { DataTable } from '@components/tables/DataTable'
import { sortRows } from '@components/tables/sorting'
import { afterPaint } from '@helpers/afterPaint'
import {
  type Directory,
  type ListedCompany,
  loadDirectory,
  useDirectory,
} from '@hooks/api/useDirectory'
import { oneOf, useUrlState } from '@hooks/useUrlState'

import { warmPage } from '../../routes'

import './Companies.less'

import { CardSkeletons, CompanyCards } from './CompanyCards'
import { DirectoryFilters } from './DirectoryFilters'
import { RangeFilters } from './RangeFilters'
import { EXPORT_COLUMNS, tableColumns } from './columns'
import { NO_FILTERS, activeRanges, filterCompanies } from './filtering'

const DEFAULTS = { ...NO_FILTERS, view: 'cards', sort: '' }

const VIEWS = [
  ['cards', 'Cards'],
  ['table', 'Table'],
] as const

/** The companies in the order that both views and the export show them. */
const listedCompanies = (
  { companies, dataset }: Directory,
  choices: typeof DEFAULTS
): readonly ListedCompany[] =>
  sortRows(
    filterCompanies(companies, choices),
    tableColumns(dataset.marketDate),
    choices.sort
  )

function UndatedNote({ companies }: Directory): ReactNode {
  const count = companies.filter(({ listingYear }) => !listingYear).length
  return (
    count > 0 && (
      <p className="directory-note muted">
        Left out, with no listing year on record: {count} of {companies.length}{' '}
        companies.
      </p>
    )
  )
}

export default function CompaniesPage(): ReactNode {
  const [choices, update] = useUrlState(DEFAULTS)
  const view = oneOf(choices.view, ['cards', 'table'])
  const read = useDirectory()
  const directory = read.data
  const marketDate = directory?.dataset.marketDate
  const columns = useMemo(() => tableColumns(marketDate), [marketDate])
  const companies = useMemo(
    () => (directory ? listedCompanies(directory, choices) : []),
    [directory, choices]
  )

  const showsRanges = view === 'table' || activeRanges(choices).length > 0

  // A company's page is the likely next one.
  useEffect(
    () => directory && afterPaint(() => warmPage('/companies/:id')),
    [directory]
  )

  const results = (
    <div className="stack">
      {/* While hidden they are drawn in the background, ready for the table. */}
      <Activity mode={showsRanges ? 'visible' : 'hidden'}>
        <RangeFilters filters={choices} update={update} />
      </Activity>
      {directory && choices.year !== ALL && <UndatedNote {...directory} />}
      <ReadState
        read={read}
        loading={<CardSkeletons />}
        emptyText="No companies found matching your filters"
        isEmpty={() => companies.length === 0}
      >
        {() =>
          view === 'cards' ? (
            <CompanyCards companies={companies} marketDate={marketDate} />
          ) : (
            <div className="directory-table">
              <DataTable
                label="Companies"
                className="company-table"
                columns={columns}
                rows={companies}
                rowKey={(company) => company.id}
                sort={choices.sort}
                onSort={(sort) => update({ sort })}
              />
              <p className="directory-note muted">
                Prices and market caps are in SAR. A date under a price means
                that the row is older than the market date. A company's page
                gives the reason for each N/A.
              </p>
            </div>
          )
        }
      </ReadState>
    </div>
  )

  return (
    <>
      <PageHeader
        title="Listed Companies"
        subtitle="Browse all Saudi companies listed on TASI and NOMU markets"
        actions={
          <ExportButton
            fileName="saudi-companies.xlsx"
            columns={EXPORT_COLUMNS}
            rows={async () => listedCompanies(await loadDirectory(), choices)}
          />
        }
      />
      <DirectoryFilters
        filters={choices}
        sectors={directory?.sectors ?? []}
        update={update}
      />
      <Tabs
        className="directory-results"
        items={[
          {
            key: 'all',
            label: (
              <span aria-live="polite">
                {`All Companies${directory ? ` (${companies.length})` : ''}`}
              </span>
            ),
            children: results,
          },
        ]}
        // The switch sits beside the tab list, which may hold nothing but tabs.
        renderTabBar={(props, TabBar) => (
          <div className="directory-bar">
            <TabBar {...props} />
            <ChoiceButtons
              label="View"
              choices={VIEWS}
              selected={view}
              onChoose={(chosen) => update({ view: chosen })}
            />
          </div>
        )}
      />
    </>
  )
}
