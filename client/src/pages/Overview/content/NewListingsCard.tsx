import type { ReactNode } from 'react'

import { formatDate } from '@common/format'
import { Panel } from '@components/cards/Panel'
import { ReadState } from '@components/cards/ReadState'
import { DatedPrice } from '@components/companies/DatedPrice'
import { Details } from '@components/content/Details'
import { Change } from '@components/figures/Change'
import { AppLink } from '@components/links/AppLink'
import { useDataset } from '@hooks/api/useDataset'
import { useNewListings } from '@hooks/api/useNewListings'

export function NewListingsCard(): ReactNode {
  const read = useNewListings()
  const marketDate = useDataset().data?.marketDate
  const year = read.data?.year ?? marketDate?.slice(0, 4)
  return (
    <Panel title={year ? `${year} New Listings` : 'New Listings'}>
      <ReadState
        read={read}
        emptyText={
          year ? `No companies listed in ${year}` : 'No new listings available'
        }
        isEmpty={({ companies }) => companies.length === 0}
      >
        {({ companies }) => (
          <ul className="item-list scrolling-list">
            {companies.map((company) => (
              <li key={company.id} className="with-figure">
                <div>
                  <h3>
                    <AppLink to={`/companies/${company.id}`}>
                      {company.nameEn}
                    </AppLink>
                  </h3>
                  <Details
                    parts={[
                      company.id,
                      company.market,
                      company.listingDate &&
                        `Listed ${formatDate(company.listingDate)}`,
                    ]}
                  />
                </div>
                <div>
                  <DatedPrice quote={company} marketDate={marketDate} />
                  {company.price != null && (
                    <Change value={company.changePercent} />
                  )}
                </div>
              </li>
            ))}
          </ul>
        )}
      </ReadState>
    </Panel>
  )
}
