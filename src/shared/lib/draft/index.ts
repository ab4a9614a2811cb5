import AsyncStorage from '@react-native-async-storage/async-storage'
import { create } from 'zustand'

const PREFIX = 'draft '

// Held outside the screens and stored, so that neither going back nor closing the app loses text.
const useDrafts = create<Record<string, string | undefined>>(() => ({}))
const beingSaved = new Set<string>()
const keptUntil = new Map<string, Promise<unknown>>()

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

/** The stored text stays until `saving` ends, so a box can be emptied before its text is safe. */
export function keepStoredDraft(key: string, saving: Promise<unknown>): void {
  keptUntil.set(key, Promise.allSettled([saving]))
}

/** One write at a time, so that fast typing builds no queue. */
async function saveDraft(key: string): Promise<void> {
  beingSaved.add(key)
  await keptUntil.get(key)
  const text = readDraft(key)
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
    if (isGone(key.slice(key.lastIndexOf(' ') + 1))) writeDraft(key, '')
  }
}
