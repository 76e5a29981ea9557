import { Tabs } from 'antd'
import { type ComponentType, type ReactNode, useDeferredValue } from 'react'

import { PriceHistory } from '@components/charts/PriceHistory'
import type { DatedCompany } from '@hooks/api/useCompany'
import { oneOf, useUrlState } from '@hooks/useUrlState'

import { DividendsTab } from './tabs/DividendsTab'
import { ExecutivesTab } from './tabs/ExecutivesTab'
import { FinancialsTab } from './tabs/FinancialsTab'
import { OverviewTab } from './tabs/OverviewTab'
import { ShareholdersTab } from './tabs/ShareholdersTab'
import { useWarmTabs } from './useWarmTabs'

import './tabs/tabs.less'

function PerformanceTab({ company }: DatedCompany): ReactNode {
  return <PriceHistory symbol={company.id} title="Price History" detailed />
}

const TABS = Object.entries<ComponentType<DatedCompany>>({
  Overview: OverviewTab,
  Performance: PerformanceTab,
  Financials: FinancialsTab,
  Dividends: DividendsTab,
  Executives: ExecutivesTab,
  Shareholders: ShareholdersTab,
}).map(([label, Content]) => ({ key: label.toLowerCase(), label, Content }))

export function CompanyTabs(props: DatedCompany): ReactNode {
  const [{ tab }, update] = useUrlState({ tab: 'overview' })
  useWarmTabs(props.company.id, tab)
  // The figures above are painted first.
  const ready = useDeferredValue(true, false)
  if (!ready) return <div className="company-tabs" aria-busy="true" />

  const activeKey = oneOf(tab, ['overview', ...TABS.map(({ key }) => key)])
  const items = TABS.map(({ key, label, Content }) => ({
    key,
    label,
    children: key === activeKey && <Content {...props} />,
  }))
  return (
    <Tabs
      className="company-tabs"
      destroyOnHidden
      items={items}
      activeKey={activeKey}
      onChange={(chosen) => update({ tab: chosen })}
    />
  )
}
