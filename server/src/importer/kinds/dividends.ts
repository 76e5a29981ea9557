import { readCalendar } from '@services/figures/calendar'
import { fromDayNumber, toDayNumber } from '@services/figures/dates'
import { groupBy } from '@services/figures/figure'

import { Refusal } from '../Refusal'
import { type Entry, type Reconciling, recordKind } from '../records/recordKind'
import * as cell from '../values/cellTypes'
import type { Row } from './Kind'

// An ex-date worked out before an Eid closure was known can be this far off.
const SAME_DIVIDEND_DAYS = 14
const MOST_PER_SHARE = 1000

const dayOf = (date: unknown): number => toDayNumber(date as string)

/** Sources date one dividend differently; storing both would double the yield. */
function isSameDividend(a: Row, b: Row): boolean {
  if (a.eligibility_date && b.eligibility_date)
    return a.eligibility_date === b.eligibility_date
  return (
    Boolean(a.eligibility_date ?? b.eligibility_date) &&
    Math.abs(dayOf(a.ex_date) - dayOf(b.ex_date)) <= SAME_DIVIDEND_DAYS &&
    Math.abs((a.amount as number) / (b.amount as number) - 1) < 0.01
  )
}

async function prepare(
  entries: Entry[],
  { trx, stored }: Reconciling
): Promise<Entry[]> {
  const undated = entries.filter(({ row }) => !row.ex_date)
  if (undated.length === 0) return entries
  const calendar = await readCalendar(trx)
  const storedBySymbol = groupBy(stored, ({ symbol }) => symbol)
  const isTradingDay = (date: unknown): boolean =>
    calendar.nextTradingDay(fromDayNumber(dayOf(date) - 1)) === date
  for (const { row } of undated) {
    row.ex_date = calendar.nextTradingDay(row.eligibility_date as string)
    const known = storedBySymbol
      .get(row.symbol)
      ?.find((other) => isSameDividend(row, other))
    if (known && isTradingDay(known.ex_date)) row.ex_date = known.ex_date
  }
  return entries
}

export const dividends = recordKind({
  table: 'dividends',
  label: 'dividends',
  symbols: 'companies',
  columns: {
    ex_date: cell.date,
    eligibility_date: cell.date,
    payment_date: cell.date,
    amount: cell.price,
    currency: cell.currency,
    fiscal_year: cell.year,
    fiscal_quarter: cell.choice({
      Q1: '1|q1\\d{4}|الربعالاول',
      Q2: '2|q2\\d{4}|الربعالثاني',
      Q3: '3|q3\\d{4}|الربعالثالث',
      Q4: '4|q4\\d{4}|الربعالرابع',
    }),
    period_type: cell.name,
    frequency: cell.name,
    status: cell.lowerCaseName,
    yield_percent: cell.percent,
  },
  key: ['symbol', 'ex_date'],
  required: [['ex_date', 'eligibility_date']],
  figures: ['amount'],
  dateColumn: 'ex_date',
  complete({ row, line }) {
    if ((row.amount as number) > MOST_PER_SHARE) {
      throw new Refusal(
        `Line ${line}, column "amount": "${row.amount}" is too large. Give the amount for one share, not the total paid.`
      )
    }
    row.currency ??= 'SAR'
  },
  prepare,
  supersedes: (stored, given) =>
    given.some((row) => isSameDividend(row, stored)),
  continues: isSameDividend,
})
