import AsyncStorage from '@react-native-async-storage/async-storage'
import { create } from 'zustand'

const PREFIX = 'draft '

// Held outside the screens and stored, so that neither going back nor closing the app loses text.
const useDrafts = create<Record<string, string | undefined>>(() => ({}))
const beingSaved = new Set<string>()

const ownerOf = (key: string): string => key.slice(key.lastIndexOf(' ') + 1)

export interface Draft {
  text: string
  /** The text at this instant, which fast typing can take past the last render. */
  read: () => string
  write: (text: string) => void
}

/** The key is a word for the box, a space, and the id of its list or template. */
export function useDraft(key: string): Draft {
  const text = useDrafts((drafts) => drafts[key] ?? '')
  return { text, read: () => readDraft(key), write: (next) => writeDraft(key, next) }
}

export function readDraft(key: string): string {
  return useDrafts.getState()[key] ?? ''
}

export function writeDraft(key: string, text: string): void {
  useDrafts.setState({ [key]: text })
  if (!beingSaved.has(key)) void saveDraft(key)
}

/**
 * Stores a copy of a box that is emptied before its text is saved. `stamp` is its list's last update.
 * Gives the function that drops the copy.
 */
export function keepCopy(key: string, stamp: string): () => void {
  const copyKey = `copy ${stamp} ${key}`
  writeDraft(copyKey, readDraft(key))
  return () => writeDraft(copyKey, '')
}

/** For an app that was closed during such a save: the text goes back if its list did not get it. */
export function settleCopies(isUpdatedSince: (listId: string, stamp: string) => boolean): void {
  for (const copyKey of Object.keys(useDrafts.getState())) {
    const [, stamp, key] = /^copy (\S+) (.+)/.exec(copyKey) ?? []
    if (!stamp || !key) continue
    if (!isUpdatedSince(ownerOf(key), stamp)) writeDraft(key, readDraft(copyKey))
    writeDraft(copyKey, '')
  }
}

/** One write at a time, so that fast typing builds no queue. */
async function saveDraft(key: string): Promise<void> {
  const text = readDraft(key)
  beingSaved.add(key)
  const write = text
    ? AsyncStorage.setItem(PREFIX + key, text)
    : AsyncStorage.removeItem(PREFIX + key)
  // The text is still on screen, and the next key press tries again.
  await write.catch(() => undefined)
  beingSaved.delete(key)
  if (readDraft(key) !== text) await saveDraft(key)
}

export async function loadDrafts(): Promise<void> {
  const keys = (await AsyncStorage.getAllKeys()).filter((key) => key.startsWith(PREFIX))
  const stored = keys.length > 0 ? await AsyncStorage.multiGet(keys) : []
  const drafts = stored.map(([key, text]) => [key.slice(PREFIX.length), text ?? ''])
  useDrafts.setState(Object.fromEntries(drafts), true)
}

export function dropDrafts(isGone: (ownerId: string) => boolean): void {
  for (const key of Object.keys(useDrafts.getState())) {
    if (isGone(ownerOf(key))) writeDraft(key, '')
  }
}
