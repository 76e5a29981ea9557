import { Refusal, quote } from '../Refusal'
import type { Row } from '../kinds/Kind'
import type { Cell } from '../sources/Table'
import type { Layout, View } from './findLayout'
import { type Measure, readTitle } from './headings'
import type { SourceColumn } from './matchKinds'

const TITLE_IN_DOLLARS = 'The title says dollars, where riyals are expected.'

function periodIn(text: string): string | undefined {
  const isAnnual = /(?<!semi.?|half.?)(annual|yearly|yearend)/i.test(text)
  const isQuarterly = /quarter/i.test(text)
  return isAnnual === isQuarterly
    ? undefined
    : isAnnual
      ? 'annual'
      : 'quarterly'
}

const SHARE_COUNTS = ['shares_outstanding', 'shares', 'volume']

const amountsOf = ({ kind, columns }: View): SourceColumn[] =>
  [...columns].flatMap(([name, column]) =>
    kind.columns[name]?.holds === 'amount' ? column : []
  )

/** Only statements take a title's measure: elsewhere it could be any column's. */
function refuseTitleOverBareColumn(view: View, title: Measure): void {
  const amounts = amountsOf(view)
  if (title.currency === 'USD' && amounts.some(({ currency }) => !currency))
    throw new Refusal(TITLE_IN_DOLLARS)

  // "SAR millions" is not said of shares.
  const counts = title.currency
    ? []
    : SHARE_COUNTS.flatMap((name) => view.columns.get(name) ?? [])
  const bare = [...amounts, ...counts].find(({ unit }) => !unit)
  if (title.unit && bare) {
    throw new Refusal(
      `The title says ${title.unit}, but not of what. Add "(${title.unit})" or "(units)" to the heading ${quote(bare.label)}.`
    )
  }
}

/** The currency, unit and period that headings, a title or the file's name give to every row. */
export function statedByHeader(
  view: View,
  title: Measure,
  fileName: string
): Row {
  const { kind, columns } = view
  const stated: Row = {}
  const used = [...columns.values()]
  const currencies = new Set(used.flatMap(({ currency }) => currency ?? []))
  if (
    currencies.size > 1 ||
    (currencies.has('USD') && !kind.columns.currency?.fits?.('USD'))
  ) {
    const { label } = used.find(({ currency }) => currency === 'USD')!
    throw new Refusal(
      `Column ${quote(label)} is in dollars, where riyals are expected.`
    )
  }
  const currency = [...currencies][0] ?? title.currency
  if (currency && kind.columns.currency) {
    if (!kind.columns.currency.fits?.(currency))
      throw new Refusal(TITLE_IN_DOLLARS)
    stated.currency = currency
  }
  if (!kind.columns.unit) {
    refuseTitleOverBareColumn(view, title)
    return stated
  }

  // A unit in a heading has already scaled its column.
  const scaledColumn = used.find(({ unit }) => unit)
  if (scaledColumn && columns.has('unit')) {
    throw new Refusal(
      `Both ${quote(scaledColumn.label)} and the unit column give a unit. Keep one of them.`
    )
  }
  const bare = amountsOf(view).find(({ unit }) => !unit)
  if (scaledColumn && bare) {
    throw new Refusal(
      `Column ${quote(scaledColumn.label)} gives a unit, but ${quote(bare.label)} does not. Give every amount its unit, or use a "unit" column.`
    )
  }
  if (!scaledColumn) stated.unit = title.unit
  if (!columns.has('period')) {
    stated.period =
      periodIn(columns.get('fiscal_date')!.name) ?? periodIn(fileName)
  }
  return stated
}

/** Passing over "All figures in thousands" as a note would store every amount too small. */
export function refuseMeasureInNote(
  cells: Cell[],
  line: number,
  { views, measure }: Layout
): void {
  const isUnstated = (part: 'unit' | 'currency'): boolean =>
    !measure[part] &&
    views.some(
      (view) =>
        !view.columns.has(part) &&
        amountsOf(view).some((column) => !column[part])
    )
  const { unit, currency } = readTitle(cells.join(' '))
  const said =
    (isUnstated('unit') && unit) ||
    (isUnstated('currency') && currency === 'USD' && 'dollars')
  if (said) {
    throw new Refusal(
      `Line ${line} is a note that speaks of ${said}. If that is the unit of every amount, move it above the header; if not, remove it.`
    )
  }
}
