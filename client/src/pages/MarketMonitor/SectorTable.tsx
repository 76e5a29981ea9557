import { type CSSProperties, type ReactNode, useMemo } from 'react'

import type { Market, SectorCellFragment } from '@api/generated/graphql'
import { type Figure, formatChangePercent, isKnown } from '@common/format'
import { Placeholder } from '@components/cards/Placeholder'
import { AppLink } from '@components/links/AppLink'
import { type Column, DataTable } from '@components/tables/DataTable'
import {
  type SectorPerformance,
  useSectorPerformance,
} from '@hooks/api/useSectorPerformance'
import { useUrlState } from '@hooks/useUrlState'

import { type MarketProps, MonitorCard } from './MonitorCard'

type Sector = SectorPerformance['sectors'][number]

// A longer period needs a larger move, in points, to earn the deepest shade.
const PERIODS = [
  { key: 'day', title: '1D', deepest: 3 },
  { key: 'week', title: '1W', deepest: 5 },
  { key: 'month', title: '1M', deepest: 10 },
  { key: 'quarter', title: '3M', deepest: 20 },
  { key: 'ytd', title: 'YTD', deepest: 30 },
] as const
const DEEPEST_SHADE_PERCENT = 40

function shadeOf(change: Figure, deepest: number): CSSProperties | undefined {
  if (!isKnown(change)) return undefined
  const strength =
    Math.min(Math.abs(change) / deepest, 1) * DEEPEST_SHADE_PERCENT
  const colour = change > 0 ? 'up' : 'down'
  return {
    backgroundColor: `color-mix(in srgb, var(--${colour}) ${strength.toFixed(1)}%, var(--card))`,
  }
}

function SectorCell({
  changePercent,
  counted,
  weighting,
}: SectorCellFragment): ReactNode {
  const equal = weighting === 'EQUAL'
  const basis = isKnown(changePercent)
    ? `${counted} counted, ${equal ? 'equally weighted' : 'weighted by market cap'}`
    : 'No company in this sector has this figure'
  return (
    <span className="sector-change" title={basis}>
      {formatChangePercent(changePercent)}
      <i>{equal && '*'}</i>
    </span>
  )
}

const columnsFor = (market: Market): Column<Sector>[] => [
  {
    key: 'sector',
    title: 'Sector',
    sortValue: ({ sector }) => sector,
    render: ({ sector }) => (
      <AppLink to={`/companies?${new URLSearchParams({ market, sector })}`}>
        {sector}
      </AppLink>
    ),
  },
  ...PERIODS.map(({ key, title, deepest }): Column<Sector> => ({
    key,
    title,
    numeric: true,
    width: 72,
    sortValue: (row) => row[key].changePercent,
    cellStyle: (row) => shadeOf(row[key].changePercent, deepest),
    render: (row) => <SectorCell {...row[key]} />,
  })),
]

const hasEqualWeights = (sector: Sector): boolean =>
  PERIODS.some(({ key }) => sector[key].weighting === 'EQUAL')

export function SectorTable({ market }: MarketProps): ReactNode {
  const read = useSectorPerformance(market)
  const columns = useMemo(() => columnsFor(market), [market])
  const [{ sort }, update] = useUrlState({ sort: '' })
  return (
    <MonitorCard
      title="Sector Performance"
      className="sector-panel"
      date={read.data?.date}
      read={read}
      emptyText="No sector data available"
      isEmpty={({ sectors }) => sectors.length === 0}
      loading={<Placeholder height={736} rowHeight={32} />}
    >
      {({ sectors }) => (
        <>
          <DataTable
            label={`${market} sectors`}
            columns={columns}
            rows={sectors}
            rowKey={({ sector }) => sector}
            sort={sort}
            onSort={(next) => update({ sort: next }, { replace: true })}
          />
          <p className="monitor-footnote">
            Weighted by market cap at the start of each period.
            {sectors.some(hasEqualWeights) &&
              ' * Equal weights, as share counts are missing.'}
          </p>
        </>
      )}
    </MonitorCard>
  )
}
