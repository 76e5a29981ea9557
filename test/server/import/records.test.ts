import fs from 'node:fs'
import path from 'node:path'
import { describe, expect, test } from 'vitest'

import { KINDS } from '@importer/kinds'
import { dateInRiyadh } from '@importer/values/dates'
import { dateCell, useImporter, workbook } from '@support/importing'
import { flatPrices } from '@support/priceFiles'
import { root } from '@support/store'

const importer = useImporter()

const company = (symbol) => importer.db('companies').where({ symbol }).first()

test('the templates load as their own kinds, and again without a change', async () => {
  const folder = path.join(root, 'docs/templates')
  const { files, report } = await importer.loadPaths([folder])
  expect(report).not.toMatch(/refused|not used|not in the register/i)
  for (const { file, loaded } of files) {
    for (const { kind } of loaded)
      expect(path.parse(file.path).name).toBe(kind.family ?? kind.table)
  }
  expect(
    await importer.db('people').orderBy('yearBorn', 'desc').first()
  ).toMatchObject({
    skills: ['Operations', 'Strategy'],
    experience: [{ title: 'Plant Manager', dateFrom: '2010' }],
  })
  expect(await importer.db('ipos')).toMatchObject([
    { sources: [{ type: 'news', url: 'https://example.com/news/3' }] },
  ])

  const before = await importer.db('dataset')
  await importer.loadPaths([folder])
  expect(await importer.db('dataset')).toEqual(before)
})

test('the manual names every column of every kind', () => {
  const manual = fs.readFileSync(path.join(root, 'docs/importing.md'), 'utf8')
  const columns = KINDS.flatMap((kind) => Object.keys(kind.columns))
  expect(columns.filter((column) => !manual.includes(`\`${column}\``))).toEqual(
    []
  )
})

describe('companies', () => {
  test('a named row adds a listing; an unnamed one and an ETF are skipped', async () => {
    const { report } = await importer.load(
      'Symbol,Name,Sector\n9990,New Co.,food and beverages\n1234,,Banks\n9400,A Fund,'
    )
    expect(report).toContain('Skipped as not in the register: 1234, 9400')
    expect(await company('9990')).toMatchObject({
      nameEn: 'New Co.',
      market: 'NOMU',
      sector: 'Food & Beverages',
    })
  })

  test('a new share count without a date is dated today; a repeated one keeps its date', async () => {
    await importer.load('symbol,Shares (millions),as of\n2222,241.9,2025-03-13')
    await importer.load('symbol,shares_outstanding\n2222,"241,900,000"')
    expect(await company('2222')).toMatchObject({
      sharesOutstanding: 241.9e6,
      sharesAsOf: '2025-03-13',
      market: 'TASI',
    })
    await importer.load('symbol,shares_outstanding\n2222,300000000')
    expect((await company('2222')).sharesAsOf).toBe(dateInRiyadh())
  })

  test('an Arabic name under "Name" leaves the English one alone', async () => {
    await importer.load('symbol,name,website\n2222,أرامكو,javascript:alert(1)')
    expect(await company('2222')).toMatchObject({
      nameEn: expect.stringContaining('Saudi'),
      nameAr: 'أرامكو',
      website: null,
    })
  })
})

