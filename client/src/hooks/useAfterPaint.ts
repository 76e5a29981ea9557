import { useEffect, useState } from 'react'

import { afterPaint } from '@helpers/afterPaint'

/** False until the first frame is on screen, so that heavy parts do not hold it back. */
export function useAfterPaint(): boolean {
  const [isPainted, setPainted] = useState(false)
  useEffect(() => afterPaint(() => setPainted(true)), [])
  return isPainted
}
