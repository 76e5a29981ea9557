import { matchPath } from 'react-router'

import { MARKETS } from '@common/markets'
import { oneOf } from '@hooks/useUrlState'

import {
  CompanyDocument,
  DatasetDocument,
  DirectoryDocument,
  IndicesDocument,
  MarketPerformanceDocument,
  MoversDocument,
  TrendsDocument,
} from './generated/graphql'
import { readAhead } from './readAhead'

/** Asks for the figures at the top of a page, so that they travel while it renders. */
export function startFirstReads({ pathname, search }: Location): void {
  const market = oneOf(new URLSearchParams(search).get('market') ?? '', MARKETS)
  const id = matchPath('/companies/:id', pathname)?.params.id
  readAhead(DatasetDocument, {})
  if (id) readAhead(CompanyDocument, { id })
  if (pathname === '/companies') readAhead(DirectoryDocument, {})
  if (pathname === '/') {
    readAhead(IndicesDocument, {})
    readAhead(MarketPerformanceDocument, {})
    readAhead(MoversDocument, { market })
  }
  if (pathname === '/market-monitor') {
    readAhead(IndicesDocument, {})
    readAhead(TrendsDocument, { market })
  }
}
