import { expect } from '@support/browser'
import { cellsOf, openPage } from '@support/companyPages'
import { expectCount, rows, sortBy } from '@support/directory'
import { test } from '@support/smallMarket'

async function columnValues(page, position) {
  const count = /\d+/.exec(await page.getByRole('tab').textContent())
  await expect(rows(page)).toHaveCount(Number(count[0]))
  const texts = await page
    .locator(`tbody tr > :nth-child(${position})`)
    .allTextContents()
  return texts.map((text) =>
    text.startsWith('N/A') ? null : parseFloat(text.replaceAll(',', ''))
  )
}

test('every figure sorts both ways, with missing values last', async ({
  page,
}) => {
  await openPage(page, '/companies?market=NOMU')
  await page.getByText('Table', { exact: true }).click()
  await expect(rows(page)).toHaveCount(126)
  const titles = [
    'Price',
    'Day',
    'YTD',
    '1Y',
    null,
    'P/E',
    'P/B',
    'ROE',
    'Yield',
  ]
  for (const [index, name] of titles.entries()) {
    if (!name) continue
    for (const [direction, sign] of [
      ['descending', -1],
      ['ascending', 1],
    ]) {
      await sortBy(page, name).click()
      await expect(page.locator(`[aria-sort=${direction}]`)).toHaveText(name)
      const values = await columnValues(page, index + 2)
      const known = values.filter((value) => value !== null)
      expect(known.length).toBeGreaterThan(20)
      expect(values).toEqual([
        ...known.toSorted((a, b) => sign * (a - b)),
        ...values.filter((value) => value === null),
      ])
    }
  }
})

test('the table sorts by market cap and filters by ranges', async ({
  page,
  smallApp,
}) => {
  await openPage(page, `${smallApp.url}/companies?view=table&sort=-cap`)
  await expect(rows(page)).toHaveCount(392)
  await expect(cellsOf(rows(page).first())).toContainText([
    '2222',
    '26.00',
    '+4.00%',
    'N/A',
    'N/A',
    '5,200.00B',
    '13.00',
    '3.25',
    '25.00%',
    'N/A',
    'Energy',
  ])
  await expect(rows(page).nth(1)).toContainText('16 Dec 2025')
  await sortBy(page, 'Market Cap').click()
  await expect(rows(page).first()).toContainText('19.00M')

  await page.getByLabel('Min Market cap').fill('100')
  await expectCount(page, 2)
  await page.getByLabel('Max P/E').fill('13')
  await expectCount(page, 1)
  await expect(page).toHaveURL(/view=table&sort=cap&capMin=100&peMax=13$/)
  await page.getByLabel('Min P/E').fill('20')
  await expect(page.getByText('The minimum is above the maximum')).toBeVisible()
  await page.getByLabel('Min P/E').fill('1,5')
  await expect(page.getByText('Enter a number')).toBeVisible()
  await expectCount(page, 0)

  await page.getByText('Cards', { exact: true }).click()
  await expect(page.getByLabel('Max P/E')).toHaveValue('13')
  await expect(page.getByText('2 active')).toBeVisible()
})

test('a yield range keeps only the yields within it', async ({ page }) => {
  await openPage(page, '/companies?view=table&yieldMin=3&yieldMax=4')
  const yields = await columnValues(page, 10)
  expect(yields.length).toBeGreaterThan(0)
  expect(yields.filter((value) => !(value >= 3 && value <= 4))).toEqual([])
})

for (const width of [1600, 1300, 800, 375]) {
  test(`the table's columns line up and fill it at ${width} px`, async ({
    page,
  }) => {
    await page.setViewportSize({ width, height: 800 })
    await openPage(page, '/companies?view=table')
    await expect(rows(page)).toHaveCount(392)
    const edgesOf = (row) =>
      row.evaluate(({ children }) =>
        [...children]
          .map((cell) => cell.getBoundingClientRect())
          .filter((box) => box.width > 0)
          .map(({ left, right }) => [left, right])
      )
    const headings = await edgesOf(page.locator('thead tr'))
    await rows(page).last().getByRole('link').focus()
    expect(await edgesOf(rows(page).last())).toEqual(headings)
    const table = await page.getByRole('table').boundingBox()
    expect(headings.at(-1)[1]).toBeCloseTo(table.x + table.width, 0)
    const [nameLeft, nameRight] = headings[0]
    expect(nameRight - nameLeft).toBeGreaterThan(140)
  })
}

test('the browser reads the table as one, and finds a row out of view', async ({
  page,
}) => {
  await openPage(page, '/companies?view=table')
  await expect(rows(page)).toHaveCount(392)
  // Playwright's own roles go by the tag, whatever the style.
  const session = await page.context().newCDPSession(page)
  const { nodes } = await session.send('Accessibility.getFullAXTree')
  expect(nodes.map(({ role }) => role?.value)).toEqual(
    expect.arrayContaining(['table', 'columnheader', 'rowheader', 'cell'])
  )
  const symbol = await rows(page).last().locator('.symbol').textContent()
  expect(await page.evaluate((text) => window.find(text), symbol)).toBe(true)
})
