import type { ReactNode } from 'react'

import { PageHeader } from '@components/layout/PageHeader'
import { AppLink } from '@components/links/AppLink'

export default function NotFoundPage(): ReactNode {
  return (
    <>
      <PageHeader
        title="404 Page Not Found"
        subtitle="Did you forget to add the page to the router?"
      />
      <div>
        <AppLink to="/" className="text-link">
          Go to the Market Overview
        </AppLink>
      </div>
    </>
  )
}
