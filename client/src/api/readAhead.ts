import type { OperationVariables } from '@apollo/client'
import type { TypedDocumentNode } from '@graphql-typed-document-node/core'

import { apolloClient } from './client'

/** Fills the cache for a card that is still to be drawn. */
export function readAhead<Variables extends OperationVariables>(
  query: TypedDocumentNode<unknown, Variables>,
  variables: NoInfer<Variables>
): void {
  // The card that needs it asks again, and reports its own failure.
  apolloClient.query<unknown>({ query, variables }).catch(() => {})
}
