import { Tabs } from 'antd'
import { type ReactNode, useEffect } from 'react'

import { type Market, MoversDocument } from '@api/generated/graphql'
import { readAhead } from '@api/readAhead'
import { formatAmount, withCurrency } from '@common/format'
import { Panel } from '@components/cards/Panel'
import { Placeholder } from '@components/cards/Placeholder'
import { ReadState } from '@components/cards/ReadState'
import {
  COMPANY_ROW_PX,
  CompanyPrices,
} from '@components/figures/CompanyPrices'
import { MarketTabs } from '@components/layout/MarketTabs'
import { afterPaint } from '@helpers/afterPaint'
import { otherMarket } from '@helpers/markets'
import { useDataset } from '@hooks/api/useDataset'
import { useMovers } from '@hooks/api/useMovers'
import { oneOf, useUrlState } from '@hooks/useUrlState'

import { BreadthBar } from './BreadthBar'

const LIST_KEYS = ['gainers', 'losers', 'market-cap'] as const
const LISTS = {
  gainers: { label: 'Gainers', field: 'gainers', noun: 'gainers' },
  losers: { label: 'Losers', field: 'losers', noun: 'losers' },
  'market-cap': {
    label: 'Top 20 Market Cap',
    field: 'largest',
    noun: 'market caps',
  },
} as const

function MoversOf({ market }: { market: Market }): ReactNode {
  const [state, update] = useUrlState({ movers: 'gainers' })
  const activeKey = oneOf(state.movers, LIST_KEYS)
  const { label, field, noun } = LISTS[activeKey]
  const read = useMovers(market)
  const marketDate = useDataset().data?.marketDate

  // So that the other market's tab opens at once.
  useEffect(() => {
    if (!read.data) return
    return afterPaint(() =>
      readAhead(MoversDocument, { market: otherMarket(market) })
    )
  }, [read.data, market])

  const list = (
    <ReadState
      read={read}
      emptyText={`No ${market} ${noun} available`}
      isEmpty={(movers) => movers[field].length === 0}
      loading={
        <Placeholder height={20 * COMPANY_ROW_PX} rowHeight={COMPANY_ROW_PX} />
      }
    >
      {(movers) =>
        field === 'largest' ? (
          <CompanyPrices
            label={label}
            companies={movers.largest}
            ownDate={({ date }) =>
              (date !== marketDate || date !== movers.date) && date
            }
            figure={({ marketCap }) => (
              <span className="movers-cap">
                {withCurrency(formatAmount(marketCap))}
              </span>
            )}
          />
        ) : (
          <CompanyPrices label={label} companies={movers[field]} />
        )
      }
    </ReadState>
  )
  return (
    <>
      {read.data ? <BreadthBar {...read.data} /> : <div className="breadth" />}
      <Tabs
        size="small"
        className="movers-lists"
        activeKey={activeKey}
        onChange={(movers) => update({ movers })}
        items={LIST_KEYS.map((key) => ({
          key,
          label: LISTS[key].label,
          children: key === activeKey && list,
        }))}
      />
    </>
  )
}

export function MarketMovers(): ReactNode {
  return (
    <Panel title="Market Movers" className="movers">
      <MarketTabs>{(market) => <MoversOf market={market} />}</MarketTabs>
    </Panel>
  )
}
