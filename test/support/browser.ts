import AxeBuilder from '@axe-core/playwright'
import { test as base, expect } from '@playwright/test'

import { startApp } from './app'

export { expect }

/** One app for each worker, started the first time a test asks for it. */
export const workerApp = (options) => [
  // eslint-disable-next-line no-empty-pattern -- Playwright reads fixtures from the pattern
  async ({}, use) => {
    const app = await startApp(options)
    await use(app)
    await app.stop()
  },
  { scope: 'worker', timeout: 180_000 },
]

const failingPages = new WeakSet()

/**
 * `sampleApp` holds the sample, and relative addresses go to it. `emptyApp` holds
 * only the register and reference shareholders. Tests must not import into either.
 * Any console error, cookie or request to another host fails the test.
 */
export const test = base.extend({
  sampleApp: workerApp(),
  emptyApp: workerApp({ imports: [`${__dirname}/register-only.csv`] }),
  baseURL: ({ sampleApp }, use) => use(sampleApp.url),
  page: async ({ page, context }, use) => {
    const problems = []
    page.on('pageerror', (error) => problems.push(error.message))
    page.on('console', (message) => {
      if (message.type() === 'error' && !failingPages.has(page))
        problems.push(message.text())
    })
    page.on('request', (request) => {
      if (!/^(blob:|data:|http:\/\/127\.0\.0\.1:)/.test(request.url()))
        problems.push(request.url())
    })
    await use(page)
    expect(problems).toEqual([])
    expect(await context.cookies()).toEqual([])
  },
})

export const allowConsoleErrors = (page) => failingPages.add(page)

/** Makes the named GraphQL operations fail. Returns a function that mends them. */
export async function failOperations(page, ...names) {
  allowConsoleErrors(page)
  const handler = (route, request) => {
    const name =
      new URL(request.url()).searchParams.get('operationName') ??
      request.postDataJSON()?.operationName
    return names.includes(name)
      ? route.fulfill({
          status: 503,
          json: { errors: [{ message: 'Unavailable' }] },
        })
      : route.fallback()
  }
  await page.route(/\/graphql/, handler)
  return () => page.unroute(/\/graphql/, handler)
}

export const panel = (page, name) =>
  page.getByRole('region', { name, exact: true })

export const startInTheme = (page, theme) =>
  page.addInitScript((name) => localStorage.setItem('theme', name), theme)

export async function settled(page) {
  await expect(page.getByRole('heading', { level: 1 })).toBeVisible()
  // Cards below the fold start to load once a frame has been painted.
  await page.evaluate(
    () =>
      new Promise((resolve) =>
        requestAnimationFrame(() =>
          setTimeout(() => requestAnimationFrame(resolve))
        )
      )
  )
  await expect(page.locator('[aria-busy="true"]')).toHaveCount(0)
}

/** No serious axe finding, no sideways scroll, and no broken figure in the text. */
export async function expectSoundPage(page) {
  await settled(page)
  await expect(page.locator('body')).not.toContainText(
    /\bNaN\b|undefined|Invalid Date/
  )
  const overflow = await page.evaluate(
    () =>
      document.documentElement.scrollWidth -
      document.documentElement.clientWidth
  )
  expect(overflow).toBe(0)
  const { violations } = await new AxeBuilder({ page }).analyze()
  expect(
    violations
      .filter(({ impact }) => impact === 'serious' || impact === 'critical')
      .map(
        ({ id, nodes }) => `${id}: ${nodes[0].html} ${nodes[0].failureSummary}`
      )
  ).toEqual([])
}
