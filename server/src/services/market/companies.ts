import { GraphQLError } from 'graphql'
import type { Knex } from 'knex'

import { searchCompanies } from '@common/search'
import { readAsOneValue } from '@drivers/knex'
import type { Market } from '@models/Market'
import type { Company, SectorPeer } from '@models/company'
import {
  type Details,
  NO_FIGURES,
  type Quote,
} from '@services/figures/companyFigures'

import { storedReader } from './batchReaders'
import { currentSymbol, isStorable } from './symbols'

const LONGEST_SEARCH = 200
const PEER_COUNT = 6

const REGISTER_FIELDS: (keyof Company)[] = [
  'symbol',
  'nameEn',
  'nameAr',
  'shortNameEn',
  'shortNameAr',
  'market',
  'sector',
  'listingYear',
  'listingDate',
]

/** The stored fields that lists do not show. */
export const PROFILE_FIELDS: readonly string[] = [
  'reportingCurrency',
  'sharesOutstanding',
  'sharesAsOf',
  'description',
  'website',
  'ceo',
  'fullTimeEmployees',
  'industry',
  'ipoDate',
  'phone',
  'address',
  'city',
  'state',
  'zip',
] satisfies (keyof Company)[]

export interface CompanyFilter {
  market?: Market | null
  sector?: string | null
  listingYear?: number | null
  search?: string | null
  /** Leaves `PROFILE_FIELDS` out, which halves the time that a long list takes. */
  withoutProfile?: boolean
}

type CompanyRow = Omit<Company, 'id' | keyof Quote> & { quote: Quote | null }

async function selectCompanies(
  db: Knex,
  narrow: (query: Knex.QueryBuilder) => unknown,
  withoutProfile = false
): Promise<Company[]> {
  const fields = [...REGISTER_FIELDS, ...(withoutProfile ? [] : PROFILE_FIELDS)]
  const query = db('companies')
    .select(
      ...fields.map((field) => `companies.${field}`),
      'quote',
      'formerSymbol'
    )
    .joinRaw('left join company_figures using (symbol)')
    .joinRaw(
      'left join (select symbol, max(old_symbol) as former_symbol from transfers group by symbol) as moves using (symbol)'
    )
    .orderBy('companies.symbol')
  narrow(query)
  const rows = await readAsOneValue<CompanyRow>(db, query)
  return rows.map((row) =>
    Object.assign(row, { id: row.symbol }, row.quote ?? NO_FIGURES.quote)
  )
}

export async function readCompanies(
  db: Knex,
  { market, sector, listingYear, search, withoutProfile }: CompanyFilter = {}
): Promise<Company[]> {
  if (search && search.length > LONGEST_SEARCH) {
    throw new GraphQLError(
      `A search may have at most ${LONGEST_SEARCH} characters.`
    )
  }
  if (sector && !isStorable(sector)) return []
  const companies = await selectCompanies(
    db,
    (query) => {
      if (market) query.where({ market })
      if (sector) query.where('companies.sector', sector)
      if (listingYear != null) query.where({ listingYear })
    },
    withoutProfile
  )
  return search ? searchCompanies(companies, search) : companies
}

export async function readCompany(
  db: Knex,
  id: string
): Promise<Company | null> {
  const [company] = await selectCompanies(db, (query) =>
    query.where('companies.symbol', currentSymbol(db, id))
  )
  return company ?? null
}

export async function readSectors(db: Knex): Promise<string[]> {
  const sectors: string[] = await db('companies')
    .distinct()
    .whereNotNull('sector')
    .pluck('sector')
  return sectors.sort((a, b) => a.localeCompare(b, 'en'))
}

const readStoredDetails = storedReader<Details>('companyFigures', 'details')

export async function readDetails(
  db: Knex,
  symbols: readonly string[]
): Promise<Details[]> {
  const stored = await readStoredDetails(db, symbols)
  return stored.map((details) => details ?? NO_FIGURES.details)
}

/** Nearest in size first; where sizes are unknown, its own market's largest. */
function nearestPeers(
  company: Company,
  others: readonly Company[]
): SectorPeer[] {
  const distance = ({ marketCap }: Company): number =>
    marketCap && company.marketCap
      ? Math.abs(Math.log(marketCap / company.marketCap))
      : Number.MAX_VALUE
  const isElsewhere = ({ market }: Company): number =>
    Number(market !== company.market)
  return others
    .filter(
      ({ symbol, sector }) =>
        sector === company.sector && symbol !== company.symbol
    )
    .sort(
      (a, b) =>
        distance(a) - distance(b) ||
        isElsewhere(a) - isElsewhere(b) ||
        (b.marketCap ?? 0) - (a.marketCap ?? 0)
    )
    .slice(0, PEER_COUNT)
    .map((peer) => ({ ...peer, ...peer.statistics }))
}

export async function readPeers(
  db: Knex,
  symbols: readonly string[]
): Promise<SectorPeer[][]> {
  const companies = await selectCompanies(db, (query) =>
    query.whereIn(
      'companies.sector',
      db('companies').select('sector').whereIn('symbol', symbols)
    )
  )
  return symbols.map((symbol) => {
    const company = companies.find(({ id }) => id === symbol)
    return company ? nearestPeers(company, companies) : []
  })
}
