import { Market } from '@models/Market'

import type { TradingCalendar } from './calendar'
import { fromDayNumber, lastAtOrBefore, toDayNumber, yearOf } from './dates'
import { percentChange, tidy } from './figure'
import {
  type Break,
  type Closes,
  type Listing,
  NO_STEPS,
  type Steps,
} from './series'

const MAIN_LIMIT = 0.1
const WIDE_LIMIT = 0.3
const TOLERANCE = 0.05
const OPENING_DAYS = 3
/** The opening days end within this many calendar days, even across an Eid. */
export const OPENING_SPAN_DAYS = 21
/** A history re-based by more than this has had its number of shares changed. */
export const SHARE_CHANGE = 0.05

type DailyLimit = (day: number) => number

function dailyLimitOf(
  { market, listingDate, listingYear, transferDate }: Listing,
  firstDay: number,
  calendar: TradingCalendar
): DailyLimit {
  if (market === Market.NOMU) return () => WIDE_LIMIT
  const onMainFrom = transferDate ? toDayNumber(transferDate) : -Infinity
  // With only a year on record, a first close in that year stands for the listing.
  const undated =
    listingYear === yearOf(fromDayNumber(firstDay)) ? firstDay : -Infinity
  const listedOn = listingDate ? toDayNumber(listingDate) : undated
  const isOpening = (day: number): boolean =>
    day >= listedOn &&
    day - listedOn <= OPENING_SPAN_DAYS &&
    calendar.tradingDaysBetween(listedOn, day) < OPENING_DAYS
  return (day) => (day < onMainFrom || isOpening(day) ? WIDE_LIMIT : MAIN_LIMIT)
}

/** Takes closes on trading days only. */
export function findSteps(
  { days, closes }: Closes,
  listing: Listing,
  calendar: TradingCalendar
): Steps {
  if (days.length < 2) return NO_STEPS
  const limitOn = dailyLimitOf(listing, days[0]!, calendar)

  function exceedsLimit(from: number, to: number): boolean {
    const step = closes[to]! / closes[from]! - 1
    if (Math.abs(step) < MAIN_LIMIT + TOLERANCE) return false
    let reach = 1
    for (let day = days[from]! + 1; day <= days[to]!; day++) {
      if (day === days[to] || calendar.isTradingDay(day)) {
        reach *= 1 + Math.sign(step) * limitOn(day)
      }
    }
    return tidy(Math.abs(step) - Math.abs(reach - 1)) > TOLERANCE
  }

  function isUndone(at: number): boolean {
    const next = closes[at + 1]
    if (next === undefined) return false
    const distanceTo = (close: number): number =>
      Math.abs(Math.log(next / close))
    return (
      distanceTo(closes[at - 1]!) < distanceTo(closes[at]!) &&
      !exceedsLimit(at - 1, at + 1)
    )
  }

  const breaks: Break[] = []
  const glitches: number[] = []
  for (let at = 1; at < days.length; at++) {
    if (!exceedsLimit(at - 1, at)) continue
    if (isUndone(at)) {
      glitches.push(days[at]!)
      // The step back is no break either.
      at++
      continue
    }
    breaks.push({
      day: days[at]!,
      changePercent: percentChange(closes[at - 1]!, closes[at]!),
      before: { day: days[at - 1]!, close: closes[at - 1]! },
      first: { day: days[0]!, close: closes[0]! },
      isConfirmed: at + 1 < days.length,
    })
  }
  return { breaks, glitches }
}

/**
 * The days of breaks that an adjusted history has removed: the share count
 * still changed then. A glitch, a corrected typo or a better calendar also
 * removes a break, but leaves the earlier history as it was.
 */
export function adjustedAway(
  previous: readonly Break[],
  current: readonly Break[],
  stored: Closes
): number[] {
  const isAmong = (breaks: readonly Break[], { day }: Break): boolean =>
    breaks.some((other) => other.day === day)

  /** Null when that day is no longer stored. */
  function hasMoved({ day, close }: Break['before']): boolean | null {
    const at = lastAtOrBefore(stored.days, day)
    if (stored.days[at] !== day) return null
    return Math.abs(stored.closes[at]! / close - 1) > SHARE_CHANGE
  }

  function wasAdjusted(gone: Break): boolean {
    const beforeMoved = hasMoved(gone.before)
    if (beforeMoved === null) return gone.isConfirmed
    // An adjusted file that starts late pushes the step back to its own first day.
    const wasPushedBack = current.some(
      (step) => step.day < gone.day && !isAmong(previous, step)
    )
    return beforeMoved && (hasMoved(gone.first) !== false || wasPushedBack)
  }

  return previous
    .filter((step) => !isAmong(current, step) && wasAdjusted(step))
    .map(({ day }) => day)
}
