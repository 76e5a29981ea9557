import type { Market } from '@api/generated/graphql'

export const otherMarket = (market: Market): Market =>
  market === 'TASI' ? 'NOMU' : 'TASI'
