import type { Knex } from 'knex'
import fs from 'node:fs/promises'
import path from 'node:path'

import { isIndex } from '@common/markets'
import { exclusively } from '@drivers/exclusively'
import { renewVersion } from '@services/dataset'
import { rebuildFigures } from '@services/figures/rebuild'

import { count } from './Refusal'
import { KINDS } from './kinds'
import type { Kind } from './kinds/Kind'
import { STORED_PDF_NAME } from './records/localPdf'
import { loadSample } from './seed'
import { holdsImports, freeDeletedRows } from './upkeep'

export const PRICE_KINDS = KINDS.filter(({ table }) => table === 'prices')

/** Everything that is imported for one company, but for its row in the register. */
export const COMPANY_KINDS = KINDS.filter(
  ({ symbols, table }) =>
    symbols && table !== 'companies' && table !== 'transfers'
)

function importedRows(
  db: Knex,
  { table }: Kind,
  symbol?: string
): Knex.QueryBuilder {
  return db(table).where({
    ...(symbol && { symbol }),
    ...(table === 'shareholders' && { isReference: false }),
  })
}

/** A line such as "prices: 139 rows" for each kind that has imported rows. */
export async function describeImported(
  db: Knex,
  kinds: Kind[],
  symbol?: string
): Promise<string[]> {
  const lines: string[] = []
  for (const kind of kinds) {
    const isPrices = kind.table === 'prices'
    const query = importedRows(db, kind, symbol).count({ rows: '*' })
    const [{ rows, first, last }] = await (isPrices
      ? query.min({ first: 'date' }).max({ last: 'date' })
      : query)
    if (rows > 0) {
      lines.push(
        `${kind.label}: ${count(rows, isPrices && symbol ? 'day' : 'row')}${isPrices ? `, ${first} to ${last}` : ''}`
      )
    }
  }
  return lines
}

export async function removeSymbol(
  db: Knex,
  symbol: string,
  kinds: Kind[]
): Promise<void> {
  await exclusively(db, 'data', async (trx) => {
    // Another command may have reset the database while the question was open.
    if (!(await holdsImports(trx))) return
    for (const kind of kinds) await importedRows(trx, kind, symbol).delete()
    await trx('shareBasisChanges').where({ symbol }).delete()
    await rebuildFigures(trx, {
      prices: new Set([symbol]),
      companies: new Set(isIndex(symbol) ? [] : [symbol]),
    })
    await renewVersion(trx)
  })
}

export async function resetToSample(
  db: Knex,
  pdfFolder: string
): Promise<void> {
  await exclusively(db, 'data', (trx) => loadSample(trx))
  // Only our own copies go: the user may keep other files there.
  for (const name of await fs.readdir(pdfFolder).catch(() => [])) {
    if (STORED_PDF_NAME.test(name)) await fs.rm(path.join(pdfFolder, name))
  }
  await freeDeletedRows(db)
}
