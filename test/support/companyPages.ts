import { expect, panel, settled } from './browser'

export const TABS = [
  'overview',
  'performance',
  'financials',
  'dividends',
  'executives',
  'shareholders',
]

export async function openPage(page, address) {
  await page.goto(address)
  await settled(page)
}

/** The figure under a label in the header, the summary cards or the key figures. */
export const figure = (page, label) =>
  page.locator(`dt:text-is("${label}") + dd > :first-child`)

export const cards = (page) =>
  page.getByRole('list', { name: 'Companies' }).getByRole('link')

export const cellsOf = (row) => row.locator('th, td')

export const statementRows = (page, title) =>
  panel(page, title).locator('tbody tr')

export async function expectExplanation(page, label, text) {
  await figure(page, label).focus()
  await expect(
    page.getByRole('tooltip').filter({ hasText: text })
  ).toBeVisible()
}

const EXPECTED = `{
  companies {
    id nameEn price changePercent marketCap peopleCount
    lastDividend { amount }
    returns { label changePercent }
    keyFigures { label value }
    statistics { yearLow }
    incomeStatements {
      revenue costOfRevenue grossProfit researchAndDevelopment
      sellingGeneralAndAdministrativeExpenses operatingExpense operatingIncome
      ebitda ebit interestExpense incomeTaxExpense netIncome epsDiluted
    }
  }
}`

// Runs in the page, where a visit costs no round trip to the test.
async function readTabs({ id, tabs }) {
  const pause = () => new Promise((resolve) => setTimeout(resolve, 4))
  const all = (selector) => [...document.querySelectorAll(selector)]
  const seen = { text: '' }
  for (const tab of tabs) {
    history.pushState(null, '', `/companies/${id}?tab=${tab}`)
    dispatchEvent(new PopStateEvent('popstate'))
    const deadline = Date.now() + 30_000
    while (
      !document.title.includes(`(${id})`) ||
      !document.querySelector(`[role=tabpanel][id$="${tab}"] .panel`) ||
      document.querySelector('[aria-busy=true]')
    ) {
      if (Date.now() > deadline) throw new Error(`${id} ${tab} did not load`)
      await pause()
    }
    seen.text += document.querySelector('main').innerText
    if (tab === 'financials') {
      seen.income = all('table[aria-label="Income Statement"] td').map(
        (cell) => cell.textContent
      )
    }
  }
  seen.figures = Object.fromEntries(
    all('dt').map((term) => [
      term.textContent,
      term.nextElementSibling.firstChild.textContent,
    ])
  )
  seen.figures.Price = all('.company-quote strong')[0].textContent
  return seen
}

const BROKEN =
  /\b(NaN|undefined|null|Infinity|Invalid Date|Loading failed|Age 0|0 shares|SAR 0\.00[BM]?(?!\d))\b/

/** Visits every company. Each figure must read N/A exactly when it is unknown. */
export async function expectEveryCompanySound(page, app) {
  const { companies } = await app.query(EXPECTED)
  expect(companies).toHaveLength(392)
  await openPage(page, `${app.url}/companies/2222`)

  const faults = []
  for (const [position, company] of companies.entries()) {
    const { id } = company
    // The tabs that only list stored rows take turns, to keep this quick.
    const tabs = ['overview', 'financials', TABS[3 + (position % 3)]]
    const seen = await page.evaluate(readTabs, { id, tabs })
    const broken = BROKEN.exec(seen.text)
    if (broken)
      faults.push(
        `${id} shows ${broken[0]} in: ${seen.text.slice(broken.index - 40, broken.index + 40)}`
      )

    const figures = [
      ['Price', company.price],
      ['Market Cap', company.marketCap],
      ['Last Dividend', company.lastDividend],
      ['Executives', company.peopleCount],
      ['52-week range', company.statistics.yearLow],
      ...company.returns.map(({ label, changePercent }) => [
        label,
        changePercent,
      ]),
      ...company.keyFigures.map(({ label, value }) => [label, value]),
    ].map(([label, value]) => [label, value, seen.figures[label]])
    const lines = company.incomeStatements
      .flatMap(Object.entries)
      .map(([label, value], index) => [label, value, seen.income[index]])
    for (const [label, value, text] of [...figures, ...lines]) {
      if (!(value === null ? /^N\/A$/ : /\d/).test(text))
        faults.push(`${id} shows ${text} for ${label}, which is ${value}`)
    }
  }
  expect(faults).toEqual([])
}
