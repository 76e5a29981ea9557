import type { ReactNode } from 'react'

import {
  formatDate,
  formatPerShare,
  formatPercent,
  withCurrency,
} from '@common/format'
import { Panel } from '@components/cards/Panel'
import { ReadState } from '@components/cards/ReadState'
import { Badge } from '@components/figures/Badge'
import type { DatedCompany } from '@hooks/api/useCompany'
import {
  type CompanyDividend,
  useCompanyDividends,
} from '@hooks/api/useCompanyDividends'
import { useDrawnItems } from '@hooks/useDrawnItems'

function Payment({ dividend }: { dividend: CompanyDividend }): ReactNode {
  const { fiscalQuarter, fiscalYear, periodType, status } = dividend
  const { eligibilityDate, paymentDate, yieldPercent, frequency } = dividend
  return (
    <li>
      <div className="payment-badges">
        {(fiscalQuarter || fiscalYear) && (
          <Badge>{[fiscalQuarter ?? 'FY', fiscalYear].join(' ').trim()}</Badge>
        )}
        {periodType && <Badge>{periodType}</Badge>}
        {status && (
          <Badge
            tone={status.toLowerCase() === 'paid' ? 'default' : 'secondary'}
          >
            {status}
          </Badge>
        )}
      </div>
      <div className="payment-dates">
        <span>Ex-date: {formatDate(dividend.exDate)}</span>
        {paymentDate && (
          <span className="muted">Payment: {formatDate(paymentDate)}</span>
        )}
        {eligibilityDate && (
          <span className="muted">
            Eligibility: {formatDate(eligibilityDate)}
          </span>
        )}
      </div>
      <div className="entry-figures">
        <strong>
          {withCurrency(formatPerShare(dividend.amount), dividend.currency)}
        </strong>
        <small className="muted">
          {[
            yieldPercent != null && `${formatPercent(yieldPercent)} yield`,
            frequency,
          ]
            .filter(Boolean)
            .join(' · ')}
        </small>
      </div>
    </li>
  )
}

function Payments({ dividends }: { dividends: CompanyDividend[] }): ReactNode {
  const drawn = useDrawnItems(dividends)
  return (
    <ul className="entries payments">
      {drawn.map((dividend) => (
        <Payment key={dividend.exDate} dividend={dividend} />
      ))}
    </ul>
  )
}

export function DividendsTab({ company }: DatedCompany): ReactNode {
  const read = useCompanyDividends(company.id)
  const count = read.data?.length ?? 0
  return (
    <Panel
      title="Dividend History"
      extra={
        count > 0 && (
          <Badge>{`${count} payment${count === 1 ? '' : 's'}`}</Badge>
        )
      }
    >
      <ReadState read={read} emptyText="No dividend data available">
        {(dividends) => (
          <>
            <Payments dividends={dividends} />
            <small className="muted">
              Amounts are per share. Each yield is for that one payment, not for
              a year.
            </small>
          </>
        )}
      </ReadState>
    </Panel>
  )
}
