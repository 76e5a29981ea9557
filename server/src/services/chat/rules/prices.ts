import {
  KEY_FIGURE_FORMATS,
  NOT_AVAILABLE,
  formatAmount,
  formatChange,
  formatChangePercent,
  formatDate,
  formatInteger,
  formatNumber,
  formatPrice,
  withCurrency,
} from '@common/format'
import { Market } from '@models/Market'
import type { KeyFigure, PeriodReturn } from '@models/keyFigures'
import { readDetails } from '@services/market/companies'
import { readIndices, readMarketAnalysis } from '@services/market/markets'

import { type Question, isAboutNow } from '../language/question'
import { PAGES, companyLink } from '../links'
import { bullets, paragraphs, plain } from '../markdown'
import {
  type CompanyRule,
  type MarketRule,
  onlyLatest,
  quote,
  say,
} from './Rule'

const dayChange = (day: {
  change: number | null
  changePercent: number | null
}): string =>
  day.changePercent === null
    ? '. Its change that day is not known.'
    : `, ${formatChange(day.change)} (${formatChangePercent(day.changePercent)}) on the day.`

// In "what was it when the pandemic began", the unknown words name another time.
const asksLastClose = ({ when, modifiers, unknown }: Question): boolean =>
  isAboutNow(when) &&
  !modifiers.has('extreme') &&
  !(modifiers.has('past') && unknown.length > 0)

const asksRecentReturn = ({ when }: Question): boolean =>
  isAboutNow(when, 'stretch', 'thisYear', 'thisMonth')

const returnLines = (returns: PeriodReturn[]): string =>
  bullets(
    returns.map(({ label, changePercent, baseDate }) =>
      changePercent === null
        ? `${label}: not known`
        : `${label}: ${formatChangePercent(changePercent)} since ${formatDate(baseDate)}`
    )
  )

const noPrices: CompanyRule = (company) =>
  say(`No prices are loaded for ${companyLink(company)}.`)

export const companyPrice: CompanyRule = (company, asked) => {
  if (!asksLastClose(asked.question))
    return onlyLatest(
      'closing price',
      `the chart of ${companyLink(company, 'performance')}`
    )
  if (company.price === null) return noPrices(company, asked)
  return quote(
    `${companyLink(company)} last closed at **${formatPrice(company.price)}** on ${formatDate(company.priceDate)}${dayChange(company)}`
  )
}

export const companyPerformance: CompanyRule = async (company, asked) => {
  const page = companyLink(company, 'performance')
  if (!asksRecentReturn(asked.question))
    return onlyLatest('returns', `the chart of ${page}`)
  if (company.price === null) return noPrices(company, asked)
  const [details] = await readDetails(asked.db, [company.symbol])
  return quote(
    paragraphs(
      `${page} last closed at ${formatPrice(company.price)} on ${formatDate(company.priceDate)}${dayChange(company)}`,
      returnLines(details!.returns)
    )
  )
}

const figureLine = ({
  label,
  value,
  unit,
  isNotMeaningful,
}: KeyFigure): string =>
  `${plain(label)}: ${isNotMeaningful ? 'not meaningful' : KEY_FIGURE_FORMATS[unit](value)}`

export const companyValuation: CompanyRule = async (company, asked) => {
  if (!isAboutNow(asked.question.when))
    return onlyLatest('key figures', companyLink(company, 'financials'))
  if (company.price === null) return noPrices(company, asked)
  const [details] = await readDetails(asked.db, [company.symbol])
  const { low, high } = details!.yearRange
  // A share count that gives no market cap is out of date.
  const shares = company.marketCap === null ? null : company.sharesOutstanding
  return quote(
    paragraphs(
      `Key figures of ${companyLink(company)} at its close on ${formatDate(company.priceDate)}. Its page gives each one's formula and period.`,
      bullets([
        `Market cap: ${withCurrency(formatAmount(company.marketCap))}`,
        `Shares outstanding: ${formatInteger(shares)}`,
        `52-week range of closes: ${low === null ? NOT_AVAILABLE : `${formatPrice(low)} to ${formatPrice(high)}`}`,
        ...details!.keyFigures.map(figureLine),
      ])
    )
  )
}

const marketsOf = ({ markets }: Question): Market[] =>
  markets.length > 0 ? markets : Object.values(Market)

export const indexLevels: MarketRule = async ({ db, question }) => {
  if (!asksLastClose(question))
    return onlyLatest('index close', `the chart on ${PAGES.monitor}`)
  const indices = (await readIndices(db)).filter(({ market }) =>
    marketsOf(question).includes(market)
  )
  return quote(
    paragraphs(
      ...indices.map((index) =>
        index.value === null
          ? `The ${index.name} index is not loaded.`
          : `${index.name} last closed at **${formatNumber(index.value)}** on ${formatDate(index.date)}${dayChange(index)}`
      ),
      `There is more on ${PAGES.monitor}.`
    )
  )
}

export const indexPerformance: MarketRule = async ({ db, question }) => {
  if (!asksRecentReturn(question))
    return onlyLatest('returns', `the chart on ${PAGES.monitor}`)
  const parts = await Promise.all(
    marketsOf(question).map(async (market) => {
      const trends = (await readMarketAnalysis(db, market))?.trends
      return trends
        ? paragraphs(
            `${market}, to ${formatDate(trends.date)}:`,
            returnLines(trends.returns)
          )
        : `The ${market} index is not loaded.`
    })
  )
  return quote(paragraphs(...parts, `There is more on ${PAGES.monitor}.`))
}
