import { type ReactNode, memo } from 'react'

import type { StatementPeriod } from '@api/generated/graphql'
import { formatAmount } from '@common/format'
import { Panel } from '@components/cards/Panel'
import { ReadState } from '@components/cards/ReadState'
import { BarChart } from '@components/charts/BarChart'
import { ChoiceButtons } from '@components/filters/ChoiceButtons'
import { type Column, DataTable } from '@components/tables/DataTable'
import { useBalanceSheets } from '@hooks/api/useBalanceSheets'
import { useCashFlows } from '@hooks/api/useCashFlows'
import type { DatedCompany } from '@hooks/api/useCompany'
import {
  type IncomeStatement,
  useIncomeStatements,
} from '@hooks/api/useIncomeStatements'
import type { Read } from '@hooks/api/useRead'
import { useAfterPaint } from '@hooks/useAfterPaint'
import { oneOf, useUrlState } from '@hooks/useUrlState'

import {
  BALANCE_COLUMNS,
  CASH_FLOW_COLUMNS,
  INCOME_COLUMNS,
  type Statement,
} from './statementColumns'

const PERIODS = [
  ['annual', 'Annual'],
  ['quarterly', 'Quarterly'],
] as const

const CHARTED_PERIODS = 12

const IncomeBars = memo(function IncomeBars({
  rows,
}: {
  rows: IncomeStatement[]
}): ReactNode {
  // A half beside quarters would look like a doubling.
  const hasQuarters = rows.some(({ periodType }) => periodType === 'quarterly')
  const charted = rows
    .filter(({ periodType }) => !hasQuarters || periodType === 'quarterly')
    .filter(({ revenue, netIncome }) => (revenue ?? netIncome) != null)
    .slice(0, CHARTED_PERIODS)
    .reverse()
  return (
    charted.length > 0 && (
      <BarChart
        label="Revenue and net income"
        height={200}
        format={formatAmount}
        categories={charted.map(({ label }) => label)}
        series={[
          { name: 'Revenue', values: charted.map((row) => row.revenue) },
          { name: 'Net income', values: charted.map((row) => row.netIncome) },
        ]}
      />
    )
  )
})

function unitsOf(rows: Statement[]): string {
  const currencies = new Set(rows.map((row) => row.reportedCurrency))
  currencies.delete('SAR')
  return currencies.size > 0
    ? `In SAR, converted from ${[...currencies].join(' and ')}`
    : 'In SAR'
}

interface StatementCardProps<Row> {
  title: string
  read: Read<Row[] | null>
  columns: Column<Row>[]
  above?: (rows: Row[]) => ReactNode
}

function StatementCard<Row extends Statement>({
  title,
  read,
  columns,
  above,
}: StatementCardProps<Row>): ReactNode {
  const name = title.toLowerCase()
  return (
    <Panel
      title={title}
      className="statement"
      extra={
        !!read.data?.length && (
          <span className="muted">{unitsOf(read.data)}</span>
        )
      }
    >
      <ReadState
        read={read}
        emptyText={`No ${name} data available`}
        errorText={`Failed to fetch ${name}`}
      >
        {(rows) => (
          <div className="stack">
            {above?.(rows)}
            <DataTable
              label={title}
              columns={columns}
              rows={rows}
              rowKey={({ periodType, fiscalDate }) => periodType + fiscalDate}
            />
          </div>
        )}
      </ReadState>
    </Panel>
  )
}

/** These start below the fold, so the income statement is painted first. */
function LowerStatements({
  id,
  period,
}: {
  id: string
  period: StatementPeriod
}): ReactNode {
  return (
    <div className="tab-columns statement-pair">
      <StatementCard
        title="Balance Sheet"
        read={useBalanceSheets(id, period)}
        columns={BALANCE_COLUMNS}
      />
      <StatementCard
        title="Cash Flow"
        read={useCashFlows(id, period)}
        columns={CASH_FLOW_COLUMNS}
      />
    </div>
  )
}

export function FinancialsTab({ company: { id } }: DatedCompany): ReactNode {
  const [{ statements }, update] = useUrlState({ statements: 'annual' })
  const choice = oneOf(statements, ['annual', 'quarterly'])
  const period = choice === 'annual' ? 'ANNUAL' : 'QUARTERLY'
  const isPainted = useAfterPaint()
  return (
    <div className="stack">
      <div className="statement-choice">
        <ChoiceButtons
          label="Statement period"
          choices={PERIODS}
          selected={choice}
          onChoose={(chosen) => update({ statements: chosen })}
        />
        <small className="muted">
          B is billions and M millions. N/A is a line that the loaded statement
          lacks. Income tax includes zakat.
        </small>
      </div>
      <StatementCard
        title="Income Statement"
        read={useIncomeStatements(id, period)}
        columns={INCOME_COLUMNS}
        above={(rows) => <IncomeBars rows={rows} />}
      />
      {isPainted && <LowerStatements id={id} period={period} />}
    </div>
  )
}
