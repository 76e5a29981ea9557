import { type ReactNode, useState } from 'react'

import { formatInteger } from '@common/format'
import { Placeholder } from '@components/cards/Placeholder'
import { BarChart } from '@components/charts/BarChart'
import { CompanyPrices } from '@components/figures/CompanyPrices'
import { ChoiceButtons } from '@components/filters/ChoiceButtons'
import { useDataset } from '@hooks/api/useDataset'
import { type Listings, useListings } from '@hooks/api/useListings'

import { type MarketProps, MonitorCard } from './MonitorCard'

function Years({ years }: Pick<Listings, 'years'>): ReactNode {
  const [chosen, setChosen] = useState<string>()
  const marketDate = useDataset().data?.marketDate
  const { year, companies } =
    years.find((each) => String(each.year) === chosen) ?? years[0]!
  const oldestFirst = years.toReversed()
  return (
    <div className="listings">
      <div className="stack">
        <BarChart
          label="Listings by year"
          categories={oldestFirst.map((each) => String(each.year))}
          series={[
            { name: 'Listings', values: oldestFirst.map(({ count }) => count) },
          ]}
          format={formatInteger}
          wholeNumbers
          selected={String(year)}
          onSelect={setChosen}
        />
        <ChoiceButtons
          label="Listing year"
          choices={years.map((each) => [
            String(each.year),
            `${each.year} (${each.count})`,
          ])}
          selected={String(year)}
          onChoose={setChosen}
        />
      </div>
      <section className="monitor-list" key={year}>
        <h3>Listed in {year}</h3>
        {companies.length > 0 ? (
          <CompanyPrices
            label={`Listed in ${year}`}
            companies={companies}
            detail={({ sector }) => sector}
            ownDate={({ priceDate }) => priceDate !== marketDate && priceDate}
          />
        ) : (
          <p className="muted">No listing on record for {year}</p>
        )}
      </section>
    </div>
  )
}

export function ListingsByYear({ market }: MarketProps): ReactNode {
  const read = useListings(market)
  const withoutYear = read.data?.withoutYear ?? 0
  const footnote = withoutYear > 0 && (
    <p className="monitor-footnote">
      {withoutYear} {withoutYear === 1 ? 'company has' : 'companies have'} no
      listing year on record.
    </p>
  )
  return (
    <MonitorCard
      title="Company Listings by Year"
      className="listings-panel"
      read={read}
      emptyText={<>No listing data available{footnote}</>}
      errorText="Failed to fetch historical listings"
      isEmpty={({ years }) => years.length === 0}
      loading={<Placeholder height={460} />}
    >
      {({ years }) => (
        <>
          <Years years={years} />
          {footnote}
        </>
      )}
    </MonitorCard>
  )
}
