import { useState } from 'react'
import { useShallow } from 'zustand/react/shallow'

import { compareText } from '@/shared/lib/text'
import {
  useData,
  useDataInView,
  useDataStore,
  type ById,
  type ShoppingList,
} from '@/shared/storage'

import { PALETTE_COUNT } from './list'

/** Every check stamps `updatedAt`. Leaving it out keeps a check from rendering the whole screen. */
export type OpenList = Omit<ShoppingList, 'updatedAt'>

// Neighbours in the palette look alike. A step of 5 crosses the wheel and still visits all 12.
const PALETTE_STEP = 5

/** Pinned lists by pin time, then the others by last update. */
export function activeLists(lists: ById<ShoppingList>): ShoppingList[] {
  return [...lists.values()]
    .filter((list) => list.status === 'active')
    .sort(
      (a, b) =>
        Number(b.pinned) - Number(a.pinned) ||
        compareText(a.pinnedAt ?? '', b.pinnedAt ?? '') ||
        compareText(b.updatedAt, a.updatedAt),
    )
}

export function useActiveLists(): ShoppingList[] {
  return activeLists(useDataInView((data) => data.lists))
}

/** The latest trip first. */
export function useArchivedLists(): ShoppingList[] {
  return [...useDataInView((data) => data.lists).values()]
    .filter((list) => list.status === 'archived')
    .sort((a, b) => compareText(b.archivedAt ?? '', a.archivedAt ?? ''))
}

/** Undefined once the list is deleted. */
export function useList(id: string): OpenList | undefined {
  return useData(
    useShallow((data) => {
      const list = data.lists.get(id)
      return list && list.status !== 'deleted' ? { ...list, updatedAt: '' } : undefined
    }),
  )
}

function nextPalette(lists: ById<ShoppingList>): number {
  const [newest] = [...lists.values()].sort((a, b) => compareText(b.createdAt, a.createdAt))
  return newest ? (newest.paletteId + PALETTE_STEP) % PALETTE_COUNT : 0
}

/** A colour far from that of the newest list, as the caller mounts. */
export function useNextPalette(): number {
  const { getData } = useDataStore()
  const [paletteId] = useState(() => nextPalette(getData().lists))
  return paletteId
}
