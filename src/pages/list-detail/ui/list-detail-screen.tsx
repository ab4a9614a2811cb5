import { useIsFocused, useLocalSearchParams } from 'expo-router'
import { useDeferredValue, type ReactElement } from 'react'

import { useList } from '@/entities/shopping-list'
import { useScope } from '@/shared/storage'
import { MissingScreen, ScreenGate, useLastPresent } from '@/shared/ui/screen'

import { useLeaveIfUnsaved } from '../model/use-leave-if-unsaved'
import { ListDetail } from './list-detail'
import { OffPage } from './off-page'

function LoadedList({ id }: { id: string }): ReactElement {
  const status = useScope({ kind: 'list', id })
  const list = useLastPresent(useList(id))
  useLeaveIfUnsaved(id)
  return (
    <ScreenGate status={status}>{list ? <ListDetail list={list} /> : <MissingScreen />}</ScreenGate>
  )
}

export function ListDetailScreen(): ReactElement {
  const { id } = useLocalSearchParams<{ id: string }>()
  const wasOpened = useLastPresent(useIsFocused() || undefined) ?? false
  // A prefetched screen is built in the background, where a tap can interrupt it.
  const isWorthBuilding = useDeferredValue(useList(id)?.status === 'active', false)
  return (
    <OffPage isOff={!wasOpened}>
      {(wasOpened || isWorthBuilding) && <LoadedList key={id} id={id} />}
    </OffPage>
  )
}
