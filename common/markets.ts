export const MARKETS = ['TASI', 'NOMU'] as const

/** An index goes by its market's name. */
export const isIndex = (symbol: string): boolean =>
  MARKETS.some((market) => market === symbol)
