import { type Knex, knex } from 'knex'
import pg from 'pg'

import { logger } from './logger'

const { DATE, INT8, NUMERIC, TIMESTAMPTZ } = pg.types.builtins

// pg would make a DATE local midnight, a day early in Riyadh, and big numbers text.
const types = new pg.TypeOverrides()
types.setTypeParser(DATE, (text) => text)
types.setTypeParser(INT8, Number)
types.setTypeParser(NUMERIC, Number)
types.setTypeParser(TIMESTAMPTZ, (text) => new Date(text).toISOString())

export const toSnakeCase = (name: string): string =>
  name.replace(/[A-Z]/g, (letter) => `_${letter.toLowerCase()}`)

const toCamelCase = (name: string): string =>
  name.replace(/_([a-z])/g, (_, letter: string) => letter.toUpperCase())

type Row = Record<string, unknown>

const isRow = (value: unknown): value is Row =>
  typeof value === 'object' && value?.constructor === Object

function camelCaseRows(rows: unknown[]): unknown[] {
  if (!isRow(rows[0])) return rows
  const names = Object.keys(rows[0]).map(
    (name) => [name, toCamelCase(name)] as const
  )
  if (names.every(([from, to]) => from === to)) return rows
  return (rows as Row[]).map((row) => {
    const renamed: Row = {}
    for (const [from, to] of names) renamed[to] = row[from]
    return renamed
  })
}

/** A long list arrives sooner as one JSON value than row by row. Instants keep their offset. */
export async function readAsOneValue<Item>(
  db: Knex,
  query: Knex.QueryBuilder
): Promise<Item[]> {
  const { items }: { items: unknown[] | null } = await db
    .from(query.as('item'))
    .first(db.raw('json_agg(item) as items'))
  return camelCaseRows(items ?? []) as Item[]
}

function camelCaseResult(result: unknown): unknown {
  if (Array.isArray(result)) return camelCaseRows(result)
  if (result instanceof pg.Result) {
    return { rowCount: result.rowCount, rows: camelCaseRows(result.rows) }
  }
  return camelCaseRows([result])[0]
}

interface PoolOptions {
  connections: number
  acquireTimeoutMs: number
}

/**
 * Columns are snake_case in SQL, and camelCase in the builder and in every result.
 * `pluck` reads rows before they are renamed, so give it the snake_case name.
 */
export function createKnex(
  connection: pg.ClientConfig,
  pool: PoolOptions
): Knex {
  const log = (message: unknown): void => void logger.debug(String(message))
  return knex({
    client: 'pg',
    // Resolvers share one transaction, so their queries overlap on its connection.
    connection: {
      ...connection,
      types,
      pipeline: true,
    } as Knex.PgConnectionConfig,
    acquireConnectionTimeout: pool.acquireTimeoutMs,
    pool: {
      min: 1,
      max: pool.connections,
      afterCreate(client: pg.Client, done: (error?: Error) => void) {
        client.query("set datestyle = 'ISO'; set timezone = 'UTC'", done)
      },
    },
    wrapIdentifier: (name, quote) => quote(toSnakeCase(name)),
    postProcessResponse: camelCaseResult,
    // Error messages keep placeholders, not a whole batch of bound values.
    compileSqlOnError: false,
    log: { warn: log, error: log, debug: log },
  })
}
