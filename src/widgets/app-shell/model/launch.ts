import { randomUUID } from 'expo-crypto'

import { seedLabels } from '@/entities/label'
import { adoptLocalCurrency, loadSettings, playHapticIfOn } from '@/entities/settings'
import { purgeBin } from '@/entities/shopping-list'
import { hapticFor } from '@/features/check-item'
import { rememberTax } from '@/features/edit-list'
import { forgetDamage, noticeDamage } from '@/features/recover'
import { askToKeepStorage } from '@/shared/device/keep-storage'
import { loadDrafts, settleCopies } from '@/shared/lib/draft'
import {
  createDataStore,
  openSqliteRepository,
  readFileNumber,
  setFileAside,
  type DataStore,
} from '@/shared/storage'
import { showToast } from '@/shared/ui/toast'

import { dropDraftsOfRemoved } from './drop-drafts'

export interface OpenedStore {
  store: DataStore
  fileNumber: number
  close: () => Promise<void>
}

declare global {
  // Outside the module, so that reloading it during development keeps the connection too.
  var openedStore: Promise<OpenedStore> | undefined
}

const now = (): string => new Date().toISOString()

/** Until it is prepared, a store says nothing: its failure is thrown, with the cause. */
async function openStore(
  fileNumber: number,
  prepare: (store: DataStore, isNew: boolean) => Promise<void>,
): Promise<OpenedStore> {
  const repository = await openSqliteRepository(fileNumber)
  let isInUse = false
  let cause: unknown
  const store = createDataStore({
    repository,
    now,
    newId: randomUUID,
    notify: (message) => isInUse && showToast(message),
    onFailure: (error) => (isInUse ? noticeDamage(error) : (cause = error)),
  })
  try {
    const seeding = (await store.load({ kind: 'launch' })) && (await store.perform(seedLabels))
    if (!seeding) throw new Error('The database opened but cannot be used', { cause })
    await prepare(store, seeding.changes.length > 0)
  } catch (error) {
    await repository.close()
    throw error
  }

  isInUse = true
  forgetDamage()
  store.onStep((step) => playHapticIfOn(hapticFor(step)))
  store.onStep(dropDraftsOfRemoved)
  store.onStep(rememberTax)
  // The first screen does not wait for these.
  void store.perform(purgeBin).then(() => store.load({ kind: 'templates' }))
  return { store, fileNumber, close: repository.close }
}

async function openCurrentStore(): Promise<OpenedStore> {
  const drafts = loadDrafts().catch(() => undefined)
  return openStore(readFileNumber(), async ({ getData }, isFirstLaunch) => {
    if (isFirstLaunch) await loadSettings().then(adoptLocalCurrency)
    askToKeepStorage()
    await drafts
    settleCopies((id, stamp) => (getData().lists.get(id)?.updatedAt ?? '') > stamp)
  })
}

/**
 * Opens the database once for the process. Android remounts the app when the font size or the
 * language changes, and a second connection would stop working when the first is collected.
 */
export function launch(): Promise<OpenedStore> {
  globalThis.openedStore ??= openCurrentStore().catch((error: unknown) => {
    globalThis.openedStore = undefined
    throw error
  })
  return globalThis.openedStore
}

/** Sets the database aside for a new one, once `fill` has succeeded on that. */
export async function launchOnNewFile(
  fill?: (store: DataStore) => Promise<void>,
): Promise<OpenedStore> {
  const fileNumber = readFileNumber()
  const opened = await openStore(fileNumber + 1, async (store) => {
    await fill?.(store)
    setFileAside(fileNumber)
  })
  globalThis.openedStore?.then((damaged) => damaged.close()).catch(() => undefined)
  globalThis.openedStore = Promise.resolve(opened)
  return opened
}
