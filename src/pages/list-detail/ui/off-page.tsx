import type { PropsWithChildren, ReactNode } from 'react'

export type OffPageProps = PropsWithChildren<{ isOff: boolean }>

/** A phone's navigator keeps a prefetched screen off the window by itself. */
export function OffPage({ children }: OffPageProps): ReactNode {
  return children
}
