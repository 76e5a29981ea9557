import { expect, test } from 'vitest'

import { useImporter } from '@support/importing'

const importer = useImporter()

const move = (from, to) =>
  importer.load(`old_symbol,symbol,date\n"${from}",${to},2025-03-13`)

test.each(['9990.0', '9,990', '9990.SR'])(
  'reads the old symbol %s as any other symbol',
  async (written) => {
    await move(written, '2010')
    await importer.load('symbol,date,close\n9990,2025-03-12,25')
    expect(await importer.closes('2010')).toEqual([25])
  }
)

test.each([
  ['columns the wrong way round', '2010', '9510'],
  ['a word', 'soon', '2010'],
])('refuses %s', async (_case, from, to) => {
  expect((await move(from, to)).refusal).toContain(
    `"${from}" is not a NOMU symbol`
  )
})

test("a move loaded after the prices gives the days before it NOMU's limit", async () => {
  const changePercent = async () =>
    (await importer.query('{ company(id: "2010") { changePercent } }')).company
      .changePercent
  await importer.load(
    'symbol,date,close\n2010,2025-03-11,20\n2010,2025-03-12,25'
  )
  expect(await changePercent()).toBeNull()
  await move('9990', '2010')
  expect(await changePercent()).toBe(25)
})
