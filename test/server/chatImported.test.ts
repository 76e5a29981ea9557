import 'reflect-metadata'

import { afterAll, beforeAll, expect, test } from 'vitest'

import { renewVersion } from '@services/dataset'
import { converse } from '@support/chat'
import { countStatements, openMarket } from '@support/market'
import { listed } from '@support/scenario'

let market
beforeAll(async () => {
  market = await openMarket()
  await market.load({
    companies: [
      listed('1111'),
      listed('1112', { sharesOutstanding: 1e6, sharesAsOf: '2026-01-01' }),
      listed('1113', { nameEn: '[Odd](//example.com) <b>' }),
    ],
    incomeStatements: [
      {
        symbol: '1112',
        period: 'annual',
        fiscalDate: '2025-12-31',
        currency: 'SAR',
        netIncome: 4200,
      },
    ],
    dividends: [
      {
        symbol: '1112',
        exDate: '2026-04-01',
        amount: 1,
        currency: 'SAR',
        status: 'cancelled',
      },
    ],
    shareholders: [
      { symbol: '1111', name: '![x](/news)\n# Big', percentHeld: 12.5 },
    ],
    prices: {
      1111: { '2026-03-01': 10, '2026-03-02': 11 },
      1112: { '2026-01-04': 5, '2026-02-01': 6 },
    },
  })
})
afterAll(() => market.close())

const ask = (question) => converse(market, question)

test('quotes imported prices with their own dates, and no sample note', async () => {
  expect(await ask('1111 price')).toMatch(
    /\*\*SAR 11\.00\*\* on 2 Mar 2026, \+1\.00 \(\+10\.00%\) on the day\.$/
  )
  expect(await ask('1112 price')).toMatch(
    /\*\*SAR 6\.00\*\* on 1 Feb 2026\. Its change that day is not known\.$/
  )
})

test.each([
  ['1113 price', 'No prices are loaded'],
  ['1113 market cap', 'No prices are loaded'],
  ['1111 market cap', 'Market cap: N/A'],
  ['1111 returns', 'YTD: not known'],
  ['1111 dividends', 'No dividends are on record'],
  ['1112 shareholders', 'No shareholders are on record'],
  ['1111 CEO', 'no record of the CEO'],
  ['NOMU level', 'The NOMU index is not loaded'],
  ['NOMU gainers', 'No daily changes are loaded'],
  ['top losers', 'TASI had no losers on 2 Mar 2026'],
  ['latest IPOs', 'No offerings are on record'],
  ['dividends this quarter', 'ex-date in Q1 2026'],
])('says what is missing for "%s"', async (question, expected) => {
  expect(await ask(question)).toContain(expected)
})

test('escapes stored text', async () => {
  expect(await ask('1113 price')).toContain(
    String.raw`[\[Odd\](//example.com) \<b\> (1113)](/companies/1113)`
  )
  expect(await ask('1111 holders')).toContain(
    String.raw`- \!\[x\](/news) \# Big: **12.50%**`
  )
})

test('quotes a small EPS as its page does', async () => {
  expect(await ask('1112 EPS')).toContain('EPS: SAR 0.0042')
})

test('does not quote a cancelled dividend', async () => {
  expect(await ask('1112 next dividend')).toContain(
    'No dividends are on record'
  )
})

test('reads the register once for each data version', async () => {
  const statements = async () =>
    (await countStatements(market.db, () => ask('hello')))[1]
  expect(await ask('Zephyr price')).toContain('I found no listed company')
  const usual = await statements()

  await market.load({ companies: [listed('1114', { nameEn: 'Zephyr' })] })
  await renewVersion(market.db)
  expect([await statements(), await statements()]).toEqual([usual + 1, usual])
  expect(await ask('Zephyr price')).toContain('Zephyr (1114)')
})
