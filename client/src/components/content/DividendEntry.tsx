import type { ReactNode } from 'react'

import {
  formatDate,
  formatPerShare,
  formatPercent,
  withCurrency,
} from '@common/format'
import { AppLink } from '@components/links/AppLink'
import type { Dividend } from '@hooks/api/useDividends'

import { Details } from './Details'

type Essentials =
  'symbol' | 'companyName' | 'exDate' | 'paymentDate' | 'amount' | 'currency'

export interface DividendEntryProps {
  dividend: Pick<Dividend, Essentials> & Partial<Pick<Dividend, 'yieldPercent'>>
  children?: ReactNode
}

export function DividendEntry({
  dividend,
  children,
}: DividendEntryProps): ReactNode {
  const { exDate, paymentDate, amount, currency, yieldPercent } = dividend
  return (
    <li className="with-figure">
      <div>
        <h3>
          <AppLink to={`/companies/${dividend.symbol}`}>
            {dividend.companyName}
          </AppLink>
        </h3>
        <Details
          parts={[
            `Ex-date: ${formatDate(exDate)}`,
            paymentDate && `Payment: ${formatDate(paymentDate)}`,
          ]}
        />
        {children}
      </div>
      <div>
        <strong>{withCurrency(formatPerShare(amount), currency)}</strong>
        {yieldPercent != null && (
          <Details parts={[`${formatPercent(yieldPercent)} yield`]} />
        )}
      </div>
    </li>
  )
}
