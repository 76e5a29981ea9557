import type { OperationVariables } from '@apollo/client'
import { skipToken, useQuery } from '@apollo/client/react'
import type { TypedDocumentNode } from '@graphql-typed-document-node/core'

/** A read is loading while it has no data and has not failed. */
export interface Read<Data> {
  data: Data | undefined
  failed: boolean
  retry(): void
}

/** Runs a query and picks its result. With null variables it waits. */
export function useRead<Result, Variables extends OperationVariables, Data>(
  document: TypedDocumentNode<Result, Variables>,
  variables: NoInfer<Variables> | null,
  pick: (result: Result) => Data
): Read<Data> {
  const { data, error, refetch } = useQuery(
    document,
    variables ? { variables } : skipToken
  )
  return {
    data: data && !error ? pick(data as Result) : undefined,
    failed: error !== undefined,
    // A second failure comes back through `error`.
    retry: () => void refetch().catch(() => {}),
  }
}
