import path from 'node:path'

import { isIndex } from '@common/markets'

import { Refusal, quote } from '../Refusal'
import type { LoadContext } from '../kinds/Kind'
import type { View } from '../layout/findLayout'
import type { Cell, Table } from '../sources/Table'
import { isEmpty } from '../values/cellTypes'
import { anyReadingOf } from '../values/dates'
import { codeIn } from './Register'
import { symbolInName } from './fileName'

const REMEMBERED_NAMES = 5000
const LONGEST_NAME = 200

export interface SymbolOptions {
  /** From `--symbol`, as typed. */
  symbol?: string
  /** With several files, `--symbol` may have been meant for only one of them. */
  isOneOfSeveral?: boolean
}

export interface RowSymbols {
  /** Whether the symbol comes from outside the file's contents. */
  isAssumed: boolean
  /** The symbol as this row writes it. */
  written(cells: Cell[]): Cell | undefined
  /** Undefined outside the register. */
  resolve(written: string | number): string | undefined
}

function assumedSymbol(
  view: View,
  table: Table,
  { file, register }: LoadContext,
  options: SymbolOptions
): string {
  const fileName = path.parse(file).name
  const ofFile = symbolInName(fileName, register)
  // A company's workbook may have a sheet for each year.
  const isYearSheet =
    /^20\d\d$/.test(table.sheet ?? '') && (ofFile ?? options.symbol)
  const ofSheet = isYearSheet
    ? undefined
    : symbolInName(table.sheet ?? '', register)
  const named = ofSheet ?? ofFile
  if (options.symbol) {
    if (
      named &&
      (ofSheet || options.isOneOfSeveral) &&
      named !== register.find(options.symbol)
    ) {
      throw new Refusal(
        `Its name says ${named}, but --symbol says ${quote(options.symbol)}. Import it on its own.`
      )
    }
    return options.symbol
  }
  const source = ofSheet ? table.sheet! : fileName
  const dates =
    [...view.columns].find(
      ([column]) => view.kind.columns[column]?.holds === 'date'
    )?.[1].values ?? []
  // 2010 and 2020 are companies as well as years, and a year's file may spill into the next.
  const mayBeYear =
    named &&
    /^20/.test(named) &&
    !/[._]sr|historical/i.test(source) &&
    source.includes(named) &&
    dates.filter((date) => anyReadingOf(date)?.startsWith(named)).length >=
      dates.length / 2
  if (named && !mayBeYear) return named
  throw new Refusal(
    `There is no symbol column, and ${mayBeYear ? `${named} in the name may be a year` : "the file's name is not that of a listed company or index"}. Say whose figures these are with --symbol, such as --symbol 2222.`
  )
}

/** Where a view's rows get their symbol: a column, a ticker row, `--symbol` or the file's name. */
export function rowSymbols(
  view: View,
  table: Table,
  context: LoadContext,
  options: SymbolOptions
): RowSymbols {
  const { register } = context
  const { symbols } = view.kind
  const names = view.columns.get('company_name')
  const isOneUnknownName =
    names &&
    new Set(names.values).size <= 1 &&
    !register.find(names.values[0] ?? '')
  const column = view.columns.get('symbol') ?? names
  const fixed =
    view.ticker ??
    (column ? undefined : assumedSymbol(view, table, context, options))
  const standIn =
    column === names && isOneUnknownName && options.symbol
      ? names.values[0]
      : undefined

  function find(text: string): string | undefined {
    const symbol = register.find(
      text.trim() === standIn ? options.symbol! : text
    )
    if (symbol)
      return isIndex(symbol) && symbols !== 'companies and indices'
        ? undefined
        : symbol
    return symbols === 'any' ? codeIn(text) : undefined
  }

  const known = new Map<string | number, string | null>()
  return {
    isAssumed: !column && !view.ticker,
    written: (cells) =>
      fixed ??
      (isEmpty(cells[column!.index]) ? undefined : cells[column!.index]),
    resolve(written) {
      let symbol = known.get(written)
      if (symbol === undefined) {
        symbol = find(String(written).slice(0, LONGEST_NAME)) ?? null
        if (known.size < REMEMBERED_NAMES) known.set(written, symbol)
      }
      return symbol ?? undefined
    },
  }
}
