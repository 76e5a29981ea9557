import type { Knex } from 'knex'

import { MARKETS } from '@common/markets'

import { count, listSome } from '../Refusal'
import { KINDS } from '../kinds'
import { holdsImports } from '../upkeep'

/** What the app cannot show yet, each as a short phrase. */
export type Gaps = string[]

async function pricedWithout(db: Knex, lacking: string): Promise<string[]> {
  return db('companies as c')
    .whereRaw(
      '(select 1 from prices where symbol = c.symbol limit 1) is not null'
    )
    .whereRaw(lacking)
    .orderBy('symbol')
    .pluck('symbol')
}

const LACKS = {
  'share counts, for market caps and ratios': 'shares_outstanding is null',
  'share counts dated after a change in the number of shares': `shares_outstanding is not null and
    exists (select from company_figures where symbol = c.symbol and quote ->> 'marketCap' is null)`,
  'income statements':
    'not exists (select from income_statements where symbol = c.symbol)',
}

export async function readGaps(db: Knex): Promise<Gaps | undefined> {
  if (!(await holdsImports(db))) return undefined
  const gaps: Gaps = []
  for (const symbol of MARKETS) {
    if (!(await db('prices').where({ symbol }).first()))
      gaps.push(`the ${symbol} index`)
  }
  const listed: string[] = await db('companies').pluck('symbol')
  const unpriced = listed.length - (await pricedWithout(db, 'true')).length
  if (unpriced > 0)
    gaps.push(
      `prices: ${unpriced} of ${count(listed.length, 'company', 'companies')}`
    )
  for (const [what, condition] of Object.entries(LACKS)) {
    const symbols = await pricedWithout(db, condition)
    if (symbols.length > 0) {
      gaps.push(
        `${what}: ${count(symbols.length, 'priced company', 'priced companies')} (${listSome(symbols, 5)})`
      )
    }
  }
  const empty: string[] = []
  for (const { table, label } of KINDS) {
    if (table !== 'prices' && !(await db(table).first())) empty.push(label)
  }
  if (empty.length > 0) gaps.push(`any ${empty.join(', ')}`)
  return gaps
}
