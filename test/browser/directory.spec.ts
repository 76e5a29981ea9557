import {
  expect,
  expectSoundPage,
  failOperations,
  startInTheme,
} from '@support/browser'
import { cards, openPage } from '@support/companyPages'
import { expectCount, rows, sortBy } from '@support/directory'
import { chooseOption } from '@support/filters'
import { test } from '@support/smallMarket'

const searchBox = (page) => page.getByPlaceholder('Company name or symbol...')

test('shows eight skeletons, then a linked card for every company', async ({
  page,
}) => {
  let release
  const held = new Promise((resolve) => (release = resolve))
  await page.route(/operationName=Directory/, (route) =>
    held.then(() => route.fallback())
  )
  await page.goto('/companies')
  await expect(page.getByRole('heading', { level: 1 })).toHaveText(
    'Listed Companies'
  )
  await expect(
    page.getByText('Browse all Saudi companies listed on TASI and NOMU markets')
  ).toBeVisible()
  await expect(page.locator('.ant-skeleton')).toHaveCount(8)
  await expect(page.getByRole('tab')).toHaveText('All Companies')
  release()
  await expectCount(page, 392)
  await expect(cards(page)).toHaveCount(392)
})

test('a card has its names, listing and quote, and dates an older price', async ({
  page,
  smallApp,
}) => {
  await openPage(page, `${smallApp.url}/companies?search=2222`)
  const card = cards(page).first()
  for (const text of [
    'Saudi Arabian Oil Co.',
    'السعودية',
    'TASI',
    '2222',
    'SAR 26.00',
    '+4.00%',
    'Energy',
  ])
    await expect(card).toContainText(text)
  await expect(card.locator('time')).toHaveCount(0)

  await searchBox(page).fill('1120')
  await expect(card.locator('time')).toHaveText('16 Dec 2025')
  await searchBox(page).fill('7010')
  await expect(card).toContainText('N/A')
  await card.click()
  await expect(page).toHaveURL(/\/companies\/7010$/)
})

test('search forgives spelling and takes punctuation as text', async ({
  page,
}) => {
  await openPage(page, '/companies')
  for (const text of ['ارامكو', 'أرامكو', 'aramco', '2222', '٢٢٢٢']) {
    await searchBox(page).fill('%')
    await expect(
      page.getByText('No companies found matching your filters')
    ).toBeVisible()
    await searchBox(page).fill(text)
    await expect(cards(page).first()).toHaveAttribute('href', '/companies/2222')
  }
  await searchBox(page).fill("' or 1=1 --")
  await expectCount(page, 0)
})

test('fast typing loses no key, keeps the caret, and is one step of history', async ({
  page,
}) => {
  await openPage(page, '/companies')
  await searchBox(page).pressSequentially('saudi cement')
  await searchBox(page).press('Home')
  await page.keyboard.type('a b ')
  await expect(searchBox(page)).toHaveValue('a b saudi cement')
  await expect(page).toHaveURL(/\?search=a\+b\+saudi\+cement$/)
  await page.goBack()
  await expect(searchBox(page)).toHaveValue('')
  await expectCount(page, 392)
})

test('filters combine, are counted, and survive Back and a reload', async ({
  page,
  sampleApp,
}) => {
  const count = async (filters) =>
    (await sampleApp.query(`{ companies(${filters}) { id } }`)).companies.length
  await openPage(page, '/companies')
  await expect(page.getByRole('button', { name: 'Clear all' })).toHaveCount(0)

  await chooseOption(page, 'Market', 'NOMU')
  await expectCount(page, 126)
  await expect(page.getByText('1 active')).toBeVisible()
  await chooseOption(page, 'Sector', 'Materials')
  const inSector = await count('market: NOMU, sector: "Materials"')
  await expectCount(page, inSector)
  await chooseOption(page, 'Listing Year', '2023')
  const inYear = await count(
    'market: NOMU, sector: "Materials", listingYear: 2023'
  )
  expect(inYear).toBeGreaterThan(0)
  await expect(page).toHaveURL(/\?market=NOMU&sector=Materials&year=2023$/)

  await page.reload()
  await expect(cards(page)).toHaveCount(inYear)
  await expect(page.getByText('3 active')).toBeVisible()
  await expect(
    page.getByText(/no listing year on record: \d+ of 392/)
  ).toBeVisible()
  await page.goBack()
  await expectCount(page, inSector)

  await searchBox(page).fill('co')
  await page.getByRole('button', { name: 'Clear all' }).click()
  await expectCount(page, 392)
  await expect(searchBox(page)).toHaveValue('')
  await expect(page).toHaveURL(/\/companies$/)
})