describe('statements', () => {
  const HEADER = 'symbol,period,fiscal_date'

  test.each([
    `${HEADER},unit,revenue,eps\n2222,annual,2024-12-31,millions,1.1,1.63`,
    `${HEADER},Revenue (SAR '000),EPS (SAR)\n2222,FY,31/12/2024,"1,100",1.63`,
    'All amounts in thousands\nsymbol,year_end_date,total revenue,earnings_per_share_diluted\n2222,2024-12-31,1100,1.63',
  ])(
    'a unit scales amounts, but not earnings per share: %#',
    async (content) => {
      await importer.load(content)
      expect(await importer.db('incomeStatements')).toMatchObject([
        {
          period: 'annual',
          currency: 'SAR',
          revenue: 1_100_000,
          epsDiluted: 1.63,
        },
      ])
    }
  )

  test("the currency is the company's own, and a new one keeps no figure of the old", async () => {
    await importer.load(
      `${HEADER},revenue,net_income\n6015,annual,2024-12-31,2000,150`
    )
    await importer.load(`${HEADER},revenue\n6015,annual,2024-12-31,2100`)
    expect(await importer.db('incomeStatements')).toMatchObject([
      { currency: 'USD', revenue: 2100, netIncome: 150 },
    ])
    await importer.load(
      `${HEADER},currency,revenue\n6015,annual,2024-12-31,SAR,7875`
    )
    expect(await importer.db('incomeStatements')).toMatchObject([
      { currency: 'SAR', revenue: 7875, netIncome: null },
    ])
  })

  test('a period a thousand times off refuses the file, unless it corrects them all', async () => {
    await importer.load(
      `${HEADER},revenue,total_assets\n2222,annual,2023-12-31,4000,9000`
    )
    const quarters = ['03-31', '06-30', '09-30'].map(
      (end) => `2222,quarterly,2024-${end},1000000`
    )
    expect(
      (await importer.load([`${HEADER},revenue`, ...quarters].join('\n')))
        .refusal
    ).toMatch(/Line 2, column "revenue".*unit/)
    expect(
      (
        await importer.load(
          `${HEADER},revenue,total_assets\n2222,annual,2024-12-31,4100,9`
        )
      ).refusal
    ).toMatch(/"total_assets".*unit/)
    expect(await importer.db('incomeStatements')).toHaveLength(1)
    await importer.load(
      `${HEADER},unit,revenue\n2222,annual,2023-12-31,thousands,4000`
    )
    expect(await importer.db('incomeStatements').pluck('revenue')).toEqual([
      4e6,
    ])
  })
})

describe('dividends', () => {
  const BEFORE_EID =
    'symbol,Date,Eligibility Date,amount\n2222,2025-03-04,2025-03-27,0.5'
  const exDates = async () =>
    (await importer.db('dividends').orderBy('exDate')).map(
      ({ exDate }) => exDate
    )

  test('the ex-date is the next trading day, and moves once the closure is known', async () => {
    await importer.load(BEFORE_EID)
    expect(await exDates()).toEqual(['2025-03-30'])
    await importer.load(
      flatPrices(['TASI'], ['2025-03-27', '2025-04-03'], 12000)
    )
    await importer.load(BEFORE_EID)
    expect(await exDates()).toEqual(['2025-04-03'])
  })

  test('one dividend from two sources is stored once', async () => {
    await importer.load(BEFORE_EID)
    await importer.load('Date,Dividends\n2024-11-17,0.5\n2025-04-03,0.5', {
      name: '2222.SR.csv',
    })
    await importer.load(BEFORE_EID)
    expect(await exDates()).toEqual(['2024-11-17', '2025-04-03'])
  })

  test('a dividend whose ex-date moves keeps what the new file lacks', async () => {
    await importer.load(
      'symbol,eligibility_date,payment_date,amount\n2222,2025-03-27,2025-04-15,0.5\n1120,2025-03-27,2025-04-20,0.5'
    )
    await importer.load(
      'symbol,ex_date,amount\n1120,2025-04-03,0.5\n2222,2025-04-03,0.5'
    )
    expect(await importer.db('dividends').orderBy('symbol')).toMatchObject(
      ['2025-04-20', '2025-04-15'].map((paymentDate) => ({
        exDate: '2025-04-03',
        eligibilityDate: '2025-03-27',
        paymentDate,
      }))
    )
  })
})

