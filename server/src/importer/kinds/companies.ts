import { BadValue, Refusal, listSome } from '../Refusal'
import { type Entry, type Reconciling, recordKind } from '../records/recordKind'
import { codeIn } from '../symbols/Register'
import * as cell from '../values/cellTypes'
import { dateInRiyadh } from '../values/dates'
import type { Row } from './Kind'

// A smaller count is an investor's own holding, or in millions: Aramco's is 242,000.
const LEAST_SHARES = 250_000

const hasArabicOnly = (name: unknown): boolean =>
  typeof name === 'string' &&
  /\p{Script=Arabic}/u.test(name) &&
  !/[a-z]/i.test(name)

function complete({ row, line }: Entry): void {
  const shares = row.shares_outstanding as number | null | undefined
  if (shares && shares < LEAST_SHARES) {
    throw new Refusal(
      `Line ${line}, column "shares_outstanding": "${shares}" is too few to be all of a listed company's shares. If it is in millions, add "(millions)" to the heading.`
    )
  }
  if (shares) row.shares_outstanding = Math.round(shares)
  else row.shares_as_of = null
  if (row.listing_date)
    row.listing_year = Number(String(row.listing_date).slice(0, 4))
  if (hasArabicOnly(row.name_en)) {
    row.name_ar ??= row.name_en
    row.name_en = null
  }
}

function prepare(
  entries: Entry[],
  { context: { register }, outcome }: Reconciling
): Entry[] {
  const sectors = new Map(
    [...register.listings.values()].map(({ sector }) => [
      cell.compact(sector ?? ''),
      sector,
    ])
  )
  const named = new Set(
    entries.filter(({ row }) => row.name_en).map(({ row }) => row.symbol)
  )
  const skipped = new Set<string>()
  const kept = entries.filter(({ row }) => {
    const symbol = row.symbol as string
    if (row.sector)
      row.sector = sectors.get(cell.compact(row.sector as string)) ?? row.sector
    // 94xx are funds, which the app does not list.
    const isListed =
      register.listings.has(symbol) ||
      (named.has(symbol) && !symbol.startsWith('94'))
    if (!isListed) skipped.add(symbol)
    return isListed
  })
  outcome.leftOut = entries.length - kept.length
  if (skipped.size > 0) {
    outcome.notes.push(
      `Skipped as not in the register: ${listSome([...skipped])}. A new listing needs its English name, and ETFs are not listed.`
    )
  }
  return kept
}

function merge(given: Row, stored: Row | undefined): Row {
  const isNomuSymbol = String(given.symbol).startsWith('9')
  const row: Row = {
    market: isNomuSymbol ? 'NOMU' : 'TASI',
    reporting_currency: 'SAR',
    ...stored,
    ...given,
  }
  // A row under a company's old NOMU symbol must not move it back.
  if (stored?.market === 'TASI' && !isNomuSymbol) row.market = 'TASI'
  if (
    given.shares_outstanding &&
    !given.shares_as_of &&
    given.shares_outstanding !== stored?.shares_outstanding
  ) {
    row.shares_as_of = dateInRiyadh()
  }
  if (!String(row.listing_date).startsWith(String(row.listing_year)))
    row.listing_date = null
  return row
}

const columns = {
  name_en: cell.name,
  name_ar: cell.name,
  short_name_en: cell.name,
  short_name_ar: cell.name,
  market: cell.market,
  sector: cell.name,
  listing_year: cell.year,
  listing_date: cell.date,
  reporting_currency: cell.currency,
  shares_outstanding: cell.shareCount,
  shares_as_of: cell.pastDate,
  description: cell.text,
  website: cell.link,
  ceo: cell.name,
  full_time_employees: cell.headcount,
  industry: cell.name,
  ipo_date: cell.date,
  phone: cell.name,
  address: cell.text,
  city: cell.name,
  state: cell.name,
  zip: cell.name,
}

export const companies = recordKind({
  table: 'companies',
  label: 'companies',
  symbols: 'any',
  columns,
  key: ['symbol'],
  required: [],
  figures: Object.keys(columns).filter((column) => column !== 'shares_as_of'),
  complete,
  prepare,
  merge,
})

/** Its rows go to the new symbol from then on, so it must be no main-market company's. */
const nomuSymbol: cell.CellType = {
  read(written) {
    const code = codeIn(String(written))
    if (code?.startsWith('9')) return code
    throw new BadValue('is not a NOMU symbol, which has four digits from 9000')
  },
}

export const transfers = recordKind({
  table: 'transfers',
  label: 'transfers',
  symbols: 'companies',
  columns: { old_symbol: nomuSymbol, date: cell.pastDate },
  key: ['old_symbol'],
  required: [['old_symbol'], ['date']],
  dateColumn: 'date',
})
