import { expect, settled } from './browser'

export const rows = (page) => page.locator('tbody tr')
export const sortBy = (page, name) =>
  page.getByRole('columnheader', { name, exact: true }).getByRole('button')

export async function expectCount(page, count) {
  await expect(page.getByRole('tab')).toHaveText(`All Companies (${count})`)
  await settled(page)
}
