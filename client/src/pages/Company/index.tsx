import { ArrowLeftOutlined } from '@ant-design/icons'
import { Spin } from 'antd'
import { type ReactNode, memo } from 'react'
import { Navigate, useLocation, useParams } from 'react-router'

import { ReadState } from '@components/cards/ReadState'
import { DocumentTitle } from '@components/layout/PageHeader'
import { AppLink } from '@components/links/AppLink'
import { type DatedCompany, useCompany } from '@hooks/api/useCompany'

import './Company.less'

import { CompanyHeader } from './CompanyHeader'
import { CompanyTabs } from './CompanyTabs'
import { KeyFigures } from './KeyFigures'
import { SummaryCards } from './SummaryCards'

const loading = (
  <div className="read-state company-loading" role="status">
    <Spin size="large" />
    Loading company details...
  </div>
)

const headline = (text: string): ReactNode => (
  <>
    <DocumentTitle title={text} />
    <h1>{text}</h1>
  </>
)

// A change of tab or period redraws only the tabs.
const Details = memo(function Details(props: DatedCompany): ReactNode {
  return (
    <div className="stack company-page">
      <CompanyHeader {...props} />
      <SummaryCards company={props.company} />
      <KeyFigures company={props.company} />
      <CompanyTabs {...props} />
    </div>
  )
})

export default function CompanyPage(): ReactNode {
  const { id = '' } = useParams()
  const { search } = useLocation()
  const read = useCompany(id)

  return (
    <>
      <AppLink to="/companies" className="back-link muted">
        <ArrowLeftOutlined aria-hidden /> Back to Companies
      </AppLink>
      <ReadState
        read={read}
        loading={loading}
        emptyText={headline('Company not found')}
        errorText={headline('Company details unavailable')}
      >
        {({ company, marketDate }) =>
          company.id === id ? (
            <Details key={id} company={company} marketDate={marketDate} />
          ) : (
            // It was asked for by its old NOMU symbol.
            <Navigate replace to={`/companies/${company.id}${search}`} />
          )
        }
      </ReadState>
    </>
  )
}
