import { type ReactNode, memo } from 'react'

import { formatInteger } from '@common/format'
import { DividendEntry } from '@components/content/DividendEntry'
import { Badge } from '@components/figures/Badge'
import type { Dividend, DividendList } from '@hooks/api/useDividends'
import { useDrawnItems } from '@hooks/useDrawnItems'

function badgesOf({
  fiscalYear,
  fiscalQuarter,
  frequency,
  periodType,
}: Dividend): string[] {
  // Named as fiscal, since the filters go by ex-date and may say another quarter.
  const fiscalPeriod = [fiscalYear && `FY ${fiscalYear}`, fiscalQuarter]
    .filter(Boolean)
    .join(' ')
  return [fiscalPeriod, frequency, periodType].filter(
    (label): label is string => Boolean(label)
  )
}

export const Distributions = memo(function Distributions({
  total,
  items,
}: DividendList): ReactNode {
  const drawn = useDrawnItems(items)
  return (
    <>
      <ul className="item-list">
        {drawn.map((dividend) => (
          <DividendEntry
            key={dividend.symbol + dividend.exDate}
            dividend={dividend}
          >
            <div className="inline-row">
              {badgesOf(dividend).map((label, index) => (
                <Badge key={index}>{label}</Badge>
              ))}
            </div>
          </DividendEntry>
        ))}
      </ul>
      {total > items.length && (
        <p className="list-count">
          Showing {items.length} of {formatInteger(total)} dividends. The export
          holds them all.
        </p>
      )}
    </>
  )
})
