import type { OperationVariables } from '@apollo/client'
import type { TypedDocumentNode } from '@graphql-typed-document-node/core'
import { matchPath } from 'react-router'

import { MARKETS } from '@common/markets'
import { oneOf } from '@hooks/useUrlState'

import { apolloClient } from './client'
import {
  CompanyDocument,
  DatasetDocument,
  DirectoryDocument,
  IndicesDocument,
  MarketPerformanceDocument,
  MoversDocument,
  TrendsDocument,
} from './generated/graphql'

function start<Variables extends OperationVariables>(
  query: TypedDocumentNode<unknown, Variables>,
  variables: NoInfer<Variables>
): void {
  // The card that needs it asks again, and reports its own failure.
  apolloClient.query<unknown>({ query, variables }).catch(() => {})
}

/** Asks for the figures at the top of a page, so that they travel while it renders. */
export function startFirstReads({ pathname, search }: Location): void {
  const market = oneOf(new URLSearchParams(search).get('market') ?? '', MARKETS)
  const id = matchPath('/companies/:id', pathname)?.params.id
  start(DatasetDocument, {})
  if (id) start(CompanyDocument, { id })
  if (pathname === '/companies') start(DirectoryDocument, {})
  if (pathname === '/') {
    start(IndicesDocument, {})
    start(MarketPerformanceDocument, {})
    start(MoversDocument, { market })
  }
  if (pathname === '/market-monitor') {
    start(IndicesDocument, {})
    start(TrendsDocument, { market })
  }
}
