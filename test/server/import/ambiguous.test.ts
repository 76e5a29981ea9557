// Files that would load without error, and store a wrong figure.
import { expect, test } from 'vitest'

import { useImporter } from '@support/importing'

const importer = useImporter()
const refusalOf = async (text, name) =>
  (await importer.load(text, { name })).refusal

const STATEMENT = 'symbol,period,fiscal_date'
const HOLDERS = 'symbol,name,percent_held'
const PEOPLE = 'symbol,name,position'
const prices = (...dates) =>
  ['symbol,date,close', ...dates.map((date) => `2222,${date},25`)].join('\n')

test.each([
  [
    'the year first in two digits',
    prices('25/03/10', '25/03/11', '25/03/12'),
    'Write it in full: 2025-03-10',
  ],
  [
    'holdings as fractions',
    `${HOLDERS}\n2222,State,0.8148\n2222,Fund,0.16`,
    'with its % sign',
  ],
  [
    'a unit in a cell and a column',
    `${STATEMENT},unit,revenue\n2222,annual,2024-12-31,millions,1.6B`,
    '"1.6B" has a unit of its own',
  ],
  [
    'a unit in a cell and a heading',
    `${STATEMENT},Revenue (millions)\n2222,annual,2024-12-31,1.6B`,
    '"1.6B" has a unit of its own',
  ],
  [
    'pay under a title with a unit',
    `Remuneration in SAR '000\n${PEOPLE},pay\n2222,Huda,CEO,2400`,
    'Add "(thousands)" or "(units)" to the heading "pay"',
  ],
  [
    'pay under a title in dollars',
    `Remuneration in USD\n${PEOPLE},pay\n2222,Huda,CEO,640000`,
    'The title says dollars',
  ],
  [
    'pay above a note with a unit',
    `${PEOPLE},pay\n2222,Huda,CEO,2400\nAll figures in thousands`,
    'Line 3 is a note that speaks of thousands',
  ],
  [
    "a holder's shares under a title with a unit",
    `Holdings in millions\n${HOLDERS},shares\n2222,State,81.48,197200`,
    'to the heading "shares"',
  ],
  [
    'volume under a title with a unit',
    'Volume in thousands\nsymbol,date,close,volume\n2222,2025-03-12,25,8400',
    'to the heading "volume"',
  ],
  [
    'statements above a note in dollars',
    `${STATEMENT},revenue\n2222,annual,2024-12-31,436000\nAll figures in USD`,
    'Line 3 is a note that speaks of dollars',
  ],
  [
    'the largest share count, in millions',
    'symbol,shares_outstanding\n2222,242000',
    '"242000" is too few',
  ],
])('refuses %s', async (_case, text, cause) => {
  expect(await refusalOf(text, 'input.csv')).toContain(cause)
})

test.each([
  ['the year last in two digits', prices('23/03/25', '24/03/25', '25/03/25')],
  [
    'small holdings with their sign',
    `${HOLDERS}\n2222,State,0.81%\n2222,Fund,0.16%`,
  ],
  [
    'a small holding beside a large one',
    `${HOLDERS}\n2222,Fund,0.16\n2222,State,81.48`,
  ],
  [
    'a change of year end',
    `${STATEMENT},revenue\n2222,annual,2022-03-31,9\n2222,annual,2022-12-31,7\n2222,annual,2023-12-31,9`,
  ],
  [
    'pay with its unit in the heading as well as the title',
    `In thousands\n${PEOPLE},Pay (thousands)\n2222,Huda,CEO,2400`,
  ],
  [
    'volume under a title whose unit is for money',
    'Turnover in SAR millions\nsymbol,date,close,volume\n2222,2025-03-12,25,8400',
  ],
  [
    'statements with a currency column above a note in dollars',
    `${STATEMENT},currency,revenue\n2222,annual,2024-12-31,SAR,9\nConverted from USD`,
  ],
])('loads %s', async (_case, text) => {
  expect(await refusalOf(text, 'input.csv')).toBeUndefined()
})

test('refuses quarters in a file named annual', async () => {
  const rows = ['03-31', '06-30', '09-30'].map((end) => `2222,2024-${end},400`)
  expect(
    await refusalOf(
      ['symbol,fiscal_date,revenue', ...rows].join('\n'),
      'annual.csv'
    )
  ).toContain('Line 4 is the third annual statement')
})

test('refuses a stored period given again without its unit, unless the file insists', async () => {
  await importer.load(`${STATEMENT},revenue\n2222,annual,2024-12-31,4000000`)
  expect(
    await refusalOf(
      `${STATEMENT},revenue\n2222,annual,2024-12-31,4000`,
      'input.csv'
    )
  ).toContain('Check the unit')
  await importer.load(
    `${STATEMENT},unit,revenue\n2222,annual,2024-12-31,units,4000`
  )
  expect(await importer.db('incomeStatements').pluck('revenue')).toEqual([4000])
})
