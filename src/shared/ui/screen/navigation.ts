import { router, useNavigation } from 'expo-router'

/** Leaves the calling screen, and no other: after a slow save the shopper may be elsewhere. */
export function useGoBack(): () => void {
  const navigation = useNavigation()
  return () => {
    if (!navigation.isFocused()) return
    if (router.canGoBack()) router.back()
    else router.replace('/')
  }
}

/** Like `useGoBack`, for opening what a save made. It takes the calling screen's place, unless that is a tab. */
export function useGoOn(): (path: string) => void {
  const navigation = useNavigation()
  return (path) => {
    if (!navigation.isFocused()) return
    if (navigation.getState()?.type === 'tab') return router.push(path)
    // This would open a prefetched list instead, but opening the calling list used that one up.
    router.replace(path)
  }
}
