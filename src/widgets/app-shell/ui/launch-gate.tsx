import { hide } from 'expo-splash-screen'
import { useEffect, useState, type PropsWithChildren, type ReactElement } from 'react'
import { Platform, View } from 'react-native'

import { RecoveryScreen, useDamage, type ReplaceDatabase } from '@/features/recover'
import { DataStoreContext, NewerDatabaseError, isDamage } from '@/shared/storage'
import { ToastHost } from '@/shared/ui/toast'

import { launch, launchOnNewFile, type OpenedStore } from '../model/launch'
import { useAppearance } from '../model/use-appearance'
import { FailureScreen } from './failure-screen'

type Failure = 'newer' | 'damaged' | 'unreadable'

function failureOf(error: unknown): Failure {
  if (error instanceof NewerDatabaseError) return 'newer'
  return isDamage(error) ? 'damaged' : 'unreadable'
}

/** Holds the splash screen until the app is ready, or says why it cannot be. */
export function LaunchGate({ children }: PropsWithChildren): ReactElement | null {
  const [outcome, setOutcome] = useState<OpenedStore | Failure | null>(null)
  const isReady = useAppearance() && outcome !== null
  const isCovered = useDamage(({ stage }) => stage === 'offered')

  useEffect(() => {
    if (!outcome) launch().then(setOutcome, (error) => setOutcome(failureOf(error)))
  }, [outcome])
  useEffect(() => {
    if (isReady) hide()
  }, [isReady])

  // A browser's SQLite worker does not recover from a failed start.
  const handleRetry = (): void => (Platform.OS === 'web' ? location.reload() : setOutcome(null))
  const replaceDatabase: ReplaceDatabase = (fill) => launchOnNewFile(fill).then(setOutcome)

  if (!isReady) return null
  if (outcome === 'newer' || outcome === 'unreadable') {
    return <FailureScreen failure={outcome} onRetry={handleRetry} />
  }
  const isRunning = outcome !== 'damaged'
  return (
    <>
      {isRunning && (
        <View
          key={outcome.fileNumber}
          className="flex-1"
          collapsable={false}
          aria-hidden={isCovered}
        >
          <DataStoreContext value={outcome.store}>{children}</DataStoreContext>
        </View>
      )}
      {(isCovered || !isRunning) && (
        <RecoveryScreen
          replaceDatabase={replaceDatabase}
          onRetry={isRunning ? undefined : handleRetry}
        />
      )}
      <ToastHost />
    </>
  )
}
