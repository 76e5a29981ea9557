// Compares a file's closes with the stored ones, on the days that both have.
import { SHARE_CHANGE } from '@services/figures/breaks'
import { median } from '@services/figures/figure'

import type { Bar } from './Bar'

const LEAST_SHARED_DAYS = 3
const BASIS_TOLERANCE = 0.005
const LEAST_DAYS_TO_TELL_APART = 20
const WEEK_DAYS = 7
const HALALA = 0.01

export interface SharedDay {
  day: number
  storedClose: number
  /** The file's close over the stored one, with a lone odd day smoothed away. */
  ratio: number
}

export interface Comparison {
  days: SharedDay[]
  medianRatio: number
  isOtherBasis: boolean
  /** Another basis changes the ratio now and then; another company, nearly every day. */
  isUnrelated: boolean
}

// The allowance keeps a difference of exactly the tolerance inside it.
const differs = (ratio: number, tolerance: number): boolean =>
  Math.abs(ratio - 1) > tolerance + 1e-12

export const isShareChange = (ratio: number): boolean =>
  differs(ratio, SHARE_CHANGE)

/** Over longer gaps dividends move the ratio, and rounding moves that of a cheap share. */
function movesApart(shared: Bar[], ratios: number[]): boolean {
  const moved = shared.flatMap(({ day, close }, at) =>
    at > 0 && day - shared[at - 1]!.day <= WEEK_DAYS
      ? differs(
          ratios[at]! / ratios[at - 1]!,
          BASIS_TOLERANCE + HALALA / Math.min(close, close * ratios[at]!)
        )
      : []
  )
  return (
    moved.length + 1 >= LEAST_DAYS_TO_TELL_APART &&
    moved.filter(Boolean).length > moved.length * 0.4
  )
}

/** Both series are oldest first. Undefined if they share too few days to tell. */
export function compareSeries(
  stored: Bar[],
  given: Bar[]
): Comparison | undefined {
  if (stored.length < LEAST_SHARED_DAYS) return undefined
  const closes = new Map(given.map(({ day, close }) => [day, close]))
  const shared = stored.filter(({ day }) => closes.has(day))
  if (shared.length < LEAST_SHARED_DAYS) return undefined

  const ratios = shared.map(({ day, close }) => closes.get(day)! / close)
  const medianRatio = median(ratios)
  const days = shared.map(({ day, close }, at) => {
    const start = Math.min(Math.max(at - 1, 0), ratios.length - 3)
    const [a, b, c] = [ratios[start]!, ratios[start + 1]!, ratios[start + 2]!]
    const nearby = Math.max(Math.min(a, b), Math.min(Math.max(a, b), c))
    // The overall median has the least rounding in it.
    return {
      day,
      storedClose: close,
      ratio: differs(nearby / medianRatio, BASIS_TOLERANCE)
        ? nearby
        : medianRatio,
    }
  })
  const isOtherBasis = differs(medianRatio, BASIS_TOLERANCE)
  return {
    days,
    medianRatio,
    isOtherBasis,
    isUnrelated: isOtherBasis && movesApart(shared, ratios),
  }
}

const rounded = (value: number): number => Number(value.toPrecision(10))

function rescaleBar(bar: Bar, ratio: number): Bar {
  const scale = (price: number | null): number | null =>
    price && rounded(price * ratio)
  return {
    day: bar.day,
    open: scale(bar.open),
    high: scale(bar.high),
    low: scale(bar.low),
    close: scale(bar.close)!,
    // A small ratio is an adjustment for dividends, which leaves the number of shares alone.
    volume:
      bar.volume && isShareChange(ratio)
        ? Math.round(bar.volume / ratio)
        : bar.volume,
  }
}

/**
 * The stored bars on the file's basis. Each takes the ratio of a neighbouring
 * shared day, because an unadjusted step gives its two sides different ratios.
 */
export function rescaleSeries(stored: Bar[], { days }: Comparison): Bar[] {
  let next = 0
  return stored.map((bar) => {
    while (next < days.length - 1 && days[next]!.day < bar.day) next++
    const after = days[next]!
    const before = bar.day < after.day ? (days[next - 1] ?? after) : after
    const distance = ({ storedClose }: SharedDay): number =>
      Math.abs(Math.log(bar.close / storedClose))
    return rescaleBar(
      bar,
      (distance(before) < distance(after) ? before : after).ratio
    )
  })
}

/** The day after `from`, and up to `to`, on which the stored closes moved most. */
function largestStep(stored: Bar[], from: number, to: number): number {
  const span = stored.filter(({ day }) => day >= from && day <= to)
  const moves = span
    .slice(1)
    .map(({ close }, at) => Math.abs(Math.log(close / span[at]!.close)))
  const largest = Math.max(...moves)
  return isShareChange(Math.exp(largest))
    ? span[moves.indexOf(largest) + 1]!.day
    : to
}

/** The days on which the comparison shows that the number of shares changed. */
export function shareChangeDays(
  { days, isOtherBasis }: Comparison,
  stored: Bar[],
  fileEnd: number
): number[] {
  const storedEnd = stored.at(-1)!.day
  const lastRatio = days.at(-1)!.ratio
  // A stretch that differs and then agrees again is a vendor's error.
  const steps = isShareChange(days[0]!.ratio / lastRatio)
    ? days.slice(1).flatMap(({ day, ratio }, at) => {
        const before = days[at]!
        return isShareChange(before.ratio / ratio)
          ? largestStep(stored, before.day, day)
          : []
      })
    : []
  if (!isOtherBasis || !isShareChange(lastRatio)) return steps
  // It came after the older series ended. The latest such day is the safe one.
  return [
    ...steps,
    Math.max(fileEnd, storedEnd, Math.min(fileEnd, storedEnd) + 1),
  ]
}
