import { Layout } from 'antd'
import {
  type MouseEvent,
  type ReactNode,
  type RefObject,
  memo,
  useEffectEvent,
  useLayoutEffect,
  useRef,
} from 'react'
import { useLocation, useNavigationType } from 'react-router'

import { ChatLauncher } from '@components/chat/ChatLauncher'
import { useLazyModule } from '@hooks/useLazyModule'

import { ErrorBoundary, PageFailed, PartFailed } from './ErrorBoundary'
import { Footer } from './Footer'
import { Header } from './Header'
import { Brand, Navigation, type NavigationProps } from './Navigation'

import './Shell.less'

import { useSidebar } from './useSidebar'

const loadSheet = () => import('./PhoneSheet')

export interface ShellProps extends Pick<NavigationProps, 'onLinkIntent'> {
  children: ReactNode
}

// Memoised, as every filter and tab changes the URL.
const Frame = memo(function Frame({
  pathname,
  onLinkIntent,
  main,
  children,
}: ShellProps & {
  pathname: string
  main: RefObject<HTMLElement | null>
}): ReactNode {
  const sidebar = useSidebar()
  const sheet = useLazyModule(loadSheet, sidebar.isPhone && sidebar.open)

  function skipToContent(event: MouseEvent): void {
    event.preventDefault()
    main.current?.focus()
  }

  const navigation = (
    <Navigation
      pathname={pathname}
      onLinkIntent={onLinkIntent}
      onFollow={sidebar.closeSheet}
    />
  )
  return (
    <div className="shell">
      <a className="skip-link" href="#content" onClick={skipToContent}>
        Skip to content
      </a>
      {sidebar.isPhone ? (
        sheet.module && (
          <sheet.module.PhoneSheet
            title={<Brand />}
            open={sidebar.open}
            onClose={sidebar.closeSheet}
          >
            {navigation}
          </sheet.module.PhoneSheet>
        )
      ) : (
        <Layout.Sider
          className="sidebar"
          theme="light"
          width="16rem"
          collapsedWidth="3rem"
          collapsed={!sidebar.open}
        >
          <Brand />
          {navigation}
        </Layout.Sider>
      )}
      <div className="shell-body">
        <Header sidebar={sidebar} />
        {sheet.failed && <PartFailed name="Menu" />}
        <main id="content" className="stack" tabIndex={-1} ref={main}>
          <ErrorBoundary fallback={<PageFailed />} resetKey={pathname}>
            {children}
          </ErrorBoundary>
        </main>
        <Footer />
        <ErrorBoundary fallback={<PartFailed name="Chat" />}>
          <ChatLauncher />
        </ErrorBoundary>
      </div>
    </div>
  )
})

export function Shell(props: ShellProps): ReactNode {
  const { pathname } = useLocation()
  const navigationType = useNavigationType()
  const main = useRef<HTMLElement>(null)

  const startAtTop = useEffectEvent(() => {
    // On Back, Forward and reload the browser restores the position itself.
    if (navigationType === 'POP') return
    window.scrollTo(0, 0)
    main.current?.focus({ preventScroll: true })
  })
  useLayoutEffect(() => startAtTop(), [pathname])

  return <Frame {...props} pathname={pathname} main={main} />
}
