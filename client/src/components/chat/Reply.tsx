import { type ReactNode, memo } from 'react'
import Markdown, { type Components } from 'react-markdown'

import { AppLink } from '@components/links/AppLink'

import { inAppPath } from './inAppPath'

const COMPONENTS: Components = {
  a({ href, children }) {
    const path = inAppPath(href)
    return path ? (
      <AppLink className="text-link" to={path}>
        {children}
      </AppLink>
    ) : (
      children
    )
  },
}

// An image would make the browser fetch whatever address it holds.
const NEVER_SHOWN = ['img']

export const Reply = memo(function Reply({
  markdown,
}: {
  markdown: string
}): ReactNode {
  return (
    <Markdown components={COMPONENTS} disallowedElements={NEVER_SHOWN}>
      {markdown}
    </Markdown>
  )
})
