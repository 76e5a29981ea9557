import type { Knex } from 'knex'

import { exclusively } from '@drivers/exclusively'
import { Market } from '@models/Market'
import { writeMarketNote } from '@services/analysis/writeMarketNote'
import { renewVersion } from '@services/dataset'

import { TradingCalendar, readCalendar } from './calendar'
import { fromDayNumber } from './dates'
import { computeMarketFigures } from './marketFigures'
import { refreshCompanies } from './store/refreshCompanies'
import { type RefreshedPrices, refreshPrices } from './store/refreshPrices'
import { type Registered, readRegister } from './store/register'
import { writeChanged } from './store/writeChanged'

/** Raise this with any change to a formula, a note's wording or a stored shape. */
export const RULES_VERSION = 3

export interface Changes {
  /** Companies and indices whose prices were written or deleted. */
  prices: ReadonlySet<string> | 'all'
  /** Companies whose register row, statements, dividends or holders changed. */
  companies: ReadonlySet<string> | 'all'
}

export interface PriceBreak {
  symbol: string
  date: string
  changePercent: number
}

interface MarketState {
  marketDate: string | null
  rulesVersion: number | null
  tasiDays: number[] | null
}

const includes = (symbols: Changes['prices'], symbol: string): boolean =>
  symbols === 'all' || symbols.has(symbol)

const isEmpty = (symbols: Changes['prices']): boolean =>
  symbols !== 'all' && symbols.size === 0

function refreshMarkets(
  trx: Knex,
  register: readonly Registered[],
  { prices, marketDays }: RefreshedPrices
): Promise<void> {
  const rows = Object.values(Market).map((market) => {
    const members = register
      .filter((company) => company.market === market)
      .map((company) => {
        const own = prices.get(company.symbol)
        return {
          ...company,
          prices: own,
          basis: { breaks: own?.breaks ?? [], adjusted: company.adjusted },
        }
      })
    const index = prices.get(market)
    const figures = computeMarketFigures(
      market,
      index,
      members,
      marketDays[market]
    )
    const { quote, movers, analysis } = figures
    const note = index?.latest ? writeMarketNote(index.latest, figures) : null
    return { symbol: market, quote, movers, analysis, note }
  })
  return writeChanged(trx, 'market_figures', rows)
}

/** Runs inside each load's transaction. Returns the breaks of `changes.prices`. */
export async function rebuildFigures(
  trx: Knex,
  changes: Changes
): Promise<PriceBreak[]> {
  const state: MarketState | undefined = await trx('marketState').first()
  const isCurrent = state?.rulesVersion === RULES_VERSION
  if (isCurrent && isEmpty(changes.prices) && isEmpty(changes.companies))
    return []
  const written = isCurrent ? changes.prices : 'all'

  const oldCalendar = new TradingCalendar((isCurrent && state.tasiDays) || [])
  const calendar = includes(written, Market.TASI)
    ? await readCalendar(trx)
    : oldCalendar
  const calendarChanges =
    calendar === oldCalendar ? [] : calendar.differencesFrom(oldCalendar)
  const register = await readRegister(trx)
  const refreshed = await refreshPrices(trx, {
    register,
    calendar,
    calendarChanges,
    written,
  })
  const { prices } = refreshed
  const reread = new Set(refreshed.reread)
  await refreshCompanies(
    trx,
    register,
    prices,
    (symbol) => reread.has(symbol) || includes(changes.companies, symbol)
  )
  await refreshMarkets(trx, register, refreshed)

  const marketDate =
    [...prices.values()]
      .flatMap(({ latest }) => latest?.date ?? [])
      .sort()
      .at(-1) ?? null
  if (
    !isCurrent ||
    calendarChanges.length > 0 ||
    marketDate !== state.marketDate
  ) {
    await trx('marketState')
      .insert({
        marketDate,
        rulesVersion: RULES_VERSION,
        tasiDays: JSON.stringify(calendar.tasiDays),
      })
      .onConflict('onlyRow')
      .merge()
  }

  return register
    .filter(({ symbol }) => includes(changes.prices, symbol))
    .flatMap(({ symbol }) =>
      (prices.get(symbol)?.breaks ?? []).map(({ day, changePercent }) => ({
        symbol,
        date: fromDayNumber(day),
        changePercent,
      }))
    )
}

export const figuresAreCurrent = async (db: Knex): Promise<boolean> =>
  Boolean(
    await db('marketState')
      .where({ rulesVersion: RULES_VERSION })
      .first('onlyRow')
  )

/** Rebuilds everything if it was stored under another release's rules. */
export async function refreshOutdatedFigures(db: Knex): Promise<void> {
  await exclusively(db, 'data', async (trx) => {
    if (await figuresAreCurrent(trx)) return
    await rebuildFigures(trx, { prices: 'all', companies: 'all' })
    await renewVersion(trx)
  })
}
