import { expect, panel } from '@support/browser'
import { cellsOf, openPage, statementRows } from '@support/companyPages'
import { tab } from '@support/marketPages'
import { test } from '@support/smallMarket'

const entries = (page, title) => panel(page, title).getByRole('listitem')

test('the overview has the profile, chart, analytics and linked peers', async ({
  page,
  sampleApp,
}) => {
  const { company } = await sampleApp.query(`{ company(id: "1120") {
    ceo city peers { symbol }
    analytics { overview strengths risks valuationAssessment performanceAnalysis
      keyMetricsInterpretation investmentOutlook disclaimer } } }`)
  await openPage(page, '/companies/1120')
  await expect(panel(page, 'Company Profile')).toContainText(company.ceo)
  await expect(panel(page, 'Company Profile')).toContainText(company.city)
  await expect(
    panel(page, 'Performance History').locator('canvas').first()
  ).toBeVisible()
  for (const text of Object.values(company.analytics).flat())
    await expect(panel(page, 'Company Analytics')).toContainText(text)

  const links = panel(page, 'Sector Peers').getByRole('link')
  await expect(links).toContainText([
    '1120',
    ...company.peers.map(({ symbol }) => symbol),
  ])
  await links.nth(1).click()
  await expect(
    page.getByText(`Symbol: ${company.peers[0].symbol}`)
  ).toBeInViewport()
})

test('the financials have every column, and keep their period in the address', async ({
  page,
  smallApp,
}) => {
  await openPage(page, `${smallApp.url}/companies/2222`)
  await tab(page, 'Financials').click()
  await expect(
    panel(page, 'Income Statement').getByRole('columnheader')
  ).toHaveText([
    'Period',
    'Revenue',
    'Cost of Revenue',
    'Gross Profit',
    'R&D',
    'SG&A',
    'Operating Expense',
    'Operating Income',
    'EBITDA',
    'EBIT',
    'Interest Expense',
    'Income Tax',
    'Net Income',
    'EPS (Diluted)',
  ])
  const income = statementRows(page, 'Income Statement')
  await expect(cellsOf(income.first())).toHaveText([
    'FY 2024',
    '1,600.00B',
    ...Array(10).fill('N/A'),
    '400.00B',
    '2.00',
  ])
  await expect(
    page.getByRole('img', {
      name: /Revenue: FY 2023 1,800.00B, FY 2024 1,600.00B/,
    })
  ).toBeVisible()
  await expect(cellsOf(statementRows(page, 'Balance Sheet'))).toHaveText([
    'FY 2024',
    '2,400.00B',
    '800.00B',
    '1,600.00B',
    'N/A',
    'N/A',
  ])
  await expect(panel(page, 'Cash Flow').locator('.up')).toHaveText('0.00M')
  await expect(panel(page, 'Cash Flow').locator('.down')).toHaveText('-27.00B')

  await page.getByText('Quarterly', { exact: true }).click()
  await expect(page).toHaveURL(/\?tab=financials&statements=quarterly$/)
  await page.reload()
  await expect(income).toContainText(['390.00B'])
  await expect(panel(page, 'Cash Flow')).toContainText(
    'No cash flow data available'
  )
  await page.goBack()
  await expect(income).toHaveCount(2)
  await page.goBack()
  await expect(tab(page, 'Overview')).toHaveAttribute('aria-selected', 'true')
})

test('dividends show their badges, dates and amounts', async ({
  page,
  smallApp,
}) => {
  await openPage(page, `${smallApp.url}/companies/2222?tab=dividends`)
  await expect(panel(page, 'Dividend History')).toContainText('2 payments')
  const payments = entries(page, 'Dividend History')
  await expect(payments).toHaveText([
    /Q3 2025.*interim.*paid.*Ex-date: 18 Nov 2025.*Payment: 26 Nov 2025.*SAR 0\.3312.*1\.28% yield.*quarterly/i,
    /FY 2025.*announcedEx-date: 19 Aug 2025SAR 0\.50quarterly/i,
  ])
  await expect(payments.locator('[data-tone=default]')).toHaveText(/^paid$/i)
})

test('people are split between the board and the executive team', async ({
  page,
  smallApp,
}) => {
  await openPage(page, `${smallApp.url}/companies/2222?tab=executives`)
  await expect(entries(page, 'Board of Directors')).toHaveText([
    'Huda ExampleChairmanAge 61',
  ])
  const age = new Date().getFullYear() - 1970
  await expect(entries(page, 'Executive Team')).toHaveText([
    `Omar ExampleChief Executive OfficerAge ${age} (Born 1970)Compensation: SAR 4.25M`,
    'Lina ExampleSecretary of the Board of Directors',
  ])
})

test('the ten largest shareholders, and reference ones without made-up shares', async ({
  page,
  smallApp,
}) => {
  await openPage(page, `${smallApp.url}/companies/1120?tab=shareholders`)
  const holders = entries(page, 'Direct Shareholders')
  await expect(holders).toHaveCount(10)
  await expect(holders.first()).toHaveText(
    /^Holder 126\.00%240,000,000 sharesSAR 24\.00B/
  )
  await expect(
    panel(page, 'Ownership Analysis').getByRole('heading', { level: 3 })
  ).toHaveText([
    'Key Insights',
    'Ownership Concentration',
    'Governance Assessment',
  ])

  await openPage(page, '/companies/2222?tab=shareholders')
  await expect(holders).toContainText(['81.48%', '16.00%'])
  await expect(panel(page, 'Direct Shareholders')).not.toContainText(
    /shares|SAR/
  )
  await expect(panel(page, 'Direct Shareholders')).toContainText(
    'A partial list'
  )
})

test('an old NOMU symbol leads to the company, on the same tab', async ({
  page,
}) => {
  await openPage(page, '/companies/9500?tab=dividends')
  await expect(page).toHaveURL(/\/companies\/4191\?tab=dividends$/)
  await expect(page.getByText('Formerly 9500 on NOMU')).toBeVisible()
})

test('the tabs work by keyboard, and an unknown one is the overview', async ({
  page,
}) => {
  await openPage(page, '/companies/2222?tab=nonsense')
  await expect(tab(page, 'Overview')).toHaveAttribute('aria-selected', 'true')
  await tab(page, 'Overview').focus()
  await page.keyboard.press('ArrowRight')
  await page.keyboard.press('Enter')
  await expect(page).toHaveURL(/\?tab=performance$/)
  await expect(
    panel(page, 'Price History').locator('canvas').first()
  ).toBeVisible()
})
