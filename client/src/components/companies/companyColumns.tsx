import type { ReactNode } from 'react'

import {
  type Figure,
  NOT_AVAILABLE,
  formatAmount,
  formatNumber,
  formatPercent,
  isKnown,
} from '@common/format'
import { Change } from '@components/figures/Change'
import { AppLink } from '@components/links/AppLink'
import type { Column } from '@components/tables/DataTable'

import { DatedPrice } from './DatedPrice'

import './companies.less'

export interface ComparedCompany {
  id: string
  nameEn: string
  shortNameEn?: string | null
  price?: Figure
  priceDate?: string | null
  changePercent?: Figure
  ytdChange?: Figure
  yearChange?: Figure
  marketCap?: Figure
  statistics: {
    priceToEarnings?: Figure
    priceToBook?: Figure
    returnOnEquity?: Figure
    dividendYield?: Figure
  }
}

function figure(
  key: string,
  title: string,
  value: (row: ComparedCompany) => Figure,
  show: (value: number) => ReactNode,
  width: number
): Column<ComparedCompany> {
  return {
    key,
    title,
    width,
    numeric: true,
    sortValue: value,
    render(row) {
      const known = value(row)
      return isKnown(known) ? (
        show(known)
      ) : (
        <span className="muted">{NOT_AVAILABLE}</span>
      )
    },
  }
}

const showChange = (value: number): ReactNode => (
  <Change value={value} arrow={false} />
)

/** The columns that the directory and a company's peers share. */
export const companyColumns = (
  marketDate: string | null | undefined
): Column<ComparedCompany>[] => [
  {
    key: 'name',
    title: 'Company',
    width: 'var(--name-width, minmax(0, 1fr))',
    sortValue: (company) => company.nameEn,
    render: ({ id, nameEn, shortNameEn }) => (
      <AppLink className="company-link" to={`/companies/${id}`} title={nameEn}>
        <span className="symbol">{id}</span>{' '}
        <span className="short-name">{shortNameEn ?? nameEn}</span>
        <span className="full-name">{nameEn}</span>
      </AppLink>
    ),
  },
  {
    ...figure('price', 'Price', (row) => row.price, formatNumber, 84),
    render: (company) => (
      <DatedPrice
        quote={company}
        marketDate={marketDate}
        format={formatNumber}
      />
    ),
  },
  figure('day', 'Day', (row) => row.changePercent, showChange, 72),
  figure('ytd', 'YTD', (row) => row.ytdChange, showChange, 78),
  figure('year', '1Y', (row) => row.yearChange, showChange, 78),
  figure('cap', 'Market Cap', (row) => row.marketCap, formatAmount, 102),
  figure(
    'pe',
    'P/E',
    (row) => row.statistics.priceToEarnings,
    formatNumber,
    70
  ),
  figure('pb', 'P/B', (row) => row.statistics.priceToBook, formatNumber, 60),
  figure(
    'roe',
    'ROE',
    (row) => row.statistics.returnOnEquity,
    formatPercent,
    78
  ),
  figure(
    'yield',
    'Yield',
    (row) => row.statistics.dividendYield,
    formatPercent,
    66
  ),
]
