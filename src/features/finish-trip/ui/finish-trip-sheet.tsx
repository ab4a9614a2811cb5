import type { ReactElement } from 'react'

import { orderedItems, useItems } from '@/entities/item'
import { moveWaitingLines, useWaitingLines } from '@/entities/line'
import { useMoneyFormat } from '@/entities/settings'
import {
  Receipt,
  archiveList,
  someNames,
  unboughtItems,
  useActiveLists,
  useListTotals,
  type OpenList,
} from '@/entities/shopping-list'
import { countOf } from '@/shared/lib/text'
import type { Action } from '@/shared/storage'
import { MenuEntries, Sheet, showMenu, type MenuEntry } from '@/shared/ui/sheet'
import { Text } from '@/shared/ui/text'

import { carryToList } from '../model/next-list'
import type { StartNextList } from '../model/use-next-list'

const MOST_NAMED = 6

interface NamedProps {
  label: string
  items: { name: string }[]
  testID: string
}

function Named({ label, items, testID }: NamedProps): ReactElement | null {
  if (items.length === 0) return null
  return (
    <Text testID={testID}>
      <Text variant="strong">{`${label}: `}</Text>
      {someNames(items, MOST_NAMED)}
    </Text>
  )
}

interface FinishTripSheetProps {
  list: OpenList
  onStartNext: StartNextList
  /** Performs an action that archives the list, and leaves its screen. */
  onArchive: (action: Action) => Promise<boolean>
}

export function FinishTripSheet({
  list,
  onStartNext,
  onArchive,
}: FinishTripSheetProps): ReactElement {
  const format = useMoneyFormat(list.currency)
  const { hasMoney } = useListTotals(list.id)
  const waiting = useWaitingLines(list.id).map((name) => ({ name }))
  const items = useItems({ kind: 'list', id: list.id })
  const unbought = unboughtItems(items)
  const unused = orderedItems(items).filter((item) => item.isCredit && !item.checked)
  const targets = useActiveLists()
    .filter(({ id }) => id !== list.id)
    .map((to): MenuEntry => ({
      label: `Carry to ${to.name}`,
      icon: 'basket-outline',
      testID: 'finish-carry-to',
      run: async () => (await onArchive(carryToList(list, to))) && moveWaitingLines(list.id, to.id),
    }))
  const chooseTarget: MenuEntry = {
    label: 'Carry to another list',
    icon: 'basket-outline',
    testID: 'finish-carry-to',
    run: () => showMenu('Which list?', targets),
  }

  const carrying: MenuEntry[] = [
    {
      label: `Carry ${countOf(unbought.length, 'item')} to a new list`,
      icon: 'arrow-forward',
      testID: 'finish-carry',
      run: () => onStartNext(list, 'unbought'),
    },
    ...(targets.length > 1 ? [chooseTarget] : targets),
  ]
  const entries: MenuEntry[] = [
    ...(unbought.length > 0 ? carrying : []),
    {
      label: 'Shop again',
      detail: 'The whole list, at the latest prices',
      icon: 'repeat',
      testID: 'shop-again',
      run: () => onStartNext(list, 'all'),
    },
    {
      label: 'Only archive',
      icon: 'archive-outline',
      testID: 'finish-archive',
      run: () => onArchive(archiveList(list.id)),
    },
  ]

  return (
    <Sheet title="Finish trip">
      {hasMoney && <Receipt listId={list.id} format={format} />}
      <Named testID="unbought" label="Not bought" items={unbought} />
      <Named testID="not-used" label="Not taken off" items={unused} />
      <Named testID="not-added" label="Waiting for an answer" items={waiting} />
      <MenuEntries entries={entries} />
    </Sheet>
  )
}
