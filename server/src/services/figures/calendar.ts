import type { Knex } from 'knex'

import { fromDayNumber, toDayNumber, weekdayOf } from './dates'

/** The exchange has never closed for longer; a wider gap is missing data. */
export const LONGEST_CLOSURE_DAYS = 14

const THURSDAYS_END = toDayNumber('2006-06-15')
const SUNDAY_WEEK_START = toDayNumber('2013-06-29')
const [THURSDAY, FRIDAY, SATURDAY] = [4, 5, 6]

function isInTradingWeek(day: number): boolean {
  const weekday = weekdayOf(day)
  if (weekday === THURSDAY)
    return day < THURSDAYS_END || day >= SUNDAY_WEEK_START
  if (weekday === SATURDAY) return day < SUNDAY_WEEK_START
  return weekday !== FRIDAY
}

function isFixedHoliday(day: number): boolean {
  const date = fromDayNumber(day)
  return (
    (date.endsWith('09-23') && date > '2005') ||
    (date.endsWith('02-22') && date > '2022')
  )
}

/**
 * Where the loaded TASI has no gap above 14 days, its days are the trading
 * days. Elsewhere only the trading week is known. Days are day numbers.
 */
export class TradingCalendar {
  private readonly openDays: ReadonlySet<number>
  private readonly closedDays = new Set<number>()

  /** `tasiDays` is ascending. */
  constructor(readonly tasiDays: readonly number[]) {
    this.openDays = new Set(tasiDays)
    for (let at = 1; at < tasiDays.length; at++) {
      const [from, to] = [tasiDays[at - 1]!, tasiDays[at]!]
      if (to - from > LONGEST_CLOSURE_DAYS) continue
      for (let day = from + 1; day < to; day++) this.closedDays.add(day)
    }
  }

  /** A price on such a day is a vendor's filler. */
  isClosed(day: number): boolean {
    return this.closedDays.has(day)
  }

  private covers(day: number): boolean {
    return this.openDays.has(day) || this.closedDays.has(day)
  }

  isTradingDay(day: number): boolean {
    return this.covers(day) ? this.openDays.has(day) : isInTradingWeek(day)
  }

  /** Trading days after `from`, up to and including `to`. */
  tradingDaysBetween(from: number, to: number): number {
    let count = 0
    for (let day = from + 1; day <= to; day++) {
      if (this.isTradingDay(day)) count++
    }
    return count
  }

  /** Whether `earlier` is the trading day before `day`. Where TASI cannot tell, it may be `allowance` days older. */
  isDayBefore(earlier: number, day: number, allowance: number): boolean {
    if (day - earlier > LONGEST_CLOSURE_DAYS) return false
    let isCertain = true
    for (let between = earlier + 1; between < day; between++) {
      if (this.openDays.has(between)) return false
      isCertain &&= this.isClosed(between)
    }
    return isCertain || day - earlier <= allowance
  }

  /** The days, ascending, that the two calendars disagree on. */
  differencesFrom(other: TradingCalendar): number[] {
    const onlyIn = (one: TradingCalendar, two: TradingCalendar): number[] => [
      ...one.tasiDays.filter((day) => !two.openDays.has(day)),
      ...[...one.closedDays].filter((day) => !two.isClosed(day)),
    ]
    return [...onlyIn(this, other), ...onlyIn(other, this)].sort(
      (a, b) => a - b
    )
  }

  /** The first trading day after a YYYY-MM-DD date. */
  nextTradingDay(date: string): string {
    let day = toDayNumber(date) + 1
    while (
      !this.isTradingDay(day) ||
      (!this.covers(day) && isFixedHoliday(day))
    )
      day++
    return fromDayNumber(day)
  }
}

/** The calendar of the TASI rows stored now, this transaction's included. */
export async function readCalendar(db: Knex): Promise<TradingCalendar> {
  const { rows } = await db.raw<{ rows: [{ days: number[] | null }] }>(
    `select json_agg(date - date '1970-01-01' order by date) as days
     from prices where symbol = 'TASI'`
  )
  return new TradingCalendar(rows[0].days ?? [])
}
