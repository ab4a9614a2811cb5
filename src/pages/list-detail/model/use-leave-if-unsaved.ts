import { useEffect, useState } from 'react'

import { useData } from '@/shared/storage'
import { useGoBack } from '@/shared/ui/screen'

/** A new list opens before it is saved. If the save fails, the list is gone and its screen goes too. */
export function useLeaveIfUnsaved(id: string): void {
  const goBack = useGoBack()
  const isHeld = useData((data) => data.lists.has(id))
  const [wasHeld] = useState(isHeld)
  useEffect(() => {
    if (wasHeld && !isHeld) goBack()
  }, [wasHeld, isHeld, goBack])
}
