import { pasteDraftKey } from '@/entities/line'
import { useReadProducts } from '@/entities/product'
import { keepCopy } from '@/shared/lib/draft'
import type { MoneyFormat } from '@/shared/lib/money'
import { useDataStore } from '@/shared/storage'
import { useGoBack } from '@/shared/ui/screen'
import { showToast } from '@/shared/ui/toast'

import { NO_DECISIONS, readBox, writeBox } from './box'
import { leftoverText } from './leftover-text'
import { pasteForList } from './paste-for-list'
import { OVER_LIMIT, validCount } from './read-paste'
import { savePaste } from './save-paste'

/** The lines leave the box as they show on the list, and come back if the save fails. */
export function useAddPaste(id: string, format: MoneyFormat): () => Promise<void> {
  const { getData, perform } = useDataStore()
  const readProducts = useReadProducts(format.currency)
  const goBack = useGoBack()

  return async () => {
    const { text, decisions } = readBox(id)
    const products = await readProducts()
    const paste = pasteForList(getData(), id, format, products, text, decisions)
    if (paste.added.length + paste.raised.length === 0) return

    const whole = readBox(id).text
    const leftover = leftoverText(paste, text, whole)
    const dropCopy = keepCopy(pasteDraftKey(id), getData().lists.get(id)?.updatedAt ?? '')
    let wasShown = false
    const isSaved = await perform(savePaste({ kind: 'list', id }, paste), () => {
      wasShown = true
      writeBox(id, { text: leftover, decisions: NO_DECISIONS })
      if (leftover === '') goBack()
    })

    if (wasShown && !isSaved) {
      const typedSince = readBox(id).text.replace(leftover, '').trim()
      writeBox(id, { text: [whole, typedSince].filter(Boolean).join('\n'), decisions })
      showToast("Couldn't save. Your lines are still in Bulk add.")
    } else if (isSaved && leftover !== '') {
      const added = `Added ${validCount(paste)}. The other lines are still here.`
      showToast(paste.overflow.length > 0 ? OVER_LIMIT : added)
    }
    dropCopy()
  }
}
