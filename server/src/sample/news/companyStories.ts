// Stories about listed companies only restate the sample's own figures.
import {
  formatAmount,
  formatDate,
  formatPerShare,
  withCurrency,
} from '@common/format'
import { quarterOf } from '@common/quarter'
import { yearOf } from '@services/figures/dates'

import type { Books } from '../books'
import { type Dividend, FREQUENCIES, sinceListing } from '../dividends'
import type { Listing } from '../listings'
import {
  interimSpan,
  periodName,
  periodsOf,
  resultsDate,
  within,
} from '../periods'
import { randomFor } from '../random'
import { read } from '../statements'
import { type Story, sentimentOf } from './Story'

function resultsStory({ listing, quarters }: Books): Story {
  const span = interimSpan(listing)
  const periods = periodsOf(span)
  const period = periods.at(-1)!
  const now = read(listing, within(quarters, period))
  const then = read(listing, within(quarters, periods.at(-1 - 4 / span)!))
  const money = (amount: number): string =>
    withCurrency(formatAmount(Math.abs(amount)), listing.currency)
  const result = (amount: number): string =>
    `a net ${amount < 0 ? 'loss' : 'profit'} of ${money(amount)}`
  const [profit, earlier] = [now.total('netIncome'), then.total('netIncome')]
  return {
    date: resultsDate(listing, period),
    category: 'earnings',
    sentiment:
      profit < 0
        ? 'negative'
        : sentimentOf((profit - earlier) / Math.abs(earlier), 0.04),
    title: `${listing.name} posts ${result(profit)} for ${periodName(period)}`,
    description: `In the sample's accounts, revenue was ${money(now.total('revenue'))}. A year earlier the company had ${result(earlier)} on revenue of ${money(then.total('revenue'))}.`,
  }
}

export function earningsStories(books: Books[], scale: number): Story[] {
  const bySize = books.toSorted(
    (a, b) => b.listing.marketCap - a.listing.marketCap
  )
  return [
    ...bySize.slice(0, 10),
    ...randomFor('earnings news').shuffle(bySize.slice(10)),
  ]
    .slice(0, 30 * scale)
    .map(resultsStory)
}

function dividendStory(listing: Listing, dividend: Dividend): Story {
  const { period, declaredOn, exDate, amount } = dividend
  const frequency = FREQUENCIES[period.span].toLowerCase()
  return {
    date: declaredOn,
    category: 'dividends',
    sentiment: 'positive',
    title: `${listing.name} declares SAR ${formatPerShare(amount)} a share for ${periodName(period)}`,
    description: `In the sample's calendar, the shares trade without this ${frequency} dividend from ${formatDate(exDate)}.`,
    keywords: ['dividend', frequency, listing.sector.name, listing.market],
  }
}

/** The same number for each quarter of the year, from the latest years. */
export function dividendStories(books: Books[], scale: number): Story[] {
  const declared = randomFor('dividend news')
    .shuffle(
      books.flatMap(({ listing, dividends }) =>
        sinceListing(listing, dividends).map((dividend) =>
          dividendStory(listing, dividend)
        )
      )
    )
    .sort((a, b) => yearOf(b.date) - yearOf(a.date))
  return [1, 2, 3, 4].flatMap((quarter) =>
    declared
      .filter(({ date }) => quarterOf(date) === quarter)
      .slice(0, 12 * scale)
  )
}
