import type { ReactNode } from 'react'

import { AppLink } from '@components/links/AppLink'

export function ViewAll({ to, what }: { to: string; what: string }): ReactNode {
  return (
    <AppLink to={to} className="text-link" aria-label={`View all ${what}`}>
      View all
    </AppLink>
  )
}
