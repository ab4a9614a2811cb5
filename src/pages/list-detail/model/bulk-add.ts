import { router } from 'expo-router'

import { MAX_CHARACTERS, pasteDraftKey } from '@/entities/line'
import { useDraft } from '@/shared/lib/draft'
import { showToast } from '@/shared/ui/toast'

export function openBulkAdd(listId: string): void {
  router.navigate(`/list/${listId}/bulk`)
}

/** Opens Bulk add with the text under what it holds already. Gives false if that is too long. */
export function usePasteToBulkAdd(listId: string): (text: string) => boolean {
  const { read, write } = useDraft(pasteDraftKey(listId))
  return (text) => {
    const whole = [read().trimEnd(), text].filter(Boolean).join('\n')
    if (whole.length > MAX_CHARACTERS) {
      showToast('Too long: paste up to 100,000 characters')
      return false
    }
    write(whole)
    openBulkAdd(listId)
    return true
  }
}
