import type { ReactElement } from 'react'
import { create } from 'zustand'

import { loadCanvasKit } from '@/shared/device/drawing'

import { SkiaBar, type SkiaBarProps } from './skia-bar'

const useIsLoaded = create(() => false)

/** A browser must fetch Skia. */
export async function prepareBar(): Promise<void> {
  await loadCanvasKit()
  useIsLoaded.setState(true)
}

/** Skia's module runs when the bar is first drawn. The figures show even if it failed to load. */
export function BarDrawing(props: SkiaBarProps): ReactElement | null {
  return useIsLoaded() ? <SkiaBar {...props} /> : null
}
