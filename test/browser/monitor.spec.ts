import {
  formatChange,
  formatChangePercent,
  formatNumber,
  formatPercent,
} from '../../common/format'
import {
  expect,
  expectSoundPage,
  panel,
  settled,
  test,
} from '../support/browser'
import {
  button,
  expectToFailAlone,
  stat,
  tab,
  testSoundEverywhere,
} from '../support/marketPages'

const path = '/market-monitor'
const ANALYSIS_FAILED = 'Failed to fetch market analysis'
const LISTINGS = 'Company Listings by Year'

// Operation, title, empty text, and the error text where it differs.
const CARDS = [
  ['Indices', 'Market Data', 'No market data available'],
  ['Trends', 'Trend Analysis', 'No trend data available', ANALYSIS_FAILED],
  [
    'PriceChart',
    'Index History',
    'No price data available',
    'Failed to fetch performance data',
  ],
  ['DeepAnalysis', 'Deep Analysis', 'No AI analysis available'],
  [
    'SectorPerformance',
    'Sector Performance',
    'No sector data available',
    ANALYSIS_FAILED,
  ],
  [
    'AboveAverages',
    'Above Moving Averages',
    'No moving averages available',
    ANALYSIS_FAILED,
  ],
  [
    'YearExtremes',
    '52-Week Highs and Lows',
    'No 52-week ranges available',
    ANALYSIS_FAILED,
  ],
]

testSoundEverywhere(path)

for (const [position, market] of ['TASI', 'NOMU'].entries()) {
  test(`${market} shows its figures and analysis`, async ({
    page,
    sampleApp,
  }) => {
    const { indices, marketAnalysis } = await sampleApp.query(`{
      indices { value change changePercent previousClose }
      marketAnalysis(market: ${market}) {
        trends { weekChange monthChange quarterChange ytdChange }
        note { momentum summary trendAnalysis keyObservations outlook disclaimer }
        above50DayAverage { percent } above200DayAverage { percent }
        yearExtremes { highs { nameEn } lows { nameEn } }
      } }`)
    const index = indices[position]
    const { trends, note, yearExtremes } = marketAnalysis
    await page.goto(path)
    await tab(page, market).click()
    await expect(page).toHaveURL(position ? `${path}?market=NOMU` : path)

    const figures = {
      'Current Value': formatNumber(index.value),
      Change: formatChange(index.change),
      'Change %': formatChangePercent(index.changePercent),
      'Prev. Close': formatNumber(index.previousClose),
      'Last Updated': '18 Dec 2025',
      '1-Week': formatChangePercent(trends.weekChange),
      '1-Month': formatChangePercent(trends.monthChange),
      '3-Month': formatChangePercent(trends.quarterChange),
      YTD: formatChangePercent(trends.ytdChange),
      '50-day average': formatPercent(marketAnalysis.above50DayAverage.percent),
      '200-day average': formatPercent(
        marketAnalysis.above200DayAverage.percent
      ),
    }
    for (const [name, text] of Object.entries(figures)) {
      expect(text).not.toBe('N/A')
      await expect(stat(page, name)).toHaveText(text)
    }

    const { momentum, ...texts } = note
    const analysis = panel(page, 'Deep Analysis')
    await expect(analysis.locator('.badge')).toHaveText(
      momentum.replace('_', ' ')
    )
    for (const text of Object.values(texts).flat())
      await expect(analysis).toContainText(text)

    await expect(
      panel(page, '52-Week Highs and Lows').getByRole('link')
    ).toContainText(
      [...yearExtremes.highs, ...yearExtremes.lows].map(({ nameEn }) => nameEn)
    )
  })
}

