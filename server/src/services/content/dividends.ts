import type { Knex } from 'knex'

import type {
  Dividend,
  DividendFilter,
  DividendList,
} from '@models/content/dividends'
import { readDataset } from '@services/dataset'
import { CANCELLED } from '@services/figures/dividendYield'
import { withQuarter } from '@services/market/companyRecords'

import { checkRanges, checkedDate, inPeriod } from './filters'

/** These lists show no status, so a cancelled dividend would pass for a payment. */
const allDividends = (db: Knex): Knex.QueryBuilder =>
  db('dividends')
    .join('companies', 'companies.symbol', 'dividends.symbol')
    .whereRaw("coalesce(status, '') !~* ?", [CANCELLED.source])

/** Each row is the one its company's page shows, with the company beside it. */
async function listOf(
  db: Knex,
  query: Knex.QueryBuilder,
  order: 'asc' | 'desc',
  limit?: number | null
): Promise<DividendList> {
  const { total }: { total: number } = await query
    .clone()
    .first(db.raw('count(*) as total'))
  if (limit != null) query.limit(limit)
  const rows: Dividend[] = await query
    .select('dividends.*', 'market', {
      companyName: 'nameEn',
      companyNameAr: 'nameAr',
    })
    .orderBy('exDate', order)
    .orderBy('dividends.symbol')

  return { total, items: rows.map(withQuarter) }
}

/** Latest ex-date first. */
export function readMarketDividends(
  db: Knex,
  filter: DividendFilter = {}
): Promise<DividendList> {
  checkRanges(filter)
  const query = allDividends(db).where(inPeriod('exDate', filter))
  if (filter.market) query.where({ market: filter.market })
  if (filter.from) query.where('exDate', '>=', checkedDate(filter.from))
  if (filter.to) query.where('exDate', '<=', checkedDate(filter.to))
  return listOf(db, query, 'desc', filter.limit)
}

export interface UpcomingOptions {
  /** Stands in for the market date while no prices are loaded. */
  today?: string | null
  limit?: number | null
}

/** Those that go ex after the market date, soonest first. */
export async function readUpcomingDividends(
  db: Knex,
  { today, limit }: UpcomingOptions = {}
): Promise<DividendList> {
  checkRanges({ limit })
  const day = (await readDataset(db)).marketDate ?? today
  if (!day) return { total: 0, items: [] }
  const query = allDividends(db).where('exDate', '>', checkedDate(day))
  return listOf(db, query, 'asc', limit)
}
