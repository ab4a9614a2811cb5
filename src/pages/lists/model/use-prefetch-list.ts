import { router, useIsFocused } from 'expo-router'
import { useEffect, useRef } from 'react'

// At launch the cards' bars draw first. On a return, the screen that was left slides away first.
const DELAY_MS = { launch: 100, return: 500 }

/** Builds a list's screen out of sight, so that it opens at once. */
export function usePrefetchList(id: string | undefined): void {
  const isFocused = useIsFocused()
  const delay = useRef(DELAY_MS.launch)
  useEffect(() => {
    if (!isFocused) delay.current = DELAY_MS.return
    if (!isFocused || !id) return undefined
    const timer = setTimeout(() => router.prefetch(`/list/${id}`), delay.current)
    return () => clearTimeout(timer)
  }, [isFocused, id])
}
