import { useDeferredValue, useEffect, useEffectEvent, useState } from 'react'

import { addLabel } from '@/entities/label'
import { MAX_CHARACTERS } from '@/entities/line'
import { useProducts } from '@/entities/product'
import { listTotals, type ListTotals } from '@/entities/shopping-list'
import type { MoneyFormat } from '@/shared/lib/money'
import { useData, usePerform } from '@/shared/storage'

import { readBox, useBox, writeBox } from './box'
import { pasteForList } from './paste-for-list'
import type { Effect } from './preview-lines'
import type { Paste } from './read-paste'
import { totalsAfter } from './save-paste'

export const EXAMPLE = '2 kg Apples @ 1.80\nYogurt x4\nMilk'
const WARM_UP_MS = 100

interface BulkAddModel {
  text: string
  paste: Paste
  totals: { before: ListTotals; after: ListTotals }
  isTooLong: boolean
  edit: (change: (current: string) => string) => void
  apply: (effect: Effect) => void
}

export function useBulkAdd(id: string, format: MoneyFormat): BulkAddModel {
  const perform = usePerform()
  const box = useBox(id)
  const [isTooLong, setTooLong] = useState(false)
  const data = useDeferredValue(useData((all) => all))
  const products = useDeferredValue(useProducts(format.currency))
  const { text, decisions } = useDeferredValue(box)

  // The parser's patterns compile on first use, which is better done while the box is empty.
  const warmUp = useEffectEvent(
    () => text || pasteForList(data, id, format, products, EXAMPLE, decisions),
  )
  useEffect(() => {
    const timer = setTimeout(() => warmUp(), WARM_UP_MS)
    return () => clearTimeout(timer)
  }, [])

  function edit(change: (current: string) => string): void {
    const next = change(readBox(id).text)
    setTooLong(next.length > MAX_CHARACTERS)
    if (next.length <= MAX_CHARACTERS) writeBox(id, { text: next })
  }

  function apply(effect: Effect): void {
    if ('decisions' in effect) {
      writeBox(id, { decisions: { ...readBox(id).decisions, ...effect.decisions } })
    } else void perform(addLabel(effect.labelKind, effect.name))
  }

  // A hook between these two would keep the compiler from memoising them.
  const paste = pasteForList(data, id, format, products, text, decisions)
  const totals = { before: listTotals(data, id), after: totalsAfter(data, id, paste) }
  return { text: box.text, paste, totals, isTooLong, edit, apply }
}
