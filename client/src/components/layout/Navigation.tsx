import {
  BankOutlined,
  DashboardOutlined,
  FundOutlined,
  ReadOutlined,
  RocketOutlined,
  StockOutlined,
  TeamOutlined,
  WalletOutlined,
} from '@ant-design/icons'
import { Menu } from 'antd'
import type { ReactNode } from 'react'

import { AppLink } from '@components/links/AppLink'

const ENTRIES = [
  { title: 'Market Overview', route: '/', Icon: DashboardOutlined },
  { title: 'Market Monitor', route: '/market-monitor', Icon: FundOutlined },
  { title: 'Companies', route: '/companies', Icon: BankOutlined },
  { title: 'News', route: '/news', Icon: ReadOutlined },
  { title: 'Dividends', route: '/dividends', Icon: WalletOutlined },
  { title: 'Upcoming IPOs', route: '/upcoming-ipos', Icon: RocketOutlined },
  { title: 'Executives', route: '/executives', Icon: TeamOutlined },
]

export function Brand(): ReactNode {
  return (
    <div className="brand">
      <StockOutlined aria-hidden />
      <div>
        <strong>Saudi Stock Information</strong>
        <div className="muted">TASI &amp; NOMU</div>
      </div>
    </div>
  )
}

export interface NavigationProps {
  pathname: string
  /** The pointer or the focus has reached the link to this route. */
  onLinkIntent(route: string): void
  onFollow?(): void
}

export function Navigation({
  pathname,
  onLinkIntent,
  onFollow,
}: NavigationProps): ReactNode {
  const items = ENTRIES.map(({ title, route, Icon }) => ({
    key: route,
    title,
    icon: <Icon aria-hidden />,
    label: (
      <AppLink
        to={route}
        data-testid={`link-${title.toLowerCase().replaceAll(' ', '-')}`}
        aria-current={route === pathname ? 'page' : undefined}
        onPointerEnter={() => onLinkIntent(route)}
        onFocus={() => onLinkIntent(route)}
        onClick={onFollow}
      >
        {title}
      </AppLink>
    ),
  }))
  return (
    <nav className="navigation" aria-label="Platform">
      <div className="navigation-label muted" aria-hidden>
        Platform
      </div>
      <Menu
        mode="inline"
        inlineIndent={12}
        tabIndex={-1}
        selectedKeys={[pathname]}
        tooltip={{ mouseEnterDelay: 0 }}
        items={items}
      />
    </nav>
  )
}
