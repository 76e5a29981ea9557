import { startTransition, useEffect, useState } from 'react'

import { afterPaint } from '@helpers/afterPaint'

/** What a laptop's screen shows of a list under its filters. */
export const SCREENFUL = 12
const BATCH = 2 * SCREENFUL

/**
 * The items of a long list to draw now. A new list starts with one screenful
 * and the rest follow in the background, so typing and sorting stay quick.
 */
export function useDrawnItems<Item>(
  items: readonly Item[],
  first = SCREENFUL
): Item[] {
  const [drawn, setDrawn] = useState({ items, count: first })
  const count = drawn.items === items ? drawn.count : first

  useEffect(() => {
    if (count >= items.length) return
    return afterPaint(() =>
      startTransition(() => setDrawn({ items, count: count + BATCH }))
    )
  }, [items, count])

  return items.slice(0, count)
}
