// Dates are YYYY-MM-DD text, worked on in UTC so that no time zone moves one.
const DAY_MS = 24 * 60 * 60 * 1000

/** Days since 1970-01-01. */
export const toDayNumber = (date: string): number => Date.parse(date) / DAY_MS

const printedDays = new Map<number, string>()

/** Remembered, because a long chart prints thousands of days and `Date` is slow. */
export function fromDayNumber(day: number): string {
  let date = printedDays.get(day)
  if (!date) {
    date = new Date(day * DAY_MS).toISOString().slice(0, 10)
    // Only days from 1970 to 2079, which bounds the memory.
    if (day >= 0 && day < 40_000) printedDays.set(day, date)
  }
  return date
}

export const addDays = (date: string, days: number): string =>
  fromDayNumber(toDayNumber(date) + days)

export const daysBetween = (from: string, to: string): number =>
  toDayNumber(to) - toDayNumber(from)

/** 0 is Sunday. */
export const weekdayOf = (day: number): number => (((day + 4) % 7) + 7) % 7

export const yearOf = (date: string): number => Number(date.slice(0, 4))

export const monthOf = (date: string): number => Number(date.slice(5, 7))

/** Month 0 is the December before. */
export const endOfMonth = (year: number, month: number): string =>
  fromDayNumber(Date.UTC(year, month, 0) / DAY_MS)

/** The same date some months earlier; 31 March goes back to the end of February. */
export function monthsBefore(date: string, months: number): string {
  const monthEnd = endOfMonth(yearOf(date), monthOf(date) - months)
  const sameDate = monthEnd.slice(0, 8) + date.slice(8)
  return sameDate < monthEnd ? sameDate : monthEnd
}

/** The market closes at 15:20 in Riyadh. */
export const closingTime = (date: string): string => `${date}T12:20:00.000Z`

/** The position of the last of the ascending `values` at or before `value`, or -1. */
export function lastAtOrBefore<Value>(
  values: readonly Value[],
  value: Value
): number {
  let [low, high] = [0, values.length]
  while (low < high) {
    const middle = (low + high) >>> 1
    if (values[middle]! <= value) low = middle + 1
    else high = middle
  }
  return low - 1
}
