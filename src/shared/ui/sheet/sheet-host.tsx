import { usePathname } from 'expo-router'
import {
  createContext,
  useEffect,
  useState,
  type PropsWithChildren,
  type ReactElement,
} from 'react'
import { View } from 'react-native'

import { MOTION_MS } from '../theme'
import { closeSheet, removeSheet, useSheet } from './sheet-store'

/** The height that a sheet can rise to. */
export const SheetRoom = createContext(0)

// A sheet belongs to the screen that opened it, which a browser's Back button can take away.
function CloseOnLeaving(): null {
  const path = usePathname()
  const [openedOn] = useState(path)
  useEffect(() => {
    if (path !== openedOn && !useSheet.getState().hasNavigated) closeSheet()
  }, [path, openedOn])
  return null
}

export function SheetHost({ children }: PropsWithChildren): ReactElement {
  const [height, setHeight] = useState(0)
  const { content, key, phase } = useSheet()
  const isClosing = phase === 'closing'

  useEffect(() => {
    const timer = isClosing ? setTimeout(removeSheet, MOTION_MS) : undefined
    return () => clearTimeout(timer)
  }, [isClosing])
  useEffect(() => removeSheet, [])

  return (
    <>
      <View
        className="flex-1"
        collapsable={false}
        aria-hidden={content !== null && !isClosing}
        onLayout={(event) => setHeight(event.nativeEvent.layout.height)}
      >
        {children}
      </View>
      {content && (
        <View key={key} className="absolute inset-0 overflow-hidden" collapsable={false}>
          <SheetRoom value={height}>{content}</SheetRoom>
          <CloseOnLeaving />
          {/* A sheet that is sliding away takes no more taps. */}
          {isClosing && <View className="absolute inset-0" collapsable={false} />}
        </View>
      )}
    </>
  )
}
