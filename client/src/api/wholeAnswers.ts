import { DocumentTransform } from '@apollo/client'
import {
  type DirectiveNode,
  Kind,
  type NameNode,
  type OperationDefinitionNode,
} from 'graphql'

const named = (value: string): NameNode => ({ kind: Kind.NAME, value })

// The cache puts a directive that it does not know, arguments and all, in the field's key.
const keyDirective = (
  { name, variableDefinitions = [] }: OperationDefinitionNode,
  alias: NameNode | undefined
): DirectiveNode => ({
  kind: Kind.DIRECTIVE,
  name: named(`${name!.value}_${alias?.value ?? ''}`),
  arguments: variableDefinitions.map(({ variable }) => ({
    kind: Kind.ARGUMENT,
    name: variable.name,
    value: variable,
  })),
})

const withBareFields = (
  operation: OperationDefinitionNode
): OperationDefinitionNode => ({
  ...operation,
  selectionSet: {
    ...operation.selectionSet,
    selections: operation.selectionSet.selections.map((selection) =>
      selection.kind === Kind.FIELD
        ? {
            ...selection,
            selectionSet: undefined,
            directives: [keyDirective(operation, selection.alias)],
          }
        : selection
    ),
  },
})

/**
 * Has the cache keep each answer whole, under its query and variables. It would
 * otherwise walk every field of every row twice, and merge rows that share an id.
 * The server goes by the query's hash, so it still has the full selection.
 */
export const wholeAnswers = new DocumentTransform((document) => ({
  ...document,
  definitions: document.definitions
    .filter((definition) => definition.kind === Kind.OPERATION_DEFINITION)
    .map(withBareFields),
}))
