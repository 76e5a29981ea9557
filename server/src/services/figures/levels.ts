// Moving averages and the 52-week range.
import { LONGEST_CLOSURE_DAYS } from './calendar'
import { fromDayNumber, lastAtOrBefore, toDayNumber } from './dates'
import { type Explained, tidy, unknown } from './figure'
import { PERIOD_STARTS, acrossBreak } from './returns'
import { type Listing, type Series, breakBetween } from './series'

/** Closes spread over more calendar days than this are not daily ones. */
export const AVERAGE_SPAN_DAYS = { 50: 100, 200: 365 }

const LONGEST_GAP_DAYS = 92

/** How far back any figure at one close looks. */
export const LOOK_BACK_DAYS = 366 + LONGEST_GAP_DAYS

function soundCloses(
  { days, closes, glitches }: Series,
  start: number,
  end: number
): number[] {
  const all = closes.slice(start, end + 1)
  return glitches.length === 0
    ? all
    : all.filter((_, at) => !glitches.includes(days[start + at]!))
}

export function movingAverage(
  series: Series,
  at: number,
  length: 50 | 200
): number | null {
  const { days, closes, breaks, glitches } = series
  const start = at - length + 1
  if (
    start < 0 ||
    days[at]! - days[start]! > AVERAGE_SPAN_DAYS[length] ||
    breakBetween(breaks, days[start]!, days[at]!)
  ) {
    return null
  }
  // A long chart asks for thousands of these, so the closes are not copied.
  let total = 0
  let counted = 0
  for (let position = start; position <= at; position++) {
    if (glitches.includes(days[position]!)) continue
    total += closes[position]!
    counted++
  }
  return tidy(total / counted)
}

export interface Range {
  low: number
  high: number
  firstDate: string
}

/** Whether the company listed after `yearAgo`, and its closes start then. */
function startsAtRecentListing(
  listing: Listing | null,
  firstDay: number,
  yearAgo: string
): boolean {
  // With only a year, a later first close could be the first of a short file.
  const earliest =
    listing?.listingDate ??
    (listing?.listingYear && `${listing.listingYear}-01-01`)
  return (
    !!earliest &&
    earliest > yearAgo &&
    firstDay - toDayNumber(earliest) <= LONGEST_CLOSURE_DAYS
  )
}

export function yearRangeAt(
  series: Series,
  at: number,
  listing: Listing | null
): Explained<Range> {
  const { days, breaks } = series
  const yearAgo = PERIOD_STARTS['1Y'](fromDayNumber(days[at]!))
  const base = lastAtOrBefore(days, toDayNumber(yearAgo))
  if (base < 0 && !startsAtRecentListing(listing, days[0]!, yearAgo)) {
    return unknown('Less than a year of closes is on record.')
  }
  for (let position = Math.max(base, 0) + 1; position <= at; position++) {
    if (days[position]! - days[position - 1]! > LONGEST_GAP_DAYS) {
      return unknown('More than three months of closes are missing.')
    }
  }
  const start = days[base] === toDayNumber(yearAgo) ? base : base + 1
  const step = breakBetween(breaks, days[start]!, days[at]!)
  if (step) return unknown(acrossBreak(step))
  const year = soundCloses(series, start, at)
  return {
    value: {
      low: Math.min(...year),
      high: Math.max(...year),
      firstDate: fromDayNumber(days[start]!),
    },
  }
}
