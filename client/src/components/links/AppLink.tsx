import {
  type AnchorHTMLAttributes,
  type MouseEvent,
  type ReactNode,
  createContext,
  startTransition,
  use,
} from 'react'
import { type NavigateFunction, useNavigate } from 'react-router'

const NavigateContext = createContext<NavigateFunction | null>(null)

/** Watches the URL on behalf of every `AppLink`. */
export function AppLinks({ children }: { children: ReactNode }): ReactNode {
  return <NavigateContext value={useNavigate()}>{children}</NavigateContext>
}

/** Opens a path in a transition, so this page stays usable until the next has arrived. */
export function useOpenPage(): (path: string) => void {
  const navigate = use(NavigateContext)!
  return (path) => {
    const { pathname, search } = window.location
    startTransition(() =>
      navigate(path, { replace: path === pathname + search })
    )
  }
}

export interface AppLinkProps extends AnchorHTMLAttributes<HTMLAnchorElement> {
  /** An absolute path, with any query. */
  to: string
}

// A modified click asks the browser for a new tab, a window or a download.
const isPlainClick = (event: MouseEvent): boolean =>
  !(event.ctrlKey || event.metaKey || event.shiftKey || event.altKey)

/**
 * A link within the app. The router's own renders again on each change of the
 * URL, which in a list of hundreds would slow every filter and sort.
 */
export function AppLink({ to, onClick, ...rest }: AppLinkProps): ReactNode {
  const openPage = useOpenPage()
  return (
    <a
      {...rest}
      href={to}
      onClick={(event) => {
        onClick?.(event)
        if (!isPlainClick(event)) return
        event.preventDefault()
        openPage(to)
      }}
    />
  )
}
