import { router } from 'expo-router'
import { useState, type ReactElement } from 'react'
import { Keyboard } from 'react-native'
import { create } from 'zustand'

interface SheetState {
  content: ReactElement | null
  key: number
  phase: 'opening' | 'open' | 'closing'
  /** The sheet has opened a screen under itself. */
  hasNavigated?: boolean
}

export const useSheet = create<SheetState>(() => ({ content: null, key: 0, phase: 'open' }))

/** One sheet shows at a time: this replaces any other. */
export function showSheet(content: ReactElement): void {
  Keyboard.dismiss()
  useSheet.setState(({ key }) => ({
    content,
    key: key + 1,
    phase: 'opening',
    hasNavigated: false,
  }))
}

/** Opens what a save makes while the sheet waits for that save. Back leads to the tabs. */
export function openUnderSheet(path: string): void {
  useSheet.setState({ hasNavigated: true })
  // `replace` would open the prefetched list instead.
  if (router.canDismiss()) router.dismiss()
  router.push(path)
}

export function markSheetOpen(): void {
  if (useSheet.getState().phase === 'opening') useSheet.setState({ phase: 'open' })
}

export function closeSheet(): void {
  Keyboard.dismiss()
  useSheet.setState({ phase: 'closing' })
}

/** For a slow save, by whose end the sheet may be gone or replaced. Then it gives false. */
export function useCloseOwnSheet(): () => boolean {
  const [key] = useState(useSheet((sheet) => sheet.key))
  return () => closeIfShowing(key)
}

function closeIfShowing(key: number): boolean {
  const sheet = useSheet.getState()
  const isShowing = sheet.key === key && sheet.phase !== 'closing'
  if (isShowing) closeSheet()
  return isShowing
}

export function removeSheet(): void {
  useSheet.setState({ content: null })
}
