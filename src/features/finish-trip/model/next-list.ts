import { copyItems, editing, itemsOf, orderedItems, roomAtEnd, type Item } from '@/entities/item'
import { productsOf, recalledPrice } from '@/entities/product'
import {
  activeLists,
  archiveList,
  createList,
  unboughtItems,
  type OpenList,
} from '@/entities/shopping-list'
import { countOf, foldCase } from '@/shared/lib/text'
import { needing, required, type Action, type Data } from '@/shared/storage'

import { nextName } from './next-name'

type ListRef = Pick<OpenList, 'id' | 'currency'>

function withLatestPrices(data: Data, items: Item[], from: ListRef, { currency }: ListRef): Item[] {
  const products = productsOf(data, currency)
  return items.map((item) => {
    const product = products.find(item.name)
    const { listId, at = '' } = product?.lastPrice ?? {}
    const own = currency === from.currency ? item.price : null
    // Two rows of one name each keep their own, and a price typed since the last purchase is newer.
    const isOwnLatest = own && (listId === from.id || (item.pricedAt ?? '') >= at)
    return { ...item, price: (!isOwnLatest && recalledPrice(product, item, data.units)) || own }
  })
}

/** Archives the list unless it is archived already, and starts the next with the same choices. */
export function startNextList(from: ListRef, which: 'all' | 'unbought'): Action {
  const { id, currency } = from
  return needing(
    [
      { kind: 'list', id },
      { kind: 'history', currency },
    ],
    (data, env) => {
      const list = required(data.lists.get(id), 'list')
      const items = (which === 'all' ? orderedItems : unboughtItems)(
        itemsOf(data, { kind: 'list', id }),
      )
      const taken = activeLists(data.lists).flatMap((other) => (other.id === id ? [] : other.name))
      const later = [...data.lists.values()].flatMap((other) =>
        other.status !== 'deleted' && other.createdAt > list.createdAt ? other.name : [],
      )
      const name = nextName(list.name, taken, later)
      const next = createList({ ...list, name }, withLatestPrices(data, items, from, from))(
        data,
        env,
      )
      if (list.status === 'archived') return { ...next, notice: `Added “${name}” to Lists` }
      return {
        ...next,
        changes: [...archiveList(id)(data, env).changes, ...next.changes],
        notice: 'Trip archived. This is your next list.',
      }
    },
  )
}

/** Archives the list, and adds what was not bought to another that does not ask for it yet. */
export function carryToList(from: ListRef, to: ListRef & Pick<OpenList, 'name'>): Action {
  const target = { kind: 'list', id: to.id } as const
  const action = editing(target, (data, env) => {
    const archiving = archiveList(from.id)(data, env)
    const listed = new Set(unboughtItems(itemsOf(data, target)).map((item) => foldCase(item.name)))
    const unbought = unboughtItems(itemsOf(data, { kind: 'list', id: from.id }))
    const items = unbought.filter((item) => !listed.has(foldCase(item.name)))
    const copies = copyItems(
      withLatestPrices(data, items, from, to),
      target,
      env,
      roomAtEnd(data, target, items.length),
    )
    const twins = unbought.length - items.length
    return {
      changes: [...archiving.changes, copies],
      notice: `Trip archived. Carried ${countOf(items.length, 'item')} to ${to.name}${twins > 0 ? `, which had ${twins} already` : ''}.`,
    }
  })
  return needing({ kind: 'history', currency: to.currency }, action)
}
