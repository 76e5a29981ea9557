import type { Market } from '@api/generated/graphql'

export const MARKETS = ['TASI', 'NOMU'] as const satisfies Market[]

export const otherMarket = (market: Market): Market =>
  market === 'TASI' ? 'NOMU' : 'TASI'

/** An index goes by its market's name. */
export const isIndex = (symbol: string): boolean =>
  MARKETS.some((market) => market === symbol)
