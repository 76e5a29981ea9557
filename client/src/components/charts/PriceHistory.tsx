import { Switch } from 'antd'
import type { ReactNode } from 'react'

import {
  formatChangePercent,
  formatDate,
  formatNumber,
  formatPrice,
} from '@common/format'
import { isIndex } from '@common/markets'
import { Panel } from '@components/cards/Panel'
import { Placeholder } from '@components/cards/Placeholder'
import { ReadState } from '@components/cards/ReadState'
import { Change } from '@components/figures/Change'
import { ChoiceButtons } from '@components/filters/ChoiceButtons'
import { type PriceChart, usePriceChart } from '@hooks/api/usePriceChart'

import { PricePlot } from './PricePlot'
import { isBreak } from './priceSeries'
import {
  MONTH_CHOICES,
  PERIOD_CHOICES,
  RANGE_CHOICES,
  usePriceFilters,
} from './usePriceFilters'

const HEADLINE_AND_READOUT_PX = 68

export interface PriceHistoryProps {
  /** A company's symbol, TASI or NOMU. */
  symbol: string
  title: string
  /** Adds volume, the 50- and 200-day averages, and height. */
  detailed?: boolean
}

function Headline({
  symbol,
  chart,
  compare,
}: {
  symbol: string
  chart: PriceChart
  compare: boolean
}): ReactNode {
  const format = isIndex(symbol) ? formatNumber : formatPrice
  return (
    <div className="price-headline" data-testid="chart-headline">
      <strong>{format(chart.lastValue)}</strong>
      <Change value={chart.changePercent} zeroIsUp />
      <span className="muted">
        {chart.reason ??
          `${formatDate(chart.baseDate)} to ${formatDate(chart.lastDate)}`}
      </span>
      {compare && (
        <span className="muted">
          {chart.comparedWith ? (
            <>
              {chart.comparedWith} <Change value={chart.indexChangePercent} />
            </>
          ) : (
            'Its index is not loaded for these dates.'
          )}
        </span>
      )}
    </div>
  )
}

function BreakNotes({ points }: Pick<PriceChart, 'points'>): ReactNode {
  const steps = points
    .filter(isBreak)
    .map(
      ({ date, breakPercent }) =>
        `${formatChangePercent(breakPercent)} on ${formatDate(date)}`
    )
  if (steps.length === 0) return null
  return (
    <p className="price-breaks muted">
      Break in the prices: {steps.join('; ')}. A step past the daily limit is
      most likely an unadjusted split or bonus issue, so no change is measured
      across it.
    </p>
  )
}

export function PriceHistory({
  symbol,
  title,
  detailed = false,
}: PriceHistoryProps): ReactNode {
  const { span, periodName, compare: compareWanted, update } = usePriceFilters()
  const read = usePriceChart(symbol, span)
  const compare = compareWanted && !isIndex(symbol)
  const height = detailed ? 440 : 250
  const month = String(span.month)

  return (
    <Panel
      title={title}
      extra={
        <ChoiceButtons
          label="Period"
          choices={PERIOD_CHOICES}
          selected={periodName}
          onChoose={(period) => update({ period, range: 'all', month: '' })}
        />
      }
    >
      <div
        className="reserved"
        style={{ minHeight: height + HEADLINE_AND_READOUT_PX }}
      >
        <ReadState
          read={read}
          emptyText="No price data available for this period"
          errorText="Failed to fetch performance data"
          isEmpty={({ points }) => points.length === 0}
          loading={<Placeholder height={height + HEADLINE_AND_READOUT_PX} />}
        >
          {(chart) => (
            <div>
              <Headline symbol={symbol} chart={chart} compare={compare} />
              <PricePlot
                label={`${symbol} closing prices`}
                points={chart.points}
                height={height}
                detailed={detailed}
                comparedWith={compare ? chart.comparedWith : null}
              />
              <BreakNotes points={chart.points} />
            </div>
          )}
        </ReadState>
      </div>
      <div className="price-filters">
        <ChoiceButtons
          label="Range"
          choices={RANGE_CHOICES}
          selected={span.thisYear ? 'thisYear' : 'all'}
          onChoose={(range) =>
            update(range === 'all' ? { range, month: '' } : { range })
          }
        />
        <ChoiceButtons
          label="Month"
          choices={MONTH_CHOICES}
          selected={month}
          onChoose={(chosen) =>
            update({ month: chosen === month ? '' : chosen })
          }
        />
        {!isIndex(symbol) && (
          <label>
            <Switch
              size="small"
              checked={compare}
              onChange={(checked) =>
                update({ compare: checked ? 'index' : '' })
              }
            />
            Compare with index
          </label>
        )}
      </div>
    </Panel>
  )
}
