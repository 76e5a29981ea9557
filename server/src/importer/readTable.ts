// The one path by which a table's cells become checked rows.
import path from 'node:path'

import { BadValue, Refusal, quote } from './Refusal'
import type { Collector, Kind, LoadContext, Row } from './kinds/Kind'
import type { Layout, View } from './layout/findLayout'
import { refuseWrongWidth, roleOf } from './layout/lines'
import type { SourceColumn } from './layout/matchKinds'
import { refuseMeasureInNote, statedByHeader } from './layout/statedByHeader'
import type { Cell, Table } from './sources/Table'
import {
  type RowSymbols,
  type SymbolOptions,
  rowSymbols,
} from './symbols/rowSymbols'
import { Spelling, Undecided } from './values/Spelling'
import { UNIT_SIZES, isEmpty } from './values/cellTypes'
import type { DateOrder } from './values/dates'
import { readNumber, scaled } from './values/numbers'

const MOST_NAMED = 2000

export interface ReadOptions extends SymbolOptions {
  dateOrder?: DateOrder
}

/** A file's rows of one kind, and the count of those left out. */
export interface Intake {
  kind: Kind
  collector: Collector
  withoutFigures: number
  outsideRegister: number
  unknownSymbols: Set<string>
}

type RowReader = (cells: Cell[], line: number) => void

const cellRefusal = (
  line: number,
  column: SourceColumn,
  problem: string
): Refusal =>
  new Refusal(
    `Line ${line}, column ${quote(column.label || column.index + 1)}: ${problem}.`
  )

function viewReader(
  view: View,
  intake: Intake,
  stated: Row,
  symbols: RowSymbols | undefined,
  spelling: Spelling,
  namesUnknowns: boolean
): RowReader {
  const { kind, columns } = view
  const fields = Object.entries(kind.columns).flatMap(([name, type]) => {
    const column = columns.get(name)
    const isScaled =
      column?.unit && (type.holds === 'amount' || type.holds === 'count')
    return column
      ? { name, type, column, factor: isScaled ? UNIT_SIZES[column.unit!]! : 1 }
      : []
  })
  const hasValue = (row: Row, names: string[]): boolean =>
    names.some((name) => row[name] != null)
  const statedValues = Object.entries(stated)

  const hasUnitInHeading = fields.some(({ factor }) => factor !== 1)

  function refuseSecondUnit(row: Row, cells: Cell[], line: number): void {
    const rowIsScaled = row.unit && row.unit !== 'units'
    for (const { type, column, factor } of fields) {
      const cell = cells[column.index]
      const isScaled = factor !== 1 || (rowIsScaled && type.holds === 'amount')
      if (
        isScaled &&
        typeof cell === 'string' &&
        readNumber(cell)?.hasOwnUnit
      ) {
        throw cellRefusal(
          line,
          column,
          `${quote(cell)} has a unit of its own as well as the file's. Keep one`
        )
      }
    }
  }

  return (cells, line) => {
    const row: Row = {}
    if (symbols) {
      const written = symbols.written(cells)
      if (written == null) {
        throw cellRefusal(
          line,
          (columns.get('symbol') ?? columns.get('company_name'))!,
          'the symbol is missing'
        )
      }
      row.symbol = symbols.resolve(written)
      if (!row.symbol) {
        if (!namesUnknowns) return
        intake.outsideRegister++
        if (intake.unknownSymbols.size < MOST_NAMED) {
          intake.unknownSymbols.add(quote(written).slice(1, -1))
        }
        return
      }
    }
    for (const { name, type, column, factor } of fields) {
      const cell = cells[column.index]
      try {
        const value = isEmpty(cell) ? null : type.read(cell, spelling)
        row[name] =
          factor === 1 || value === null
            ? value
            : scaled(value as number, factor)
      } catch (error) {
        throw error instanceof BadValue
          ? cellRefusal(line, column, `${quote(cell)} ${error.message}`)
          : error
      }
    }
    if (kind.figures && !hasValue(row, kind.figures)) {
      intake.withoutFigures++
      return
    }
    for (const [name, value] of statedValues) row[name] ??= value
    if (hasUnitInHeading || row.unit) refuseSecondUnit(row, cells, line)
    for (const group of kind.required) {
      if (hasValue(row, group)) continue
      const column = group.map((name) => columns.get(name)).find(Boolean)!
      throw cellRefusal(
        line,
        column,
        `a value is needed, but it holds ${quote(cells[column.index])}`
      )
    }
    intake.collector.add(row, line, symbols?.isAssumed ?? false)
  }
}

async function* cellsHolding(
  about: Undecided['about'],
  table: Table,
  layout: Layout
): AsyncGenerator<string[]> {
  const indexes = layout.views.flatMap(({ kind, columns }) =>
    [...columns].flatMap(([name, { index }]) => {
      const holds = kind.columns[name]?.holds
      return holds && (holds === 'date') === (about === 'date') ? index : []
    })
  )
  for await (const { rows, lines } of table.batches()) {
    yield rows
      .filter((_, index) => lines[index]! > layout.line)
      .flatMap((cells) => indexes.map((index) => cells[index]))
      .filter((cell) => typeof cell === 'string')
  }
}

/** Returns the lines that were passed over as notes or totals. */
export async function readTable(
  table: Table,
  layout: Layout,
  intakeFor: (kind: Kind) => Intake,
  context: LoadContext,
  options: ReadOptions
): Promise<number[]> {
  const noteLines: number[] = []
  const spelling = new Spelling(options.dateOrder, table.delimiter)
  const isDailySeries = layout.views.some(({ kind }) => kind.table === 'prices')
  const readers = layout.views.map((view) =>
    viewReader(
      view,
      intakeFor(view.kind),
      statedByHeader(
        view,
        layout.measure,
        `${path.basename(context.file)} ${table.sheet ?? ''}`
      ),
      view.kind.symbols && rowSymbols(view, table, context, options),
      spelling,
      // yfinance gives even an index a Dividends column.
      !isDailySeries || view.kind.table === 'prices'
    )
  )
  const leastWidth = layout.views
    .flatMap(({ columns }) => [...columns.values()])
    .reduce((width, { index }) => Math.max(width, index + 1), 0)

  for await (const { rows, lines, progress } of table.batches()) {
    for (let at = 0; at < rows.length; at++) {
      const cells = rows[at]!
      const line = lines[at]!
      const role = line > layout.line && roleOf(cells, layout.header)
      if (role === 'note') refuseMeasureInNote(cells, line, layout)
      if (role === 'note' && noteLines.length < MOST_NAMED) noteLines.push(line)
      if (role !== 'row') continue
      if (table.delimiter)
        refuseWrongWidth(cells, line, leastWidth, layout.header.length)
      for (let next = 0; next < readers.length;) {
        try {
          readers[next]!(cells, line)
          next++
        } catch (error) {
          if (!(error instanceof Undecided)) throw error
          await spelling.survey(
            error.about,
            cellsHolding(error.about, table, layout),
            isDailySeries
          )
        }
      }
    }
    context.onProgress?.('Reading', progress)
  }
  if (isDailySeries && !options.dateOrder) spelling.refuseYearFirst()
  spelling.refuseFractions()
  return noteLines
}
