import { fromDayNumber, weekdayOf } from '@services/figures/dates'

import { Refusal } from '../Refusal'
import type { Bar, FileBar } from './Bar'

const LEAST_LONG_BARS = 3
const WEEK_STARTS = [6, 0, 1]

/** `first`, with the figures that it lacks taken from `second`. */
export const filledFrom = (first: Bar, second: Bar): Bar => ({
  day: first.day,
  open: first.open ?? second.open,
  high: first.high ?? second.high,
  low: first.low ?? second.low,
  close: first.close,
  volume: first.volume ?? second.volume,
})

/** Of two bars for one day, keeps the one with the larger volume. */
function mergeRepeat(
  symbol: string,
  earlier: FileBar,
  later: FileBar
): FileBar {
  // Vendors' single-precision noise, as in 35.200001, is no disagreement.
  if (Math.abs(later.close / earlier.close - 1) > 1e-6) {
    throw new Refusal(
      `Lines ${earlier.line} and ${later.line} give ${symbol} two closes for ${fromDayNumber(later.day)}: ${earlier.close} and ${later.close}. Keep one row.`
    )
  }
  const isFuller = (later.volume ?? -1) > (earlier.volume ?? -1)
  return {
    ...(isFuller ? filledFrom(later, earlier) : filledFrom(earlier, later)),
    line: later.line,
  }
}

/** One bar for each day, oldest first. */
export function distinctDays(
  symbol: string,
  blocks: Iterable<FileBar[]>
): { series: Bar[]; repeats: number } {
  const byDay = new Map<number, FileBar>()
  let rows = 0
  for (const bars of blocks) {
    rows += bars.length
    for (const bar of bars) {
      const earlier = byDay.get(bar.day)
      byDay.set(bar.day, earlier ? mergeRepeat(symbol, earlier, bar) : bar)
    }
  }
  return {
    series: [...byDay.values()].sort((a, b) => a.day - b.day),
    repeats: rows - byDay.size,
  }
}

/** A long bar opens near the last one's close; a day picked from each week opens near its own. */
function coversTheGaps(bars: Bar[]): boolean {
  let within = 0
  let between = 0
  for (const [at, { open, close }] of bars.entries()) {
    if (at === 0 || open === null) continue
    within += Math.abs(close - open)
    between += Math.abs(open - bars[at - 1]!.close)
  }
  return within > 2 * between
}

/** Vendors date a weekly or monthly bar by its first day, but give its last day's close. */
export function refuseLongBars(series: Bar[]): void {
  // Such a file may start on the day of listing, and Yahoo ends it with the current day.
  const bars = series.slice(1, -1)
  if (bars.length < LEAST_LONG_BARS) return
  const weekday = weekdayOf(bars[0]!.day)
  const interval = bars.every(({ day }) => fromDayNumber(day).endsWith('-01'))
    ? 'month'
    : WEEK_STARTS.includes(weekday) &&
      bars.every(({ day }) => weekdayOf(day) === weekday) &&
      bars.at(-1)!.day - bars[0]!.day < bars.length * 8 &&
      'week'
  if (interval && coversTheGaps(series)) {
    throw new Refusal(
      `These are ${interval}ly bars: each has the date on which its ${interval} began, but the close with which it ended. Download daily prices instead.`
    )
  }
}
