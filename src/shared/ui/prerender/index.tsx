import { Suspense, lazy, startTransition, useEffect, useState, type ReactElement } from 'react'

const DELAY_MS = 50

const rendered = new Set<ReactElement['type']>()

/**
 * Renders a component once in the background, and never mounts it. That runs its modules and
 * resolves its styles, so that the first tap that shows it does not have to.
 */
export function Prerender({ children }: { children: ReactElement }): ReactElement | null {
  const [isRendering, setRendering] = useState(false)
  const { type } = children
  // It never loads, so React throws away what it rendered before it.
  const [End] = useState(() =>
    lazy(() => new Promise<never>(() => setTimeout(setRendering, 0, false))),
  )

  useEffect(() => {
    if (rendered.has(type)) return undefined
    const timer = setTimeout(() => {
      rendered.add(type)
      startTransition(() => setRendering(true))
    }, DELAY_MS)
    return () => clearTimeout(timer)
  }, [type])

  if (!isRendering) return null
  return (
    <Suspense>
      {children}
      <End />
    </Suspense>
  )
}
