import type { ReactNode } from 'react'

import { formatChange, formatDate, formatPrice } from '@common/format'
import { ArabicText } from '@components/figures/ArabicText'
import { Badge } from '@components/figures/Badge'
import { Change } from '@components/figures/Change'
import { DocumentTitle } from '@components/layout/PageHeader'
import { AppLink } from '@components/links/AppLink'
import type { Company, DatedCompany } from '@hooks/api/useCompany'

import { Explained } from './Explained'

function Quote({ company, marketDate }: DatedCompany): ReactNode {
  const { price, priceDate, change, changePercent, changeReason } = company
  return (
    <div className="company-quote">
      <div>
        <strong>{formatPrice(price)}</strong>{' '}
        {price != null && (
          <Explained explanation={changeReason}>
            <Change value={changePercent} />
          </Explained>
        )}{' '}
        {change != null && (
          <span className="muted">({formatChange(change)})</span>
        )}
      </div>
      {!priceDate ? (
        <div className="muted">No price loaded</div>
      ) : priceDate === marketDate ? (
        <div className="muted">Close of {formatDate(priceDate)}</div>
      ) : (
        <div className="older-price">
          As of {formatDate(priceDate)}, before the market date
        </div>
      )}
    </div>
  )
}

function Returns({ returns }: Pick<Company, 'returns'>): ReactNode {
  return (
    <dl className="company-returns">
      {returns.map(({ label, changePercent, baseDate, reason }) => (
        <div key={label}>
          <dt className="muted">{label}</dt>
          <dd>
            <Explained
              explanation={
                reason ??
                (baseDate && `Since the close of ${formatDate(baseDate)}`)
              }
            >
              <Change value={changePercent} arrow={false} />
            </Explained>
          </dd>
        </div>
      ))}
    </dl>
  )
}

export function CompanyHeader({
  company,
  marketDate,
}: DatedCompany): ReactNode {
  const { id, nameEn, nameAr, market, sector, formerSymbol } = company
  return (
    <section className="company-header" aria-label="Quote">
      <DocumentTitle title={`${nameEn} (${id})`} />
      <div className="company-names">
        <div>
          <h1>{nameEn}</h1> <Badge>{market}</Badge>
        </div>
        {nameAr && (
          <div className="arabic-name muted">
            <ArabicText>{nameAr}</ArabicText>
          </div>
        )}
      </div>
      <Quote company={company} marketDate={marketDate} />
      <div className="company-listing muted">
        <span>Symbol: {id}</span>
        {formerSymbol && <span>Formerly {formerSymbol} on NOMU</span>}
        {sector && (
          <AppLink
            className="text-link"
            to={`/companies?${new URLSearchParams({ sector, view: 'table' })}`}
          >
            {sector}
          </AppLink>
        )}
      </div>
      <Returns returns={company.returns} />
    </section>
  )
}
