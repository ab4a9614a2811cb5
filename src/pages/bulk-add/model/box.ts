import { create } from 'zustand'

import { pasteDraftKey } from '@/entities/line'
import { readDraft, useDraft, writeDraft } from '@/shared/lib/draft'

import type { Decisions } from './pasted-line'

/** A list's pasted text, and the answers given about it. Both outlast the screen. */
export interface Box {
  text: string
  decisions: Decisions
}

export const NO_DECISIONS: Decisions = {}

const useDecisions = create<Record<string, Decisions | undefined>>(() => ({}))

export function useBox(listId: string): Box {
  const { text } = useDraft(pasteDraftKey(listId))
  return { text, decisions: useDecisions((byList) => byList[listId] ?? NO_DECISIONS) }
}

/** The box at this instant, which fast typing can take past the last render. */
export function readBox(listId: string): Box {
  const decisions = useDecisions.getState()[listId] ?? NO_DECISIONS
  return { text: readDraft(pasteDraftKey(listId)), decisions }
}

export function writeBox(listId: string, { text, decisions }: Partial<Box>): void {
  if (text !== undefined) writeDraft(pasteDraftKey(listId), text)
  if (decisions || text === '') useDecisions.setState({ [listId]: decisions })
}
