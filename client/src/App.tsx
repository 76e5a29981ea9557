import { ApolloProvider } from '@apollo/client/react'
import { ConfigProvider } from 'antd'
import { type ReactNode, createElement, lazy } from 'react'
import { BrowserRouter, Route, Routes } from 'react-router'

import { apolloClient } from '@api/client'
import { Shell } from '@components/layout/Shell'
import { AppLinks } from '@components/links/AppLink'
import { useTheme } from '@hooks/useTheme'
import { ANTD_THEMES } from '@style/antdTheme'

import { PAGE_LOADERS, warmPage } from './routes'

// No Suspense boundary: React holds a fallback for 300 ms once it shows one.
// Rendering and opening a page are transitions, which wait for it instead.
const pages = (
  <Routes>
    {Object.entries(PAGE_LOADERS).map(([path, load]) => (
      // One element for good, so a page renders only for the URL state that it reads.
      <Route key={path} path={path} element={createElement(lazy(load))} />
    ))}
  </Routes>
)

export function App(): ReactNode {
  return (
    <ApolloProvider client={apolloClient}>
      <ConfigProvider theme={ANTD_THEMES[useTheme()]}>
        {/* A tab, filter or sort is drawn at once: in slices it takes half as long again. */}
        <BrowserRouter useTransitions={false}>
          <AppLinks>
            <Shell onLinkIntent={warmPage}>{pages}</Shell>
          </AppLinks>
        </BrowserRouter>
      </ConfigProvider>
    </ApolloProvider>
  )
}
