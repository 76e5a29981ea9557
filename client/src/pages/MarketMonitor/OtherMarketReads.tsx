import type { ReactNode } from 'react'

import { usePriceFilters } from '@components/charts/usePriceFilters'
import { otherMarket } from '@helpers/markets'
import { useAboveAverages } from '@hooks/api/useAboveAverages'
import { useDeepAnalysis } from '@hooks/api/useDeepAnalysis'
import { useListings } from '@hooks/api/useListings'
import { usePriceChart } from '@hooks/api/usePriceChart'
import { useSectorPerformance } from '@hooks/api/useSectorPerformance'
import { useTrends } from '@hooks/api/useTrends'
import { useYearExtremes } from '@hooks/api/useYearExtremes'

import type { MarketProps } from './MonitorCard'

function Reads({ market }: MarketProps): null {
  useTrends(market)
  usePriceChart(market, usePriceFilters().span)
  useDeepAnalysis(market)
  useSectorPerformance(market)
  useAboveAverages(market)
  useYearExtremes(market)
  useListings(market)
  return null
}

/** Once this market's last card has loaded, reads the other, so that its tab opens at once. */
export function OtherMarketReads({ market }: MarketProps): ReactNode {
  const loaded = useListings(market).data !== undefined
  return loaded && <Reads market={otherMarket(market)} />
}
