import { describe, expect, test } from 'vitest'

import { quarterOf } from '@common/quarter'
import {
  bySymbol,
  distinct,
  expectNone,
  income,
  median,
  prices,
  register,
  sample,
  total,
} from '@support/sampleRows'

import { MARKET_DATE } from './calendar'

// Figures in dollars are rounded one by one.
const differ = (a, b) => Math.abs(a - b) > 6

describe('statements', () => {
  test('cover five years, and two years of quarters or NOMU halves', () => {
    expectNone(register, ({ symbol, market }) => {
      const count = (kind) =>
        income[symbol].filter(({ period }) => period === kind).length
      return (
        count('annual') !== 5 ||
        (market === 'TASI' ? count('quarterly') !== 8 : count('half') !== 4)
      )
    })
    expect(distinct(income[6015], (row) => row.currency)).toEqual(['USD'])
    expect(income[1120][0]).toMatchObject({ gross_profit: null, ebitda: null })
  })

  test('add up', () => {
    expectNone(sample.income_statements, (row) => {
      const beforeTax = row.net_income + row.income_tax_expense
      const gross = row.gross_profit ?? row.revenue
      return (
        !(row.revenue > 0) ||
        row.interest_expense < 0 ||
        (row.gross_profit !== null &&
          (row.cost_of_revenue <= 0 ||
            row.revenue - row.cost_of_revenue !== gross)) ||
        differ(gross - row.operating_expense - row.interest_expense, beforeTax)
      )
    })
    expectNone(
      sample.balance_sheets,
      (row) =>
        row.total_assets !==
          row.total_liabilities + row.total_shareholders_equity ||
        row.total_shareholders_equity <= 0 ||
        row.long_term_debt > row.total_liabilities ||
        row.cash_and_cash_equivalents <= 0
    )
  })

  test('cash flows explain the change in cash', () => {
    const reports = sample.cash_flows.map((flow, index) => ({
      ...flow,
      now: sample.balance_sheets[index],
      before: sample.balance_sheets[index - 1],
    }))
    expectNone(
      reports.filter(({ now, before }) => before?.period === now.period),
      (row) =>
        differ(
          row.now.cash_and_cash_equivalents -
            row.before.cash_and_cash_equivalents,
          row.net_change_in_cash
        ) ||
        row.operating_cash_flow +
          row.investing_cash_flow +
          row.financing_cash_flow !==
          row.net_change_in_cash
    )
  })

  test('quarters and halves sum to their year', () => {
    expectNone(Object.values(income), (rows) => {
      const [year, ...parts] = rows.filter((row) =>
        row.fiscal_date.startsWith('2024')
      )
      return ['revenue', 'net_income'].some((column) =>
        differ(total(parts, column), year[column])
      )
    })
  })

  test('give usual valuations, and some losses', () => {
    const ratios = register.map(
      ({ symbol }) =>
        prices[symbol].at(-1).close /
        income[symbol].findLast(({ period }) => period === 'annual').eps_diluted
    )
    expect(median(ratios)).toBeGreaterThan(15)
    expect(median(ratios)).toBeLessThan(26)
    expect(ratios.filter((ratio) => ratio < 0).length).toBeGreaterThan(20)
  })
})

describe('dividends', () => {
  test('are never more than the profit of their year', () => {
    const of2024 = bySymbol(
      sample.dividends.filter((row) => row.fiscal_year === 2024)
    )
    expectNone(Object.entries(of2024), ([symbol, rows]) => {
      const { market } = register.find((company) => company.symbol === symbol)
      const profitable = income[symbol].filter(
        (row) =>
          row.period === (market === 'TASI' ? 'quarterly' : 'half') &&
          row.fiscal_date.startsWith('2024') &&
          row.net_income > 0
      )
      const rate = symbol === '6015' ? 3.75 : 1
      return total(rows, 'amount') > rate * total(profitable, 'eps_diluted')
    })
  })

  test('fall in every quarter of 2025, and some are still to come', () => {
    const of2025 = sample.dividends.filter((row) =>
      row.ex_date.startsWith('2025')
    )
    expect(distinct(of2025, (row) => quarterOf(row.ex_date))).toEqual([
      1, 2, 3, 4,
    ])
    const upcoming = sample.dividends.filter((row) => row.ex_date > MARKET_DATE)
    expect(upcoming.length).toBeGreaterThan(5)
    expect(distinct(upcoming, (row) => row.status)).toEqual(['announced'])
  })
})