test('sectors sort by keyboard, are shaded, and lead to the directory', async ({
  page,
  sampleApp,
}) => {
  const { marketAnalysis } = await sampleApp.query(
    '{ marketAnalysis(market: TASI) { sectors { sector ytd { changePercent } } } }'
  )
  const best = marketAnalysis.sectors.toSorted(
    (a, b) => b.ytd.changePercent - a.ytd.changePercent
  )
  await page.goto(path)
  const table = page.getByRole('table', { name: 'TASI sectors' })
  await expect(table.getByRole('columnheader')).toHaveText([
    'Sector',
    '1D',
    '1W',
    '1M',
    '3M',
    'YTD',
  ])
  await button(table, 'YTD').press('Enter')
  await expect(table.getByRole('rowheader')).toHaveText(
    best.map(({ sector }) => sector)
  )
  const cells = table.locator('td:last-child')
  await expect(cells).toHaveText(
    best.map(({ ytd }) => formatChangePercent(ytd.changePercent))
  )
  await expect(cells.first()).toHaveAttribute('style', /--up/)
  await expect(cells.last()).toHaveAttribute('style', /--down/)

  await table.getByRole('link', { name: 'Food & Beverages' }).click()
  await expect(page).toHaveURL(
    '/companies?market=TASI&sector=Food+%26+Beverages'
  )
})

test('a year is chosen by its button or its bar, and starts at the newest', async ({
  page,
  sampleApp,
}) => {
  const { listings } = await sampleApp.query(
    '{ listings(market: TASI) { withoutYear years { year count companies { symbol nameEn } } } }'
  )
  const { years, withoutYear } = listings
  const labelOf = ({ year, count }) => `${year} (${count})`
  const card = panel(page, LISTINGS)
  const expectSelected = async (year) => {
    await expect(card.getByRole('button', { pressed: true })).toHaveText(
      labelOf(year)
    )
    await expect(card.getByRole('link')).toHaveCount(year.count)
    await expect(card.getByRole('link')).toContainText(
      year.companies.map(({ nameEn }) => nameEn)
    )
  }

  await page.goto(path)
  await expect(card.getByRole('button')).toHaveText(years.map(labelOf))
  await expect(card).toContainText(
    `${withoutYear} companies have no listing year on record.`
  )
  await expectSelected(years[0])
  await expect(card.getByRole('link').first()).toHaveAttribute(
    'href',
    `/companies/${years[0].companies[0].symbol}`
  )

  const emptyYear = years.find(({ count }) => count === 0)
  await button(card, labelOf(emptyYear)).press('Space')
  await expect(card).toContainText(`No listing on record for ${emptyYear.year}`)

  const chart = card.getByRole('img', { name: 'Listings by year' })
  await expect(chart).toHaveCSS('height', '300px')
  await settled(page)
  await chart.scrollIntoViewIfNeeded()
  // Two clicks in quick succession each count.
  for (const back of [2, 3]) {
    const { x, y, width, height } = await chart
      .locator('canvas')
      .first()
      .boundingBox()
    await page.mouse.click(
      x + width * (1 - (back + 0.5) / years.length),
      y + height - 12
    )
    await expectSelected(years[back])
  }

  await tab(page, 'NOMU').click()
  await expect(card.getByRole('link').first()).toHaveText(/^9/)
  await tab(page, 'TASI').click()
  await expectSelected(years[0])
})

test('with no prices, the cards are empty but the listings remain', async ({
  page,
  emptyApp,
}) => {
  await page.goto(emptyApp.url + path)
  for (const [, title, emptyText] of CARDS)
    await expect(panel(page, title)).toContainText(emptyText)
  await expect(panel(page, LISTINGS).getByRole('link').first()).toContainText(
    'N/A'
  )
  await expectSoundPage(page)
  await expect(page.getByRole('alert')).toHaveCount(0)
})

test('with no listing years, the card says so', async ({ page }) => {
  const listings = { withoutYear: 1, years: [] }
  await page.route(/operationName=Listings&/, (route) =>
    route.fulfill({ json: { data: { listings } } })
  )
  await page.goto(path)
  await expect(panel(page, LISTINGS)).toContainText(
    'No listing data available1 company has no listing year on record.'
  )
})

for (const [operation, title, emptyText, text = emptyText] of [
  ...CARDS,
  ['Listings', LISTINGS, 'Failed to fetch historical listings'],
]) {
  test(`${title} fails alone, and Retry mends it`, ({ page }) =>
    expectToFailAlone(page, { path, operation, title, text }))
}
