import type { ChartOptions, DeepPartial, IChartApi } from 'lightweight-charts'
import { type RefObject, useEffect, useRef } from 'react'

import { afterPaint } from '@helpers/afterPaint'
import { useAfterPaint } from '@hooks/useAfterPaint'
import { useLazyModule } from '@hooks/useLazyModule'
import { useTheme } from '@hooks/useTheme'
import { FONT_FAMILY } from '@style/antdTheme'
import { PALETTES, type Palette } from '@style/palette'

const loadLibrary = () => import('./library')

export interface Drawing {
  chart: IChartApi
  library: Awaited<ReturnType<typeof loadLibrary>>
  palette: Palette
}

function themedOptions(palette: Palette): DeepPartial<ChartOptions> {
  const crosshairLine = {
    color: palette.muted,
    labelBackgroundColor: palette.accent,
  }
  return {
    autoSize: true,
    // The wheel and a dragging finger belong to the page.
    handleScroll: false,
    handleScale: false,
    layout: {
      // The footer carries the attribution.
      attributionLogo: false,
      background: { color: palette.card },
      textColor: palette.muted,
      fontFamily: FONT_FAMILY,
      fontSize: 11,
      panes: { enableResize: false, separatorColor: palette.line },
    },
    // The browser's own locale could bring Hijri dates and other digits.
    localization: { locale: 'en-US' },
    grid: { vertLines: { visible: false }, horzLines: { color: palette.fill } },
    crosshair: { vertLine: crosshairLine, horzLine: crosshairLine },
    rightPriceScale: { borderVisible: false, entireTextOnly: true },
    timeScale: {
      borderVisible: false,
      lockVisibleTimeRangeOnResize: true,
      // Decades of closes must fit a phone.
      minBarSpacing: 0.001,
    },
  }
}

export interface Chart {
  container: RefObject<HTMLDivElement | null>
  failed: boolean
}

/**
 * Draws a chart that follows the theme and its container's size. It is drawn
 * afresh when `draw` changes, so memoise that. `draw` may return a clean-up.
 */
export function useChart(
  draw: (drawing: Drawing) => void | (() => void)
): Chart {
  const container = useRef<HTMLDivElement>(null)
  const { module: library, failed = false } = useLazyModule(loadLibrary)
  const palette = PALETTES[useTheme()]
  const isPainted = useAfterPaint()

  useEffect(() => {
    if (!isPainted || !library || !container.current) return
    const element = container.current
    const chart = library.createChart(element, themedOptions(palette))
    const cleanUp = draw({ chart, library, palette })
    return () => {
      cleanUp?.()
      // Freeing its canvases is slow, and can wait once it has left the page.
      if (element.isConnected) chart.remove()
      else afterPaint(() => chart.remove())
    }
  }, [draw, isPainted, library, palette])

  return { container, failed }
}

/** A palette colour at an opacity from 0 to 1. */
export const faded = (colour: string, opacity: number): string =>
  colour +
  Math.round(opacity * 255)
    .toString(16)
    .padStart(2, '0')
