import type { ReactElement } from 'react'
import { View } from 'react-native'
import { useStore } from 'zustand'

import { cn } from '@/shared/lib/cn'

import type { Row } from '../model/rows'
import { GroupHeading } from './group-heading'
import type { RowsInView } from './use-rows-in-view'

interface PinnedHeadingProps {
  rows: Row[]
  inView: RowsInView
  isTucked: boolean
}

/** Lies over the list, since a sticky row would give the dragging wrong offsets. */
export function PinnedHeading({ rows, inView, isTucked }: PinnedHeadingProps): ReactElement | null {
  // Together, the header and this heading cover one row.
  const covered = isTucked ? 1 : 0
  const groupKey = useStore(inView, ({ first }) => {
    const row = first > 0 ? rows[first + covered] : undefined
    // Below the covered row, a heading is in full view itself.
    return isTucked && row?.kind === 'heading' ? undefined : row?.groupKey
  })
  const heading = groupKey === undefined ? undefined : rows.find((row) => row.groupKey === groupKey)
  if (heading?.kind !== 'heading') return null
  return (
    <View aria-hidden className={cn('absolute inset-x-0 top-0 bg-page pt-1', isTucked && 'pt-7')}>
      <GroupHeading
        isPinned
        groupKey={heading.groupKey}
        title={heading.title}
        prefix={heading.prefix}
      />
    </View>
  )
}
