import type { ReactNode } from 'react'

import './figures.less'

export type BadgeTone = 'default' | 'secondary' | 'destructive' | 'warning'

export interface BadgeProps {
  tone?: BadgeTone
  children: ReactNode
}

/** Not an antd Tag, which is slow to draw in dozens. */
export function Badge({ tone = 'secondary', children }: BadgeProps): ReactNode {
  return (
    <span className="badge" data-tone={tone}>
      {children}
    </span>
  )
}
