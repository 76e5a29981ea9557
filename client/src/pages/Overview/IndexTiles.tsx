import type { ReactNode } from 'react'

import {
  formatChange,
  formatDate,
  formatDateTime,
  formatNumber,
  isKnown,
} from '@common/format'
import { MARKETS } from '@common/markets'
import { Panel } from '@components/cards/Panel'
import { Placeholder } from '@components/cards/Placeholder'
import { EmptyState, ReadState } from '@components/cards/ReadState'
import { Sparkline } from '@components/charts/Sparkline'
import { Change } from '@components/figures/Change'
import { AppLink } from '@components/links/AppLink'
import { type Index, useIndices } from '@hooks/api/useIndices'

const TILE_PX = 128

function IndexFigures({ index }: { index: Index }): ReactNode {
  const { name, series } = index
  const since = formatDate(series[0]?.date)
  return (
    <>
      <div>
        <div className="index-value">{formatNumber(index.value)}</div>
        <div className="index-change" title={index.changeReason ?? undefined}>
          {isKnown(index.change) && (
            <Change value={index.change} format={formatChange} />
          )}{' '}
          <Change value={index.changePercent} arrow={false} />
        </div>
        <small className="muted">Close of {formatDate(index.date)}</small>
      </div>
      {series.length > 1 && (
        <div className="index-chart">
          <Sparkline
            label={`${name} closes since ${since}`}
            points={series}
            height={72}
          />
          <small className="muted">Since {since}</small>
        </div>
      )}
    </>
  )
}

function IndexTile({ index }: { index: Index }): ReactNode {
  return (
    <div className="index-tile" role="group" aria-label={index.name}>
      <h3>
        <AppLink to={`/market-monitor?market=${index.market}`}>
          {index.name} <span className="muted">{index.fullName}</span>
        </AppLink>
      </h3>
      {isKnown(index.value) ? (
        <IndexFigures index={index} />
      ) : (
        <EmptyState>No data for the {index.name} index</EmptyState>
      )}
    </div>
  )
}

export function IndexTiles(): ReactNode {
  const read = useIndices()
  const updated = read.data?.find(({ timestamp }) => timestamp)?.timestamp
  return (
    <Panel
      title="Index Performance"
      className="index-panel"
      extra={
        <span className="panel-aside">
          {updated && `Updated ${formatDateTime(updated)}`}
        </span>
      }
    >
      <ReadState
        read={read}
        emptyText="No index data available"
        loading={
          <div className="index-tiles">
            {MARKETS.map((market) => (
              <div key={market}>
                <Placeholder height={TILE_PX} />
              </div>
            ))}
          </div>
        }
      >
        {(indices) => (
          <div className="index-tiles">
            {indices.map((index) => (
              <IndexTile key={index.name} index={index} />
            ))}
          </div>
        )}
      </ReadState>
    </Panel>
  )
}
