import { afterAll, beforeAll, expect, test } from 'vitest'

import { openTestDatabase } from '@support/database'
import { insertRows } from '@support/rows'

let database

const dividend = (symbol, exDate, more = {}) => ({
  symbol,
  exDate,
  amount: 0.3312,
  currency: 'SAR',
  ...more,
})

async function exDates(field) {
  const { list } = await database.query(
    `{ list: ${field} { total items { exDate } } }`
  )
  return { total: list.total, dates: list.items.map(({ exDate }) => exDate) }
}

beforeAll(async () => {
  database = await openTestDatabase('blank')
  await database.db('dataset').insert({ kind: 'IMPORTED' })
  await insertRows(database.db, 'companies', [
    {
      symbol: '2222',
      nameEn: 'Saudi Aramco',
      nameAr: 'أرامكو',
      market: 'TASI',
    },
    { symbol: '9510', nameEn: 'Building', market: 'NOMU' },
  ])
  await insertRows(database.db, 'dividends', [
    dividend('2222', '2024-01-01'),
    dividend('2222', '2025-03-31', {
      fiscalYear: 2024,
      fiscalQuarter: 'Q4',
      paymentDate: '2025-04-10',
    }),
    dividend('9510', '2025-04-01'),
    dividend('2222', '2025-12-18'),
    dividend('9510', '2025-12-21'),
    dividend('2222', '2026-01-05'),
  ])
})
afterAll(() => database.close())

test.each([
  ['quarter: 1', ['2026-01-05', '2025-03-31', '2024-01-01']],
  ['quarter: 1, year: 2025', ['2025-03-31']],
  ['quarter: 4, year: 2024', []],
  ['market: NOMU', ['2025-12-21', '2025-04-01']],
  ['from: "2025-03-31", to: "2025-04-01"', ['2025-04-01', '2025-03-31']],
  ['from: "2025-04-01", to: "2025-03-31"', []],
])('%s goes by ex-date', async (filter, dates) => {
  expect(await exDates(`dividends(${filter})`)).toEqual({
    total: dates.length,
    dates,
  })
})

test('the total counts past the limit', async () => {
  expect(await exDates('dividends(limit: 1)')).toEqual({
    total: 6,
    dates: ['2026-01-05'],
  })
})

test('a row has its company, its stored figures and no made-up yield', async () => {
  const { dividends } = await database.query(`{
    dividends(quarter: 1, year: 2025) {
      items { symbol companyName companyNameAr market amount paymentDate fiscalYear fiscalQuarter yieldPercent }
    }
  }`)
  expect(dividends.items).toEqual([
    {
      symbol: '2222',
      companyName: 'Saudi Aramco',
      companyNameAr: 'أرامكو',
      market: 'TASI',
      amount: 0.3312,
      paymentDate: '2025-04-10',
      fiscalYear: 2024,
      fiscalQuarter: 'Q4',
      yieldPercent: null,
    },
  ])
})

test("upcoming means after the market date, or after the caller's day without one", async () => {
  const upcoming = 'upcomingDividends(today: "2026-01-01", limit: 1)'
  expect(await exDates('upcomingDividends')).toEqual({ total: 0, dates: [] })
  expect(await exDates(upcoming)).toEqual({ total: 1, dates: ['2026-01-05'] })

  await database.db('marketState').insert({ marketDate: '2025-12-18' })
  expect(await exDates(upcoming)).toEqual({ total: 2, dates: ['2025-12-21'] })
})

test("a cancelled dividend is only in its company's history, which gives its status", async () => {
  await insertRows(database.db, 'dividends', [
    dividend('2222', '2026-02-01', { status: 'cancelled' }),
  ])
  expect(await exDates('dividends(year: 2026)')).toEqual({
    total: 1,
    dates: ['2026-01-05'],
  })
  expect(
    (await exDates('upcomingDividends(today: "2025-12-18")')).dates
  ).toEqual(['2025-12-21', '2026-01-05'])
  const { company } = await database.query(
    '{ company(id: "2222") { lastDividend { exDate } dividends { status } } }'
  )
  expect(company.lastDividend).toEqual({ exDate: '2026-01-05' })
  expect(company.dividends[0]).toEqual({ status: 'cancelled' })
})
