import { type FunctionComponent, type NamedExoticComponent, memo } from 'react'

/**
 * Renders a control again only when what it shows changes: antd's are slow, and each
 * key or answer renders the page around them. A later callback may be passed over,
 * so it must act as the first did, as the `update` of `useUrlState` does.
 */
export const memoByShown = <Props extends object>(
  Control: FunctionComponent<Props>,
  shownBy: (props: Props) => unknown
): NamedExoticComponent<Props> =>
  memo(
    Control,
    (before, after) =>
      JSON.stringify(shownBy(before)) === JSON.stringify(shownBy(after))
  )
