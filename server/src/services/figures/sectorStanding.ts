import { formatNumber } from '@common/format'
import {
  type KeyFigure,
  type KeyFigureName,
  MedianSide,
  type SectorStanding,
  Verdict,
} from '@models/keyFigures'

import { groupBy, median, tidy } from './figure'

const FEWEST_COMPANIES = 5

// EPS is absent: it depends on the number of shares, so it does not compare.
const FAVOURABLE_SIDE: Partial<Record<KeyFigureName, MedianSide>> = {
  PRICE_TO_EARNINGS: MedianSide.BELOW,
  PRICE_TO_BOOK: MedianSide.BELOW,
  PRICE_TO_SALES: MedianSide.BELOW,
  RETURN_ON_EQUITY: MedianSide.ABOVE,
  NET_MARGIN: MedianSide.ABOVE,
  DEBT_TO_EQUITY: MedianSide.BELOW,
  DIVIDEND_YIELD: MedianSide.ABOVE,
}

function sideOf(value: number, middle: number): MedianSide {
  const readsTheSame =
    Math.abs(value - middle) < 0.01 &&
    formatNumber(value) === formatNumber(middle)
  if (readsTheSame) return MedianSide.AT
  return value > middle ? MedianSide.ABOVE : MedianSide.BELOW
}

/** One figure's known values in a sector, and their median. */
interface SectorValues {
  values: readonly number[]
  middle: number
}

function sectorValuesOf(figures: readonly KeyFigure[]): SectorValues {
  const values = figures.map(({ value }) => value!)
  return { values, middle: tidy(median(values)) }
}

/** `sector` includes the figure's own value. */
function standingOf(
  { name, value }: KeyFigure,
  sector: SectorValues | undefined
): SectorStanding | null {
  const favourable = FAVOURABLE_SIDE[name]
  if (value === null || !favourable || !sector) return null
  const { values, middle } = sector
  const count = values.length
  if (count < FEWEST_COMPANIES) return null
  const side = sideOf(value, middle)
  const lowestFirst = favourable === MedianSide.BELOW
  const offMedian =
    side === favourable ? Verdict.FAVOURABLE : Verdict.UNFAVOURABLE
  return {
    rank:
      1 +
      values.filter((other) => (lowestFirst ? other < value : other > value))
        .length,
    rankedBy: lowestFirst ? 'lowest first' : 'highest first',
    count,
    median: middle,
    side,
    verdict: side === MedianSide.AT ? Verdict.NEUTRAL : offMedian,
  }
}

/** Takes the key figures of each company in one sector, and adds their standings. */
export function rankInSector(companies: readonly KeyFigure[][]): KeyFigure[][] {
  const known = companies.flat().filter(({ value }) => value !== null)
  const byName = new Map(
    [...groupBy(known, ({ name }) => name)].map(([name, figures]) => [
      name,
      sectorValuesOf(figures),
    ])
  )
  return companies.map((figures) =>
    figures.map((figure) => ({
      ...figure,
      standing: standingOf(figure, byName.get(figure.name)),
    }))
  )
}
