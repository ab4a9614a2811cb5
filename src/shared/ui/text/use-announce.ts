import { useIsFocused } from 'expo-router'
import { useEffect } from 'react'
import { AccessibilityInfo } from 'react-native'

/** On a phone `role="alert"` alone is not spoken. A screen that is out of sight says nothing. */
export function useAnnounce(message: string | undefined): void {
  const spoken = useIsFocused() && message
  useEffect(() => {
    if (spoken) AccessibilityInfo.announceForAccessibility(spoken)
  }, [spoken])
}
