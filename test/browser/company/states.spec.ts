import { expect, failOperations, panel } from '@support/browser'
import { openPage } from '@support/companyPages'
import { tab } from '@support/marketPages'
import { test } from '@support/smallMarket'

test('a company with nothing loaded shows each empty text', async ({
  page,
  smallApp,
}) => {
  await openPage(page, `${smallApp.url}/companies/3030`)
  await expect(panel(page, 'Quote')).toContainText('No price loaded')
  for (const [name, ...texts] of [
    ['Overview', 'No description available.'],
    ['Performance', 'No price data available'],
    [
      'Financials',
      'No income statement data available',
      'No balance sheet data available',
      'No cash flow data available',
    ],
    ['Dividends', 'No dividend data available'],
    [
      'Executives',
      'No board member data available',
      'No executive data available',
    ],
    [
      'Shareholders',
      'No direct shareholder data available',
      'Ownership analysis unavailable',
    ],
  ]) {
    await tab(page, name).click()
    for (const text of texts) await expect(page.getByText(text)).toBeVisible()
  }
  await expect(page.getByRole('alert')).toHaveCount(0)
})

for (const [name, operation, title, text] of [
  [
    'overview',
    'CompanyAnalytics',
    'Company Analytics',
    'Company analytics unavailable',
  ],
  ['overview', 'Peers', 'Sector Peers', 'No sector peers available'],
  [
    'financials',
    'IncomeStatements',
    'Income Statement',
    'Failed to fetch income statement',
  ],
  [
    'financials',
    'BalanceSheets',
    'Balance Sheet',
    'Failed to fetch balance sheet',
  ],
  ['financials', 'CashFlows', 'Cash Flow', 'Failed to fetch cash flow'],
  [
    'dividends',
    'CompanyDividends',
    'Dividend History',
    'No dividend data available',
  ],
  [
    'executives',
    'CompanyPeople',
    'Board of Directors',
    'No board member data available',
  ],
  [
    'shareholders',
    'Shareholders',
    'Direct Shareholders',
    'No direct shareholder data available',
  ],
  [
    'shareholders',
    'OwnershipAnalysis',
    'Ownership Analysis',
    'Ownership analysis unavailable',
  ],
]) {
  test(`${title} fails alone, and Retry mends it`, async ({ page }) => {
    const mend = await failOperations(page, operation)
    await openPage(page, `/companies/2222?tab=${name}`)
    const alert = panel(page, title).getByRole('alert')
    await expect(alert).toHaveText(`${text}Loading failed.Retry`)
    // The board and the executive team come from one read.
    await expect(page.getByRole('alert')).toHaveCount(
      name === 'executives' ? 2 : 1
    )
    await mend()
    await alert.getByRole('button').click()
    await expect(page.getByRole('alert')).toHaveCount(0)
    await expect(panel(page, title)).toContainText(/\d/)
  })
}

test('loading, failing and not found are told apart', async ({ page }) => {
  const held = []
  await page.route(/operationName=Company&/, (route) => held.push(route), {
    times: 1,
  })
  await page.goto('/companies/0000')
  await expect(page.getByText('Loading company details...')).toBeVisible()
  await expect.poll(() => held.length).toBe(1)
  await held[0].continue()
  await expect(page.getByRole('heading', { level: 1 })).toHaveText(
    'Company not found'
  )
  await openPage(page, "/companies/%00'%25")
  await expect(page.getByRole('heading', { level: 1 })).toHaveText(
    'Company not found'
  )

  const mend = await failOperations(page, 'Company')
  await openPage(page, '/companies/2222')
  await expect(page.getByRole('alert')).toHaveText(
    'Company details unavailableLoading failed.Retry'
  )
  await mend()
  await page.getByRole('button', { name: 'Retry' }).click()
  await expect(page.getByText('Symbol: 2222')).toBeVisible()
  await page.getByRole('link', { name: 'Back to Companies' }).click()
  await expect(page).toHaveURL(/\/companies$/)
})