test('listing years run from this year down to 1990', async ({ page }) => {
  await openPage(page, '/companies')
  await page.getByRole('combobox', { name: 'Listing Year' }).click()
  const options = page.getByRole('option')
  await expect(options.first()).toHaveText('All Years')
  await expect(options.nth(1)).toHaveText(String(new Date().getFullYear()))
  await expect(options.last()).toHaveText('1990')
})

test('choosing the same view again adds no step to Back', async ({ page }) => {
  await openPage(page, '/companies')
  await page.getByRole('button', { name: 'Table' }).click({ clickCount: 2 })
  await expect(page).toHaveURL(/view=table$/)
  await page.goBack()
  await expect(page).toHaveURL(/\/companies$/)
})

test('a click opens a company in place, and Ctrl+click in a new tab', async ({
  page,
  context,
}) => {
  await openPage(page, '/companies?search=2222')
  const link = cards(page).first()
  const [opened] = await Promise.all([
    context.waitForEvent('page'),
    link.click({ modifiers: ['ControlOrMeta'] }),
  ])
  await expect(opened).toHaveURL(/\/companies\/2222$/)
  await opened.close()
  await expect(page).toHaveURL(/search=2222$/)

  await page.evaluate(() => (window.isSameDocument = true))
  await link.click()
  await expect(page.getByText('Symbol: 2222')).toBeVisible()
  expect(await page.evaluate(() => window.isSameDocument)).toBe(true)
})

for (const view of ['cards', 'table']) {
  test(`Back returns to the same place in the ${view}`, async ({ page }) => {
    await openPage(page, `/companies?view=${view}`)
    const link = page.locator('a[href="/companies/7010"]')
    await link.click()
    await expect(page.getByText('Symbol: 7010')).toBeVisible()
    await page.goBack()
    await expect(link).toBeInViewport()
  })
}

test('works by keyboard alone', async ({ page }) => {
  await openPage(page, '/companies')
  await searchBox(page).focus()
  await page.keyboard.press('Tab')
  await page.keyboard.press('Tab')
  await page.keyboard.type('energy')
  await expect(page.getByRole('option')).toHaveText(['Energy'])
  await page.keyboard.press('Enter')
  await expect(page).toHaveURL(/sector=Energy/)
  await page.getByRole('button', { name: 'Cards' }).focus()
  await page.keyboard.press('Tab')
  await page.keyboard.press('Enter')
  await sortBy(page, 'Market Cap').press('Enter')
  await expect(rows(page).first()).toContainText('2222')
  await sortBy(page, 'Sector').focus()
  await page.keyboard.press('Tab')
  await page.keyboard.press('Enter')
  await expect(page).toHaveURL(/\/companies\/2222$/)
})

test('a failed read says so, and Retry mends it', async ({ page }) => {
  const mend = await failOperations(page, 'Directory')
  await page.goto('/companies')
  await expect(page.getByRole('alert')).toContainText('Loading failed.')
  await expect(page.getByRole('tab')).toHaveText('All Companies')
  await mend()
  await page.getByRole('button', { name: 'Retry' }).click()
  await expectCount(page, 392)
})

for (const [theme, width] of [
  ['light', 1360],
  ['dark', 1360],
  ['light', 375],
  ['dark', 375],
]) {
  test(`is sound in ${theme} at ${width} px`, async ({ page, smallApp }) => {
    await startInTheme(page, theme)
    await page.setViewportSize({ width, height: 800 })
    for (const address of [
      '/companies?sector=Energy',
      `${smallApp.url}/companies?sector=Banks&view=table&sort=-cap`,
    ]) {
      await page.goto(address)
      await expectSoundPage(page)
    }
  })
}
