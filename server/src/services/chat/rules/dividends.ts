import dayjs from 'dayjs'

import {
  formatDate,
  formatInteger,
  formatPerShare,
  withCurrency,
} from '@common/format'
import { quarterOf } from '@common/quarter'
import type { CompanyDividend } from '@models/companyRecords'
import type { DividendList } from '@models/content/dividends'
import {
  readMarketDividends,
  readUpcomingDividends,
} from '@services/content/dividends'
import { endOfMonth, monthOf, yearOf } from '@services/figures/dates'
import { isPayable } from '@services/figures/dividendYield'
import { readDividends } from '@services/market/companyRecords'

import { type When, isAboutNow } from '../language/question'
import { PAGES, companyLink } from '../links'
import { bullets, commas, link, paragraphs, plain } from '../markdown'
import {
  type Answer,
  type CompanyRule,
  type MarketRule,
  quote,
  say,
} from './Rule'

const SHOWN = 5

interface Period {
  label: string
  from: string
  to: string
}

function monthsOf(
  year: number,
  first: number,
  last: number,
  label: string
): Period {
  const from = `${endOfMonth(year, first).slice(0, 8)}01`
  return { label, from, to: endOfMonth(year, last) }
}

/** The one year, quarter or month asked about, or null if it is anything else. */
function periodOf(when: When, marketDate: string | null): Period | null {
  const years = [...when.years]
  const quarters = [...when.quarters]
  const months = [...when.months]
  for (const word of when.words) {
    if (word === 'now') continue
    if (!marketDate) return null
    if (word === 'thisYear') years.push(yearOf(marketDate))
    else if (word === 'lastYear') years.push(yearOf(marketDate) - 1)
    else if (word === 'thisQuarter') quarters.push(quarterOf(marketDate))
    else if (word === 'thisMonth') months.push(monthOf(marketDate))
    else return null
  }
  const year = years[0] ?? (marketDate && yearOf(marketDate))
  if (!year || years.length > 1 || quarters.length + months.length > 1)
    return null
  const [quarter, month] = [quarters[0], months[0]]
  if (quarter)
    return monthsOf(year, quarter * 3 - 2, quarter * 3, `Q${quarter} ${year}`)
  if (month)
    return monthsOf(
      year,
      month,
      month,
      dayjs(endOfMonth(year, month)).format('MMMM YYYY')
    )
  return monthsOf(year, 1, 12, String(year))
}

const unclearPeriod = (page: string): Answer =>
  say(
    `I can list dividends for one year, quarter or month, or those still to come. For other dates, see ${page}.`
  )

const describe = ({
  amount,
  currency,
  exDate,
  eligibilityDate,
  paymentDate,
}: CompanyDividend): string =>
  commas(
    `${withCurrency(formatPerShare(amount), plain(currency))} a share`,
    `ex-date ${formatDate(exDate)}`,
    eligibilityDate && `eligibility ${formatDate(eligibilityDate)}`,
    paymentDate && `payment ${formatDate(paymentDate)}`
  )

function listed(
  lines: string[],
  total: number,
  scope: string,
  more: string
): Answer {
  if (total === 0)
    return quote(`No dividends are on record ${scope}. ${more}`.trim())
  const count =
    total === 1 ? '1 dividend is' : `${formatInteger(total)} dividends are`
  const cut = total > lines.length ? ` Here are ${lines.length}:` : ''
  return quote(
    paragraphs(`${count} on record ${scope}.${cut}`, bullets(lines), more)
  )
}

const isUpcoming = (when: When): boolean =>
  when.words.includes('future') && isAboutNow(when, 'future')

export const companyDividends: CompanyRule = async (
  company,
  { db, question: { when, yearLike }, marketDate }
) => {
  const page = companyLink(company, 'dividends')
  const all = (await readDividends(db, [company.symbol]))[0]!.filter(isPayable)
  const hint =
    yearLike === company.symbol && isAboutNow(when)
      ? `I read ${yearLike} as a symbol. For the year, ask for “dividends in ${yearLike}”.`
      : ''
  const answer = (
    rows: CompanyDividend[],
    scope: string,
    more = hint
  ): Answer =>
    listed(
      rows.slice(0, SHOWN).map(describe),
      rows.length,
      `for ${page}${scope}`,
      more
    )

  if (isAboutNow(when)) return answer(all, '')
  if (isUpcoming(when) && marketDate) {
    const last = all.find(({ exDate }) => exDate <= marketDate)
    return answer(
      all.filter(({ exDate }) => exDate > marketDate).reverse(),
      ` with an ex-date after ${formatDate(marketDate)}`,
      last ? `The last before then: ${describe(last)}.` : ''
    )
  }
  const period = periodOf(when, marketDate)
  if (!period) return unclearPeriod(page)
  return answer(
    all.filter(({ exDate }) => exDate >= period.from && exDate <= period.to),
    ` with an ex-date in ${period.label}`
  )
}

export const marketDividends: MarketRule = async ({
  db,
  question,
  marketDate,
}) => {
  const { when, markets } = question
  const market = markets.length === 1 ? markets[0] : undefined
  const answer = (
    { items, total }: DividendList,
    scope: string,
    page = PAGES.dividends
  ): Answer =>
    listed(
      items
        .slice(0, SHOWN)
        .map(
          (row) =>
            `${companyLink({ symbol: row.symbol, nameEn: row.companyName }, 'dividends')}: ${describe({ ...row, eligibilityDate: null })}`
        ),
      total,
      `${market ? `on ${market}` : 'for both markets'}${scope}`,
      `See ${page}.`
    )

  if (isAboutNow(when))
    return answer(await readMarketDividends(db, { market, limit: SHOWN }), '')
  if (isUpcoming(when) && marketDate) {
    const items = (await readUpcomingDividends(db)).items.filter(
      (row) => !market || row.market === market
    )
    return answer(
      { items, total: items.length },
      ` with an ex-date after ${formatDate(marketDate)}`
    )
  }
  const period = periodOf(when, marketDate)
  if (!period) return unclearPeriod(PAGES.dividends)
  const { from, to, label } = period
  const filters = new URLSearchParams({
    quarter: 'all',
    from,
    to,
    ...(market && { market }),
  })
  return answer(
    await readMarketDividends(db, { market, from, to, limit: SHOWN }),
    ` with an ex-date in ${label}`,
    link(`Dividends for ${label}`, `/dividends?${filters}`)
  )
}
