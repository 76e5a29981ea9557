import type { Knex } from 'knex'

import { Market } from '@models/Market'
import { type Chart, ChartPeriod, type PriceBar } from '@models/chart'
import { checkRange } from '@services/content/filters'
import { readDataset } from '@services/dataset'
import {
  LONGEST_CLOSURE_DAYS,
  TradingCalendar,
  readCalendar,
} from '@services/figures/calendar'
import {
  type Span,
  drawChart,
  emptySpan,
  spanSince,
} from '@services/figures/chart'
import { endOfMonth, toDayNumber, yearOf } from '@services/figures/dates'
import { NO_PRICE } from '@services/figures/figure'
import { AVERAGE_SPAN_DAYS } from '@services/figures/levels'
import type { PriceFigures, Snapshot } from '@services/figures/priceFigures'
import { readCloses } from '@services/figures/readCloses'
import { PERIOD_STARTS, moveBetween } from '@services/figures/returns'
import {
  type Closes,
  NO_STEPS,
  type Series,
  withoutFiller,
} from '@services/figures/series'

import { currentSymbol } from './symbols'

export interface ChartRequest {
  period: ChartPeriod
  year?: number | null
  month?: number | null
}

/** The days to read, and how to find the span among them. */
interface Plan {
  from?: number
  to?: number
  spanOf(series: Series): Span
}

const NO_CLOSES: Closes = { days: [], closes: [] }

const TREND_PERIODS = {
  ONE_WEEK: '1W',
  ONE_MONTH: '1M',
  THREE_MONTHS: '3M',
  ONE_YEAR: '1Y',
} as const

// Room for the base close, its 200-day average, and the calendar around them.
const LEAD_DAYS = AVERAGE_SPAN_DAYS[200] + 2 * LONGEST_CLOSURE_DAYS

const planBetween = (since: string, until: string): Plan => ({
  from: toDayNumber(since) - LEAD_DAYS,
  to: toDayNumber(until) + LONGEST_CLOSURE_DAYS,
  spanOf: (series) => spanSince(series, since, until),
})

function planPeriod(period: ChartPeriod, { date, dayMove }: Snapshot): Plan {
  if (period === ChartPeriod.ALL) {
    return {
      spanOf(series) {
        const end = series.days.length - 1
        return { start: 0, end, move: moveBetween(series, 0, end) }
      },
    }
  }
  if (period === ChartPeriod.ONE_DAY) {
    return {
      from: dayMove.value ? toDayNumber(date) - LEAD_DAYS : undefined,
      spanOf: ({ days }) => ({
        start: Math.max(days.length - 2, 0),
        end: days.length - 1,
        move: dayMove,
      }),
    }
  }
  return planBetween(PERIOD_STARTS[TREND_PERIODS[period]](date), date)
}

async function planChart(
  db: Knex,
  { period, year, month }: ChartRequest,
  latest: Snapshot
): Promise<Plan> {
  if (year == null && month == null) return planPeriod(period, latest)
  const inYear = year ?? yearOf((await readDataset(db)).marketDate!)
  return planBetween(
    endOfMonth(inYear, (month ?? 1) - 1),
    endOfMonth(inYear, month ?? 12)
  )
}

export async function readChart(
  db: Knex,
  wanted: string,
  request: ChartRequest
): Promise<Chart> {
  checkRange('year', request.year, 1900, 2999)
  checkRange('month', request.month, 1, 12)
  const row: { symbol: string; figures: PriceFigures } | undefined = await db(
    'priceFigures'
  )
    .where('symbol', currentSymbol(db, wanted))
    .first()
  if (!row?.figures.latest) {
    return {
      symbol: wanted,
      comparedWith: null,
      ...drawChart({ ...NO_CLOSES, ...NO_STEPS }, emptySpan(NO_PRICE)),
    }
  }

  const {
    symbol,
    figures: { breaks, glitches, listing, storedFrom },
  } = row
  const {
    from = storedFrom - LONGEST_CLOSURE_DAYS,
    to,
    spanOf,
  } = await planChart(db, request, row.figures.latest)
  const symbols = new Set([symbol, Market.TASI, listing?.market ?? symbol])
  const stored = await readCloses(db, [...symbols], {
    from,
    to,
    withVolume: true,
  })
  const calendar = new TradingCalendar(stored.get(Market.TASI)?.days ?? [])
  const series = {
    ...withoutFiller(stored.get(symbol) ?? NO_CLOSES, calendar),
    breaks,
    glitches,
  }
  const chart = drawChart(
    series,
    spanOf(series),
    listing ? stored.get(listing.market) : undefined
  )
  const isCompared = chart.points.some(({ indexClose }) => indexClose !== null)
  return { symbol, comparedWith: isCompared ? listing!.market : null, ...chart }
}

export async function readPrices(
  db: Knex,
  symbol: string
): Promise<PriceBar[]> {
  const bars: PriceBar[] = await db('prices')
    .select('date', 'open', 'high', 'low', 'close', 'volume')
    .where('symbol', currentSymbol(db, symbol))
    .orderBy('date')
  const calendar = await readCalendar(db)
  return bars.filter(({ date }) => !calendar.isClosed(toDayNumber(date)))
}
