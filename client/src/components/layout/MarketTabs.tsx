import { Tabs } from 'antd'
import type { ReactNode } from 'react'

import type { Market } from '@api/generated/graphql'
import { MARKETS } from '@common/markets'
import { oneOf, useUrlState } from '@hooks/useUrlState'

export interface MarketTabsProps {
  children: (market: Market) => ReactNode
}

/** TASI and NOMU tabs, kept in the URL. Each visit to a tab starts it afresh. */
export function MarketTabs({ children }: MarketTabsProps): ReactNode {
  const [state, update] = useUrlState({ market: 'TASI' })
  const active = oneOf(state.market, MARKETS)
  return (
    <Tabs
      className="market-tabs"
      activeKey={active}
      onChange={(market) => update({ market })}
      items={MARKETS.map((market) => ({
        key: market,
        label: market,
        children: market === active && children(market),
      }))}
    />
  )
}
