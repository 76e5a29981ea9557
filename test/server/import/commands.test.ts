import fs from 'node:fs'
import path from 'node:path'
import { afterAll, beforeAll, expect, test } from 'vitest'

import { startApp } from '@support/app'

// One running app goes through these in order: sample, imported, and sample again.
let app
let folder
let sample

const STATE =
  '{ dataset { kind marketDate } company(id: "2222") { price marketCap } prices(symbol: "2222") { close } }'

beforeAll(async () => {
  app = await startApp()
  sample = await app.query(STATE)
  app.file(
    'market/a-prices.csv',
    'symbol,date,close\n2222,2025-03-12,25\n2222,2025-03-13,25.2\n9990,2025-03-13,7'
  )
  app.file('market/b-bad.csv', 'symbol,date,close\n1120,2025-03-13,abc')
  app.file('market/c-later.csv', 'symbol,date,close\n2222,2025-03-13,25.5')
  app.file(
    'market/d-dividends.csv',
    'symbol,ex_date,amount\n2222,2025-03-13,0.33'
  )
  app.file('market/notes.docx', '')
  folder = path.dirname(
    app.file('market/z-companies.csv', 'symbol,name_en\n9990,New Co.')
  )
})
afterAll(() => app.stop())

test('refused files and files with no usable row leave the sample alone', async () => {
  const unknown = app.file(
    'unknown.csv',
    'symbol,date,close\n1234,2025-03-13,5'
  )
  const unnamed = app.file(
    'unnamed.csv',
    'symbol,shares_outstanding\n1234,5000000'
  )
  const { status, stdout } = await app.run([
    'import',
    path.join(folder, 'b-bad.csv'),
    unknown,
    unnamed,
    'absent.csv',
  ])
  expect(status).toBe(1)
  expect(stdout).toContain('b-bad.csv: refused. Line 2, column "close": "abc"')
  expect(stdout).toContain('absent.csv: refused. There is no such file')
  expect(stdout).toContain('0 files loaded, 4 refused')
  expect(await app.query(STATE)).toEqual(sample)
})

test('a dry run prints what the import then does, which shows without a restart', async () => {
  const rehearsal = await app.run(['import', folder, '--dry-run'])
  expect(await app.query(STATE)).toEqual(sample)

  const { status, stdout } = await app.run(['import', folder])
  expect([status, rehearsal.status]).toEqual([1, 1])
  expect(rehearsal.stdout).toBe(
    `${stdout}This was a dry run: nothing was written.\n`
  )
  expect(stdout).toContain('prices for 2222, 9990, 2025-03-12 to 2025-03-13')
  expect(stdout).toContain('The sample was removed')
  expect(stdout).toContain('notes.docx')
  expect(stdout).toMatch(
    /4 files loaded, 1 refused\.\nThe app still lacks:[^]*share counts/
  )
  expect(await app.query(STATE)).toEqual({
    dataset: { kind: 'IMPORTED', marketDate: '2025-03-13' },
    company: { price: 25.5, marketCap: null },
    prices: [{ close: 25 }, { close: 25.5 }],
  })
})

test('remove says what it will delete, and does so only on a yes', async () => {
  for (const answer of ['', 'no\n']) {
    const { status, stdout } = await app.run(['remove', '2222.SR'], answer)
    expect(status).toBe(1)
    expect(stdout).toContain('prices: 2 days, 2025-03-12 to 2025-03-13')
  }
  expect((await app.query(STATE)).prices).toHaveLength(2)
  expect((await app.run(['remove', '2222'], 'y\n')).status).toBe(0)
  expect(await app.query(STATE)).toMatchObject({
    company: { price: null },
    prices: [],
  })
  expect(
    (await app.run(['remove', '2222', '--all', '--yes'])).stdout
  ).toContain('dividends: 1 row')
  expect((await app.run(['remove', '2222', '--all'])).stderr).toContain(
    'has no imported rows'
  )
})

test('remove takes the old listing of a company that moved, and not the new one', async () => {
  await app.run([
    'import',
    app.file(
      'both.csv',
      'symbol,date,close\n9990,2025-03-12,7\n2010,2025-03-13,8'
    ),
  ])
  await app.run([
    'import',
    app.file('moves.csv', 'old_symbol,symbol,date\n9990,2010,2025-03-13'),
  ])
  await app.run(['remove', '9990', '--yes'])
  expect(
    await app.query(
      '{ old: prices(symbol: "9990") { close } new: prices(symbol: "2010") { close } }'
    )
  ).toEqual({ old: [], new: [{ close: 8 }] })
})

test('reset asks first, and brings back the sample alone', async () => {
  app.file('offer.pdf', '%PDF-1.7')
  await app.run([
    'import',
    app.file('offers.csv', 'title,date,pdf_file\nOffer,2025-03-13,offer.pdf'),
  ])
  const pdfs = () => fs.readdirSync(path.join(app.env.DATA_DIR, 'prospectuses'))

  expect((await app.run(['reset'], 'n\n')).stdout).toContain(
    'prospectuses: 1 row'
  )
  expect(pdfs()).toHaveLength(1)
  expect((await app.run(['reset'], 'yes\n')).status).toBe(0)
  expect(await app.query(STATE)).toEqual(sample)
  expect(await app.query('{ company(id: "9990") { id } }')).toEqual({
    company: null,
  })
  expect(pdfs()).toEqual([])
})
