import { useIsFocused } from 'expo-router'
import { createContext, use, useEffect, useMemo, useState, useSyncExternalStore } from 'react'
import { useShallow } from 'zustand/react/shallow'

import type { Scope } from '../repository'
import type { Data } from './data'
import type { DataStore } from './data-store'

export const DataStoreContext = createContext<DataStore | null>(null)

export function useDataStore(): DataStore {
  const store = use(DataStoreContext)
  if (!store) throw new Error('useDataStore needs a DataStoreContext above it')
  return store
}

type Perform = DataStore['perform']

export function usePerform(): Perform {
  return useDataStore().perform
}

/** `select` must give the very same result for the same data. */
export function useData<Selected>(select: (data: Data) => Selected): Selected {
  const { subscribe, getData } = useDataStore()
  return useSyncExternalStore(subscribe, () => select(getData()))
}

const ignoreChanges: DataStore['subscribe'] = () => () => undefined

/** Like `useData`, but a change does not render a screen that another one covers. */
export function useDataInView<Selected>(select: (data: Data) => Selected): Selected {
  const { subscribe, getData } = useDataStore()
  const isFocused = useIsFocused()
  // Any navigation renders a covered screen too, which must find nothing new to draw.
  const frozen = useMemo(() => (isFocused ? undefined : getData()), [isFocused, getData])
  return useSyncExternalStore(frozen ? ignoreChanges : subscribe, () => select(frozen ?? getData()))
}

export interface ScopeStatus {
  state: 'loading' | 'failed' | 'ready'
  retry: () => void
}

/** Reads the scope once the screen is in view. */
export function useScope(wanted: Scope): ScopeStatus {
  const store = useDataStore()
  const scope = useShallow((same: Scope) => same)(wanted)
  const isLoaded = useSyncExternalStore(store.subscribe, () => store.isLoaded(scope))
  const [failed, setFailed] = useState<Scope | null>(null)
  const state = isLoaded ? 'ready' : failed === scope ? 'failed' : 'loading'
  const isDue = useIsFocused() && state === 'loading'

  useEffect(() => {
    if (isDue) void store.load(scope).then((data) => data || setFailed(scope))
  }, [store, scope, isDue])

  return { state, retry: () => setFailed(null) }
}
