import { moveWaitingLines } from '@/entities/line'
import type { OpenList } from '@/entities/shopping-list'
import { usePerform } from '@/shared/storage'
import { useGoOn } from '@/shared/ui/screen'

import { startNextList } from './next-list'

export type StartNextList = (list: OpenList, which: 'all' | 'unbought') => Promise<void>

/** Opens the new list, if the shopper is still on the calling screen. */
export function useStartNextList(): StartNextList {
  const perform = usePerform()
  const goOn = useGoOn()
  return async (list, which) => {
    const plan = await perform(startNextList(list, which), ({ createdId }) =>
      goOn(`/list/${createdId}`),
    )
    if (plan?.createdId) moveWaitingLines(list.id, plan.createdId)
  }
}
