import { useLayoutEffect, useRef, useState, type ReactElement } from 'react'
import { createPortal } from 'react-dom'

import type { OffPageProps } from './off-page'

/** In a browser the navigator only hides a prefetched screen, which would repeat its text and ids. */
export function OffPage({ isOff, children }: OffPageProps): ReactElement {
  const place = useRef<HTMLDivElement>(null)
  const [holder] = useState(() =>
    Object.assign(document.createElement('div'), { className: 'contents' }),
  )
  useLayoutEffect(() => {
    if (!isOff) place.current?.append(holder)
    return () => holder.remove()
  }, [isOff, holder])
  return (
    <div ref={place} className="contents">
      {createPortal(children, holder)}
    </div>
  )
}
