import {
  ApolloClient,
  ApolloLink,
  HttpLink,
  InMemoryCache,
} from '@apollo/client'
import type { DocumentNode } from 'graphql'

import { apiUrl } from './origin'
import { wholeAnswers } from './wholeAnswers'

type PersistedDocument = DocumentNode & { __meta__: { hash: string } }

// A read is a short GET of its hash, which the browser can revalidate.
// Pass `context: { fetchOptions: { method: 'POST' } }` for long or private variables.
const sendHashOnly = new ApolloLink((operation, forward) => {
  const { hash } = (operation.query as PersistedDocument).__meta__
  operation.extensions.persistedQuery = { version: 1, sha256Hash: hash }
  operation.setContext({
    http: { includeQuery: false, includeExtensions: true },
  })
  return forward(operation)
})

let shownVersion: string | undefined

// After an import, cached figures must not stay on screen beside new ones.
async function fetchOneVersion(
  ...request: Parameters<typeof fetch>
): Promise<Response> {
  const response = await fetch(...request)
  const version = response.headers.get('X-Data-Version')
  if (version && version !== shownVersion) {
    // Each card reports its own failure to reload.
    if (shownVersion) apolloClient.resetStore().catch(() => {})
    shownVersion = version
  }
  return response
}

export const apolloClient = new ApolloClient({
  link: sendHashOnly.concat(
    new HttpLink({
      uri: apiUrl('/graphql'),
      fetch: fetchOneVersion,
      fetchOptions: { method: 'GET' },
    })
  ),
  cache: new InMemoryCache(),
  documentTransform: wholeAnswers,
  enhancedClientAwareness: { transport: false },
})
