// Statement figures that are well formed, but cannot be what was meant.
import { daysBetween } from '@services/figures/dates'

import { Refusal } from '../Refusal'
import { type Entry, groupBySymbol } from '../records/recordKind'
import type { Row } from './Kind'

// Well under 1,000, so that growth cannot hide a wrong unit.
const WRONG_UNIT_RATIO = 200
// One file seldom changes its unit, so a rise within it is given more room.
const WRONG_UNIT_RISE = 500
const PERIODS_IN_YEAR: Record<string, number> = {
  annual: 1,
  half: 2,
  quarterly: 4,
}

const periodOf = (row: Row): string =>
  `${row.symbol} ${row.period} ${row.fiscal_date}`

const inFull = (value: unknown): string =>
  (value as number).toLocaleString('en-US')

/** Refuses a figure that stands far apart from all of the company's other periods. */
export function refuseWrongUnit(
  column: string,
  entries: Entry[],
  stored: Row[]
): void {
  const given = entries.filter(({ row }) => row[column])
  const replaced = new Set(given.map(({ row }) => periodOf(row)))
  const kept = stored
    .filter((row) => row[column] && !replaced.has(periodOf(row)))
    .map((row) => ({ row, line: 0 }))
  // A company that has hardly begun to sell is as large as its loss.
  const sizeOf = ({ row }: Entry): number =>
    Math.max(Math.abs(row[column] as number), -Number(row.net_income ?? 0)) *
    (column === 'revenue' ? PERIODS_IN_YEAR[row.period as string]! : 1)
  const isOutOfScale = (small: Entry, large: Entry): boolean =>
    sizeOf(large) / sizeOf(small) >=
    (small.line && large.line && small.row.fiscal_date! < large.row.fiscal_date!
      ? WRONG_UNIT_RISE
      : WRONG_UNIT_RATIO)

  for (const [symbol, periods] of groupBySymbol([...given, ...kept])) {
    periods.sort((a, b) => sizeOf(a) - sizeOf(b))
    const gap = periods.findIndex(
      (entry, at) => at > 0 && isOutOfScale(periods[at - 1]!, entry)
    )
    if (gap < 0) continue
    const sides = [periods.slice(0, gap), periods.slice(gap)].sort(
      (a, b) => a.length - b.length
    )
    const odd = sides.find((side) => side.every(({ line }) => line > 0))
    if (!odd) continue
    const { row, line } = odd[0]!
    const other = sides.find((side) => side !== odd)![0]!.row
    throw new Refusal(
      `Line ${line}, column "${column}": ${inFull(row[column])} is far out of scale with ${symbol}'s ${inFull(other[column])} for ${other.fiscal_date}. Check the unit: a "unit" column can say thousands or millions.`
    )
  }
}

/** Refuses a stored figure's replacement that looks like it with the unit left off. */
export function refuseLostUnit(
  column: string,
  entries: Entry[],
  stored: Row[]
): void {
  const before = new Map(stored.map((row) => [periodOf(row), row[column]]))
  for (const { row, line } of entries) {
    const earlier = before.get(periodOf(row))
    if (row.unit || !row[column] || !earlier) continue
    if (Number(earlier) / Number(row[column]) >= WRONG_UNIT_RISE) {
      throw new Refusal(
        `Line ${line}, column "${column}": ${inFull(row[column])} is far below the ${inFull(earlier)} stored for that period. Check the unit: a "unit" column can say thousands or millions, or units if this is right.`
      )
    }
  }
}

/** A change of year end can put two full years close together, but never three. */
export function refuseQuartersAsYears(entries: Entry[]): void {
  const annual = entries.filter(({ row }) => row.period === 'annual')
  for (const [symbol, years] of groupBySymbol(annual)) {
    const ends = [
      ...new Set(years.map(({ row }) => row.fiscal_date as string)),
    ].sort()
    const third = ends.find(
      (end, at) => at > 1 && daysBetween(ends[at - 2]!, end) < 300
    )
    if (third) {
      const { line } = years.find(({ row }) => row.fiscal_date === third)!
      throw new Refusal(
        `Line ${line} is the third annual statement of ${symbol} within a year. A "period" column must say annual, half or quarterly for each row.`
      )
    }
  }
}
