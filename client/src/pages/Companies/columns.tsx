import { companyColumns } from '@components/companies/companyColumns'
import type { ExportColumn } from '@components/export/ExportButton'
import type { Column } from '@components/tables/DataTable'
import type { ListedCompany } from '@hooks/api/useDirectory'

const SECTOR: Column<ListedCompany> = {
  key: 'sector',
  title: 'Sector',
  width: 'var(--sector-width, 11%)',
  sortValue: (company) => company.sector,
  render: ({ market, sector }) => (
    <div className="sector-cell muted" title={sector ?? undefined}>
      {market === 'NOMU' && <strong>NOMU </strong>}
      {sector}
    </div>
  ),
}

export const tableColumns = (
  marketDate: string | null | undefined
): Column<ListedCompany>[] =>
  (companyColumns(marketDate) as Column<ListedCompany>[]).concat(SECTOR)

export const EXPORT_COLUMNS: ExportColumn<ListedCompany>[] = [
  { header: 'Symbol', type: 'text', value: (row) => row.id },
  { header: 'Name', type: 'text', value: (row) => row.nameEn },
  { header: 'Arabic Name', type: 'text', value: (row) => row.nameAr },
  { header: 'Market', type: 'text', value: (row) => row.market },
  { header: 'Sector', type: 'text', value: (row) => row.sector },
  { header: 'Price (SAR)', type: 'number', value: (row) => row.price },
  { header: 'Price Date', type: 'date', value: (row) => row.priceDate },
  {
    header: 'Day Change (%)',
    type: 'number',
    value: (row) => row.changePercent,
  },
  { header: 'YTD Change (%)', type: 'number', value: (row) => row.ytdChange },
  { header: '1Y Change (%)', type: 'number', value: (row) => row.yearChange },
  {
    header: 'Market Cap (SAR)',
    type: 'number',
    format: '#,##0',
    value: (row) => row.marketCap,
  },
  {
    header: 'P/E',
    type: 'number',
    value: (row) => row.statistics.priceToEarnings,
  },
  { header: 'P/B', type: 'number', value: (row) => row.statistics.priceToBook },
  {
    header: 'ROE (%)',
    type: 'number',
    value: (row) => row.statistics.returnOnEquity,
  },
  {
    header: 'Dividend Yield (%)',
    type: 'number',
    value: (row) => row.statistics.dividendYield,
  },
  {
    header: 'Listing Year',
    type: 'number',
    format: '0',
    value: (row) => row.listingYear,
  },
  { header: 'Listing Date', type: 'date', value: (row) => row.listingDate },
]
