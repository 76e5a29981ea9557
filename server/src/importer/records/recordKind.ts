// Every kind but prices: rows are held in memory, merged with the stored ones, and written.
import type { Knex } from 'knex'
import { isDeepStrictEqual } from 'node:util'

import { groupBy } from '@services/figures/figure'

import { Refusal, count, quote } from '../Refusal'
import {
  type Collector,
  type Kind,
  type LoadContext,
  type Outcome,
  type Row,
  emptyOutcome,
  widenRange,
} from '../kinds/Kind'
import { LIMITS, inMegabytes } from '../limits'

const WRITE_BATCH = 2000

export interface Entry {
  row: Row
  line: number
}

export interface Reconciling {
  trx: Knex
  context: LoadContext
  outcome: Outcome
  /** The stored rows that share the first key column with one of the file's. */
  stored: Row[]
}

export interface RecordRules extends Omit<Kind, 'collect'> {
  key: string[]
  /** The column that gives the report its date range. */
  dateColumn?: string
  /** Fills in what follows from the row alone. */
  complete?(entry: Entry, context: LoadContext): void
  /** Checks or adjusts the rows as a whole. Returns those to keep. */
  prepare?(entries: Entry[], state: Reconciling): Entry[] | Promise<Entry[]>
  /** The row to store. By default, the file's values on top of the stored ones. */
  merge?(given: Row, stored: Row | undefined): Row
  /** Whether a stored row that the file lacks gives way to the file's rows for that company. */
  supersedes?(stored: Row, given: Row[]): boolean
  /** Whether a new row is a superseded one under another key, and so keeps its other values. */
  continues?(given: Row, superseded: Row): boolean
}

const withoutNulls = (row: Row): Row =>
  Object.fromEntries(Object.entries(row).filter(([, value]) => value != null))

export const groupBySymbol = (entries: Iterable<Entry>): Map<string, Entry[]> =>
  groupBy(entries, ({ row }) => row.symbol as string)

const keyOf = ({ key }: RecordRules, row: Row): string =>
  key.map((column) => row[column]).join('\0')

function withoutRepeats(
  rules: RecordRules,
  entries: Entry[]
): Map<string, Entry> {
  const distinct = new Map<string, Entry>()
  for (const { row, line } of entries) {
    const key = keyOf(rules, row)
    const earlier = distinct.get(key)
    const clash =
      earlier &&
      Object.keys(row).find(
        (column) =>
          row[column] != null &&
          column in earlier.row &&
          !isDeepStrictEqual(row[column], earlier.row[column])
      )
    if (clash) {
      const subject =
        rules.key[0] === 'id' ? 'the same item' : key.replaceAll('\0', ' ')
      throw new Refusal(
        `Lines ${earlier.line} and ${line} are both for ${subject}, but differ in ${clash}: ${quote(earlier.row[clash])} and ${quote(row[clash])}. Keep one row.`
      )
    }
    distinct.set(key, { line, row: { ...earlier?.row, ...withoutNulls(row) } })
  }
  return distinct
}

async function readStored(
  trx: Knex,
  { table, key }: RecordRules,
  entries: Entry[]
): Promise<Row[]> {
  const { rows } = await trx.raw(
    'select to_jsonb(t) as stored from ?? t where ?? = any(?)',
    [
      table,
      key[0]!,
      [...new Set(entries.map(({ row }) => row[key[0]!] as string))],
    ]
  )
  return rows.map(({ stored }: { stored: Row }) => stored)
}

/** Returns the symbol of each row that was new or different. */
async function upsert(
  trx: Knex,
  { table, key, symbols }: RecordRules,
  rows: Row[]
): Promise<(string | null)[]> {
  const columns = Object.keys(await trx(table).columnInfo()).map((column) =>
    trx.ref(column).toString()
  )
  const written: (string | null)[] = []
  for (let at = 0; at < rows.length; at += WRITE_BATCH) {
    const result = await trx.raw(
      `insert into ${table} as t select * from jsonb_populate_recordset(null::${table}, ?)
       on conflict (${key}) do update set ${columns.map((column) => `${column} = excluded.${column}`)}
       where t is distinct from excluded returning ${symbols ? '' : 'null as'} symbol`,
      [JSON.stringify(rows.slice(at, at + WRITE_BATCH))]
    )
    written.push(
      ...result.rows.map(({ symbol }: { symbol: string | null }) => symbol)
    )
  }
  return written
}

/** Returns the rows that it deleted. */
async function removeSuperseded(
  rules: RecordRules,
  given: Map<string, Entry>,
  { trx, stored, outcome }: Reconciling
): Promise<Row[]> {
  if (!rules.supersedes) return []
  const bySymbol = groupBy(
    [...given.values()].map(({ row }) => row),
    ({ symbol }) => symbol
  )
  const gone = stored.filter(
    (row) =>
      !given.has(keyOf(rules, row)) &&
      rules.supersedes!(row, bySymbol.get(row.symbol) ?? [])
  )
  if (gone.length === 0) return []
  await trx.raw(
    `delete from ${rules.table} where (${rules.key}) in
     (select ${rules.key} from jsonb_populate_recordset(null::${rules.table}, ?))`,
    [JSON.stringify(gone)]
  )
  outcome.removed = gone.length
  for (const { symbol } of gone) outcome.written.add(symbol as string)
  return gone
}

async function write(
  trx: Knex,
  rules: RecordRules,
  entries: Entry[],
  context: LoadContext
): Promise<Outcome> {
  const outcome = emptyOutcome()
  const state = {
    trx,
    context,
    outcome,
    stored: await readStored(trx, rules, entries),
  }
  const kept = (await rules.prepare?.(entries, state)) ?? entries
  const given = withoutRepeats(rules, kept)
  const stored = new Map(state.stored.map((row) => [keyOf(rules, row), row]))
  const gone = groupBy(
    await removeSuperseded(rules, given, state),
    ({ symbol }) => symbol
  )
  const merged = [...given].map(([key, { row }]) => {
    if (!stored.has(key)) outcome.added++
    if (rules.dateColumn && row[rules.dateColumn])
      widenRange(outcome, row[rules.dateColumn] as string)
    if (row.symbol) outcome.accepted.add(row.symbol as string)
    const before =
      stored.get(key) ??
      gone.get(row.symbol)?.find((other) => rules.continues?.(row, other))
    return rules.merge?.(row, before) ?? { ...before, ...row }
  })
  const written = await upsert(trx, rules, merged)
  for (const symbol of written) if (symbol) outcome.written.add(symbol)
  outcome.changed = written.length - outcome.added
  outcome.unchanged = given.size - written.length
  outcome.repeats = kept.length - given.size
  return outcome
}

function collect(rules: RecordRules, context: LoadContext): Collector {
  const entries: Entry[] = []
  let characters = 0
  return {
    add(row, line) {
      characters += Object.values(row).join('').length
      if (
        entries.length === LIMITS.records ||
        characters > LIMITS.recordCharacters
      ) {
        throw new Refusal(
          `A file of ${rules.label} is limited to ${count(LIMITS.records, 'row')} and ${inMegabytes(LIMITS.recordCharacters)} of text. Split it into smaller files.`
        )
      }
      const entry = { row, line }
      rules.complete?.(entry, context)
      entries.push(entry)
    },
    write: (trx, refused) =>
      write(
        trx,
        rules,
        entries.filter(({ row }) => !refused.has(row.symbol as string)),
        context
      ),
  }
}

export const recordKind = (rules: RecordRules): Kind => ({
  ...rules,
  collect: (context) => collect(rules, context),
})