describe('people and shareholders', () => {
  const holders = (symbol) =>
    importer.db('shareholders').where({ symbol }).orderBy('name')

  test("a list of holders replaces that company's reference or earlier one", async () => {
    await importer.load(
      'symbol,holder,percent,shares\n2222,A,60%,600\n2222,B,5,50'
    )
    const { report } = await importer.load('symbol,holder,percent\n2222,A,65')
    expect(report).toContain('1 removed')
    expect(await holders('2222')).toMatchObject([
      { name: 'A', percentHeld: 65, shares: null, isReference: false },
    ])
    expect((await holders('1010'))[0].isReference).toBe(true)
  })

  test('a cell that Excel shows as 81.48% is 81.48, and never an amount', async () => {
    const percent = (v) => ({ t: 'n', v, z: '0.00%' })
    const rows = [
      [],
      [null, 'symbol', 'name', 'percent_held'],
      [null, 2222, 'A', percent(0.8148)],
      [null, 2222, 'B', 0.8148],
      [null, 2222, 'C', percent(0.01125)],
    ]
    await importer.load(workbook({ Sheet1: rows }), { name: 'a.xlsx' })
    expect(
      (await holders('2222')).map(({ percentHeld }) => percentHeld)
    ).toEqual([81.48, 0.8148, 1.125])

    const dividends = workbook({
      Sheet1: [
        ['symbol', 'ex_date', 'amount'],
        [2222, dateCell('2025-03-13'), percent(0.05)],
      ],
    })
    expect(
      (await importer.load(dividends, { name: 'a.xlsx' })).refusal
    ).toContain('"5%" is a percentage')
  })

  test('a person replaces the earlier holder of the position, and nobody else', async () => {
    await importer.load(
      'symbol,name,position\n2222,Old,CEO\n2222,Chair,Chairman\n1120,Other,CEO'
    )
    await importer.load('symbol,name,position\n2222,New,CEO')
    expect(await importer.db('people').orderBy('name').pluck('name')).toEqual([
      'Chair',
      'New',
      'Other',
    ])
  })
})

describe('news and prospectuses', () => {
  test('news is dated in Riyadh, and its topics hold its category and sentiment', async () => {
    await importer.load(
      'title,published_at,category,sentiment,categories\n<b>A</b>,2025-03-12T22:30:00Z,M&A,Positive,Dividends\nB,2025-03-13 09:00,,,\nC,2025-03-13,,,market|negative'
    )
    expect(await importer.db('news').orderBy('publishedAt')).toMatchObject([
      {
        title: '<b>A</b>',
        publishedOn: '2025-03-13',
        categories: ['mergers', 'dividends', 'positive'],
      },
      {
        publishedAt: '2025-03-13T06:00:00.000Z',
        category: null,
        categories: ['neutral'],
      },
      {
        publishedOn: '2025-03-13',
        publishedAt: null,
        category: 'market',
        sentiment: 'negative',
      },
    ])
  })

  test.each([
    ['market', 'news'],
    ['qfi', 'announcements'],
  ])('a category of %s makes the same columns %s', async (category, table) => {
    const { loaded } = await importer.load(
      `title,date,url,category\nA,2025-03-13,https://example.com,${category}`
    )
    expect(loaded.map(({ kind }) => kind.table)).toEqual([table])
  })

  const offer = (pdf, options) =>
    importer.load(`title,date,pdf\nOffer,2025-03-13,${pdf}`, {
      name: 'offers/list.csv',
      ...options,
    })

  test('a local PDF is copied under a name of its own, but not by a dry run', async () => {
    importer.file('offers/files/a b.pdf', '%PDF-1.7 offer')
    await offer('files/a b.pdf', { dryRun: true })
    expect(fs.existsSync(importer.pdfFolder())).toBe(false)
    await offer('files/a b.pdf')
    const { pdfFile } = await importer.db('prospectuses').first()
    expect(pdfFile).toMatch(/^[0-9a-f]{32}\.pdf$/)
    expect(
      fs.readFileSync(path.join(importer.pdfFolder(), pdfFile), 'utf8')
    ).toBe('%PDF-1.7 offer')
  })

  test('only a PDF in or under the folder of the list is taken', async () => {
    const outside = importer.file('private.pdf', '%PDF-1.7 private')
    const text = importer.file('offers/text.pdf', 'plain text')
    fs.symlinkSync(outside, path.join(path.dirname(text), 'link.pdf'))
    for (const place of ['../private.pdf', outside, 'link.pdf']) {
      expect((await offer(place)).refusal).toContain(
        "outside this file's folder"
      )
    }
    expect((await offer('text.pdf')).refusal).toContain('is not a PDF')
    expect((await offer('absent.pdf')).refusal).toContain(
      'nor a file that exists'
    )
  })
})

test("an article keeps the time in Excel's day number", async () => {
  await importer.load('title,published_at\nTimed,45729.6875\nUntimed,45732')
  expect(await importer.db('news').orderBy('title')).toMatchObject([
    { publishedOn: '2025-03-13', publishedAt: '2025-03-13T13:30:00.000Z' },
    { publishedOn: '2025-03-16', publishedAt: null },
  ])
})
