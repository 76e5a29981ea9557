import { GraphQLError } from 'graphql'
import type { Knex } from 'knex'

const RANGES = {
  year: [1, 9999],
  quarter: [1, 4],
  month: [1, 12],
  limit: [0, Infinity],
  page: [1, Infinity],
} as const

type Numbers = Partial<Record<keyof typeof RANGES, number | null>>

export function checkRange(
  name: string,
  value: number | null | undefined,
  min: number,
  max: number
): void {
  if (value == null || (value >= min && value <= max)) return
  const range = max === Infinity ? `${min} or more` : `from ${min} to ${max}`
  throw new GraphQLError(`The ${name} must be ${range}.`)
}

/** Refuses a number that no date or list can have. */
export function checkRanges(numbers: Numbers): void {
  for (const [name, [min, max]] of Object.entries(RANGES))
    checkRange(name, numbers[name as keyof Numbers], min, max)
}

/** A `where` group that keeps the rows whose date is in the given period. */
export const inPeriod =
  (column: string, period: Numbers) =>
  (query: Knex.QueryBuilder): void => {
    for (const part of ['year', 'quarter', 'month'] as const) {
      const value = period[part]
      if (value != null)
        query.whereRaw(`extract(${part} from ??) = ?`, [column, value])
    }
  }

/** The date scalar accepts the year 0, which PostgreSQL does not have. */
export function checkedDate(date: string): string {
  checkRanges({ year: Number(date.slice(0, 4)) })
  return date
}
