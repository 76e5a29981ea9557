import { Skeleton } from 'antd'
import { type CSSProperties, type ReactNode, memo } from 'react'

import { DatedPrice } from '@components/companies/DatedPrice'
import { ArabicText } from '@components/figures/ArabicText'
import { Badge } from '@components/figures/Badge'
import { Change } from '@components/figures/Change'
import { AppLink } from '@components/links/AppLink'
import type { ListedCompany } from '@hooks/api/useDirectory'
import { useDrawnItems } from '@hooks/useDrawnItems'

const SKELETON_COUNT = 8

interface CompanyCardProps {
  company: ListedCompany
  marketDate: string | null | undefined
}

const CompanyCard = memo(function CompanyCard({
  company,
  marketDate,
}: CompanyCardProps): ReactNode {
  return (
    <li>
      <AppLink to={`/companies/${company.id}`}>
        <div className="card-names">
          <h2 title={company.nameEn}>{company.nameEn}</h2>
          <div className="muted">
            <ArabicText>{company.nameAr}</ArabicText>
          </div>
        </div>
        <div className="card-quote">
          <DatedPrice quote={company} marketDate={marketDate} />
          {company.price != null && (
            <Change value={company.changePercent} arrow={false} />
          )}
        </div>
        <div className="card-listing">
          <span className="symbol">{company.id}</span>
          <Badge>{company.market}</Badge>
          <span className="muted">{company.sector}</span>
        </div>
      </AppLink>
    </li>
  )
})

export interface CompanyCardsProps {
  companies: readonly ListedCompany[]
  marketDate: string | null | undefined
}

export function CompanyCards({
  companies,
  marketDate,
}: CompanyCardsProps): ReactNode {
  const drawn = useDrawnItems(companies)
  return (
    <ul
      className="company-cards"
      aria-label="Companies"
      style={{ '--cards': companies.length } as CSSProperties}
    >
      {drawn.map((company) => (
        <CompanyCard
          key={company.id}
          company={company}
          marketDate={marketDate}
        />
      ))}
    </ul>
  )
}

export function CardSkeletons(): ReactNode {
  return (
    <ul className="company-cards" aria-hidden>
      {Array.from({ length: SKELETON_COUNT }, (_, index) => (
        <li key={index}>
          <Skeleton active title={false} paragraph={{ rows: 3 }} />
        </li>
      ))}
    </ul>
  )
}
