import {
  type CSSProperties,
  type ReactNode,
  memo,
  useMemo,
  useState,
} from 'react'

import { SCREENFUL, useDrawnItems } from '@hooks/useDrawnItems'

import './DataTable.less'

import { type Sortable, nextSort, parseSort, sortRows } from './sorting'

export interface Column<Row> extends Sortable<Row> {
  title: ReactNode
  render: (row: Row) => ReactNode
  /** Aligns right, and sorts largest first. */
  numeric?: boolean
  width?: number | string
  cellStyle?: (row: Row) => CSSProperties | undefined
}

export interface DataTableProps<Row> {
  /** Names the table for screen readers. */
  label: string
  /** The first column heads each row. Keep the array stable, so rows are not redrawn. */
  columns: readonly Column<Row>[]
  rows: readonly Row[]
  rowKey: (row: Row) => string
  /** A column's key, with `-` before it for descending. Without `onSort`, only the first order. */
  sort?: string
  onSort?: (sort: string) => void
  className?: string
}

const MOST_ON_SCREEN = 24

const alignmentOf = ({ numeric }: { numeric?: boolean }): string | undefined =>
  numeric ? 'numeric' : undefined

/** For a table whose rows are laid out as grids. */
const trackOf = ({ width = 'auto' }: { width?: number | string }): string =>
  typeof width === 'number' ? `${width}px` : width

const inScreenfuls = <Row,>(rows: readonly Row[]): Row[][] =>
  Array.from({ length: Math.ceil(rows.length / SCREENFUL) }, (_, index) =>
    rows.slice(index * SCREENFUL, (index + 1) * SCREENFUL)
  )

function Cells<Row>({
  row,
  columns,
}: {
  row: Row
  columns: readonly Column<Row>[]
}): ReactNode {
  return (
    <tr>
      {columns.map((column, index) => {
        const Cell = index === 0 ? 'th' : 'td'
        return (
          <Cell
            key={column.key}
            scope={index === 0 ? 'row' : undefined}
            className={alignmentOf(column)}
            style={column.cellStyle?.(row)}
          >
            {column.render(row)}
          </Cell>
        )
      })}
    </tr>
  )
}

const TableRow = memo(Cells) as typeof Cells

export function DataTable<Row>({
  label,
  columns,
  rows,
  rowKey,
  sort: givenSort = '',
  onSort,
  className = '',
}: DataTableProps<Row>): ReactNode {
  const [ownSort, setOwnSort] = useState(givenSort)
  const sort = onSort ? givenSort : ownSort
  const sorted = useMemo(
    () => sortRows(rows, columns, sort),
    [rows, columns, sort]
  )
  // A table that fits on the screen would flicker if it were drawn in two steps.
  const drawn = useDrawnItems(
    sorted,
    sorted.length > MOST_ON_SCREEN ? SCREENFUL : MOST_ON_SCREEN
  )
  const waitingCount = sorted.length - drawn.length
  const { key: sortKey, descending } = parseSort(sort)
  const direction = descending ? 'descending' : 'ascending'

  return (
    // Focusable, so that the arrow keys can scroll it.
    <div
      className={`data-table ${className}`}
      role="group"
      aria-label={label}
      tabIndex={0}
    >
      <table
        aria-label={label}
        aria-rowcount={sorted.length + 1}
        style={
          {
            '--tracks': columns.map(trackOf).join(' '),
            marginBottom: `calc(${waitingCount} * var(--row-height))`,
          } as CSSProperties
        }
      >
        <colgroup>
          {columns.map(({ key, width }) => (
            <col key={key} style={{ width }} />
          ))}
        </colgroup>
        <thead>
          <tr>
            {columns.map(({ key, title, numeric, sortValue }) => (
              <th
                key={key}
                scope="col"
                className={alignmentOf({ numeric })}
                aria-sort={sortValue && key === sortKey ? direction : undefined}
              >
                {sortValue ? (
                  <button
                    type="button"
                    onClick={() =>
                      (onSort ?? setOwnSort)(nextSort(sort, key, !!numeric))
                    }
                  >
                    {title}
                  </button>
                ) : (
                  title
                )}
              </th>
            ))}
          </tr>
        </thead>
        {/* A body for each screenful, which is skipped out of view and dropped whole on a sort. */}
        {inScreenfuls(drawn).map((screenful, index) => (
          <tbody
            key={sort + index}
            style={{ '--rows': screenful.length } as CSSProperties}
          >
            {screenful.map((row) => (
              <TableRow key={rowKey(row)} row={row} columns={columns} />
            ))}
          </tbody>
        ))}
      </table>
    </div>
  )
}
