import { addDays, toDayNumber, weekdayOf } from '@services/figures/dates'

export const MARKET_DATE = '2025-12-18'
export const HISTORY_START = '2022-12-18'

const SUNDAY_WEEK_BEGAN = '2013-06-29'

const hijri = new Intl.DateTimeFormat('en-u-ca-islamic-umalqura', {
  timeZone: 'UTC',
  month: '2-digit',
  day: '2-digit',
})

function isEid(date: string): boolean {
  const monthAndDay = hijri.format(Date.parse(date))
  return (
    (monthAndDay >= '09/29' && monthAndDay <= '10/04') ||
    (monthAndDay >= '12/09' && monthAndDay <= '12/14')
  )
}

const isNationalDay = (date: string): boolean =>
  date.endsWith('09-23') || (date >= '2022' && date.endsWith('02-22'))

function isWeekend(date: string): boolean {
  const weekend = date < SUNDAY_WEEK_BEGAN ? [4, 5] : [5, 6]
  return weekend.includes(weekdayOf(toDayNumber(date)))
}

const isTradingDay = (date: string): boolean =>
  !isWeekend(date) && !isNationalDay(date) && !isEid(date)

/** The date itself if the market is open, else the nearest open day that way. */
export function tradingDay(date: string, direction: 1 | -1 = 1): string {
  while (!isTradingDay(date)) date = addDays(date, direction)
  return date
}

export const tradingDayBefore = (date: string): string =>
  tradingDay(addDays(date, -1), -1)

/** Newest first, like every series here: position 0 is the market date. */
export function tradingDays(scale: number): string[] {
  const days = [MARKET_DATE]
  const extend = (): number => days.push(tradingDayBefore(days.at(-1)!))
  while (days.at(-1)! > HISTORY_START) extend()
  const length = days.length * scale
  while (days.length < length) extend()
  return days
}
