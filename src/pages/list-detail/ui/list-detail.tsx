import { useIsFocused } from 'expo-router'
import { useState, type ReactElement } from 'react'

import type { Owner } from '@/entities/item'
import { useMoneyFormat } from '@/entities/settings'
import { setListView, useListTotals, type OpenList } from '@/entities/shopping-list'
import { PrerenderedPad } from '@/features/set-price'
import { LastPricesOffer } from '@/features/take-last-prices'
import { useStayAwake } from '@/shared/device/keep-awake'
import { usePerform } from '@/shared/storage'
import { Button } from '@/shared/ui/button'
import { EmptyState, Screen, TopBar } from '@/shared/ui/screen'
import { paletteOf } from '@/shared/ui/theme'
import { GroupedItems, useCreateItemList } from '@/widgets/grouped-items'
import { QuickAdd } from '@/widgets/quick-add'
import { SpendFigures, SpendHeader } from '@/widgets/spend-header'

import { openBulkAdd, usePasteToBulkAdd } from '../model/bulk-add'
import { ArchivedBanner, FinishBanner, FinishButton } from './banners'
import { ListMenuButton } from './list-menu-button'

// A component of its own, so that the first and the last check do not render the screen.
function AwakeMidTrip({ listId }: { listId: string }): null {
  const isMidTrip = useListTotals(listId, (totals) => totals.checkedCount > 0 && !totals.isFinished)
  useStayAwake(useIsFocused() && isMidTrip)
  return null
}

export function ListDetail({ list }: { list: OpenList }): ReactElement {
  const perform = usePerform()
  const format = useMoneyFormat(list.currency)
  const [owner] = useState<Owner>({ kind: 'list', id: list.id })
  const pasteToBulkAdd = usePasteToBulkAdd(list.id)
  const isReadOnly = list.status !== 'active'
  const hasMoney = useListTotals(list.id, (totals) => totals.hasMoney)
  const itemList = useCreateItemList({
    owner,
    format,
    isReadOnly,
    groupBy: list.groupBy,
    palette: paletteOf(list.paletteId),
    isPlain: !hasMoney,
    hasBudget: list.budget !== null,
    hidesChecked: list.hidesChecked && !isReadOnly,
  })

  const whenEmpty = isReadOnly ? (
    <EmptyState icon="basket-outline" title="No items" hint="Restore the list to add some." />
  ) : (
    <EmptyState
      icon="basket-outline"
      title="No items yet"
      hint={'Type one below, such as\n2 kg apples @ 1.80'}
    >
      <Button variant="soft" label="Paste a whole list" onPress={() => openBulkAdd(list.id)} />
    </EmptyState>
  )

  return (
    <Screen>
      <TopBar title={list.name}>
        <ListMenuButton list={list} />
      </TopBar>
      <SpendHeader list={list} format={format} />
      <GroupedItems
        itemList={itemList}
        header={hasMoney && <SpendFigures list={list} format={format} />}
        footer={!isReadOnly && <FinishButton list={list} />}
        whenEmpty={whenEmpty}
        whenFinished={!isReadOnly && <FinishBanner list={list} format={format} />}
        onView={isReadOnly ? undefined : (view) => perform(setListView(list.id, view))}
      />
      {isReadOnly ? (
        <ArchivedBanner list={list} />
      ) : (
        <QuickAdd
          owner={owner}
          format={format}
          whenIdle={<LastPricesOffer list={list} />}
          onFind={itemList.rowOrder.seek}
          onPasteLines={pasteToBulkAdd}
        />
      )}
      {!isReadOnly && <AwakeMidTrip listId={list.id} />}
      {!isReadOnly && <PrerenderedPad owner={owner} format={format} />}
    </Screen>
  )
}
