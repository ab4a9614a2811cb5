import { router } from 'expo-router'
import type { ReactElement } from 'react'

import { useActiveLists } from '@/entities/shopping-list'
import { useTemplates } from '@/entities/template'
import { ListSheet } from '@/features/edit-list'
import type { ShoppingList } from '@/shared/storage'
import { Button } from '@/shared/ui/button'
import { Prerender } from '@/shared/ui/prerender'
import { CardList, EmptyState, TabScreen } from '@/shared/ui/screen'
import { showMenu, showSheet } from '@/shared/ui/sheet'
import { ListCard } from '@/widgets/list-card'
import { useListCommands } from '@/widgets/list-menu'

import { usePrefetchList } from '../model/use-prefetch-list'
import { RestoreOffer } from './restore-offer'

function FromTemplate({ variant }: { variant: 'soft' | 'plain' }): ReactElement {
  return (
    <Button variant={variant} label="From template" onPress={() => router.navigate('/templates')} />
  )
}

function NoLists(): ReactElement {
  return (
    <EmptyState
      icon="basket-outline"
      title="No lists yet"
      hint="Set a budget, check items off and see what is left to spend."
    >
      <Button label="New list" onPress={() => showSheet(<ListSheet />)} />
      <FromTemplate variant="soft" />
      <RestoreOffer />
      <Prerender>
        <ListSheet />
      </Prerender>
    </EmptyState>
  )
}

export function ListsScreen(): ReactElement {
  const commandsFor = useListCommands()
  const lists = useActiveLists()
  const hasTemplates = useTemplates().length > 0
  usePrefetchList(lists[0]?.id)

  const handleMenu = (list: ShoppingList): void => {
    const commands = commandsFor(list)
    showMenu(list.name, [commands.pin, commands.archive, commands.duplicate, commands.delete])
  }

  return (
    <TabScreen title="Lists">
      <CardList
        data={lists}
        renderItem={({ item }) => <ListCard list={item} onMenu={handleMenu} />}
        ListEmptyComponent={NoLists}
        ListFooterComponent={
          lists.length > 0 && hasTemplates ? <FromTemplate variant="plain" /> : null
        }
      />
    </TabScreen>
  )
}
