import { ApolloClient, ApolloLink, InMemoryCache } from '@apollo/client'
import { parse } from 'graphql'
import { of } from 'rxjs'
import { expect, test } from 'vitest'

import { wholeAnswers } from './wholeAnswers'

function clientAnswering(answer) {
  const asked = []
  const client = new ApolloClient({
    cache: new InMemoryCache(),
    documentTransform: wholeAnswers,
    link: new ApolloLink(({ operationName, variables }) => {
      asked.push(operationName)
      return of({ data: answer(operationName, variables) })
    }),
  })
  const read = async (query, variables) =>
    (await client.query({ query, variables })).data
  return { asked, read }
}

test('keeps answers apart by every variable, and asks once for each', async () => {
  const query = parse(`query Income($id: ID!, $period: Period) {
    company(id: $id) { income(period: $period) { id revenue } }
  }`)
  const answerTo = ({ id, period }) => ({
    company: {
      income: [{ __typename: 'Row', id: '2024', revenue: `${id} ${period}` }],
    },
  })
  const { asked, read } = clientAnswering((_, variables) => answerTo(variables))
  const choices = [
    { id: '2222', period: 'ANNUAL' },
    { id: '2222', period: 'QUARTERLY' },
    { id: '2222' },
    { id: '1120', period: 'ANNUAL' },
  ]
  for (const variables of [...choices, ...choices])
    expect(await read(query, variables)).toEqual(answerTo(variables))
  expect(asked).toHaveLength(choices.length)
})

test('keeps apart the queries and aliases that read one field', async () => {
  const answers = {
    Price: { company: { price: 26.4 } },
    Names: { en: { nameEn: 'Aramco' }, ar: { nameAr: 'أرامكو' } },
    Missing: { company: null },
  }
  const queries = {
    Price: parse('query Price { company { price } }'),
    Names: parse(
      'query Names { en: company { nameEn } ar: company { nameAr } }'
    ),
    Missing: parse('query Missing { company { sector } }'),
  }
  const { asked, read } = clientAnswering((name) => answers[name])
  const names = Object.keys(queries)
  for (const name of [...names, ...names])
    expect(await read(queries[name])).toEqual(answers[name])
  expect(asked).toEqual(names)
})
