import type { ReactNode } from 'react'

import { type Figure, formatDate, formatPrice } from '@common/format'
import { AppLink } from '@components/links/AppLink'

import { Change } from './Change'

import './figures.less'

export const COMPANY_ROW_PX = 34

export interface PricedCompany {
  symbol: string
  nameEn: string
  price?: Figure
  changePercent?: Figure
}

export interface CompanyPricesProps<Company> {
  label: string
  companies: readonly Company[]
  /** Small print under the name. */
  detail?(company: Company): ReactNode
  /** The price's date, where it is not the one that the reader would assume. */
  ownDate?(company: Company): string | null | undefined | false
  /** In place of the day change. */
  figure?(company: Company): ReactNode
}

/** Companies with their prices, each row a link to the company's page. */
export function CompanyPrices<Company extends PricedCompany>({
  label,
  companies,
  detail,
  ownDate,
  figure = ({ changePercent }) => <Change value={changePercent} />,
}: CompanyPricesProps<Company>): ReactNode {
  return (
    <ul className="company-prices" aria-label={label}>
      {companies.map((company) => {
        const date = ownDate?.(company)
        return (
          <li key={company.symbol}>
            <AppLink to={`/companies/${company.symbol}`}>
              <span className="company-prices-symbol muted">
                {company.symbol}
              </span>
              <span className="company-prices-name" title={company.nameEn}>
                {company.nameEn}
                {detail && <small>{detail(company)}</small>}
              </span>
              <span className="company-prices-figure">
                {formatPrice(company.price)}
                {date && <small>{formatDate(date)}</small>}
              </span>
              <span className="company-prices-figure">{figure(company)}</span>
            </AppLink>
          </li>
        )
      })}
    </ul>
  )
}
