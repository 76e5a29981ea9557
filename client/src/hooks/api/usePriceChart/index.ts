import {
  type ChartPeriod,
  PriceChartDocument,
  type PriceChartQuery,
} from '@api/generated/graphql'
import { useDataset } from '@hooks/api/useDataset'
import { type Read, useRead } from '@hooks/api/useRead'

export type PriceChart = PriceChartQuery['chart']
export type PricePoint = PriceChart['points'][number]

/** A month overrides the year, and the year overrides the period. */
export interface ChartSpan {
  period: ChartPeriod
  /** The year of the market date. */
  thisYear: boolean
  month: number | undefined
}

export function usePriceChart(
  symbol: string,
  { period, thisYear, month }: ChartSpan
): Read<PriceChart> {
  const dataset = useDataset()
  const needsYear = thisYear && !month
  const marketDate = needsYear ? dataset.data?.marketDate : null
  const year = marketDate ? Number(marketDate.slice(0, 4)) : undefined
  const waiting = marketDate === undefined
  const chart = useRead(
    PriceChartDocument,
    waiting ? null : { symbol, period, year, month },
    (result) => result.chart
  )
  return waiting ? { ...dataset, data: undefined } : chart
}
