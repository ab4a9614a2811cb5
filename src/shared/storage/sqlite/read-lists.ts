import { and, inArray, isNull, type SQL } from 'drizzle-orm/sql'

import type { AllRecords } from '../records'
import type { Drizzle } from './drizzle-bridge'
import { items, lists } from './schema'
import { isAmong } from './statements'

type ListRows = Pick<AllRecords, 'lists' | 'items'>

export async function readListsWithItems(db: Drizzle, which: SQL): Promise<ListRows> {
  const ids = db.select({ id: lists.id }).from(lists).where(which)
  return {
    lists: await db.select().from(lists).where(which),
    items: await db
      .select()
      .from(items)
      .where(and(inArray(items.listId, ids), isNull(items.deletedAt))),
  }
}

interface Batch {
  ids: string[]
  rows: Promise<ListRows>
}

const openBatches = new WeakMap<Drizzle, Batch>()

function openBatch(db: Drizzle): Batch {
  const ids: string[] = []
  const rows = Promise.resolve().then(() => {
    openBatches.delete(db)
    return readListsWithItems(db, isAmong(lists.id, ids))
  })
  openBatches.set(db, { ids, rows })
  return { ids, rows }
}

/** Lists that are asked for together, as the Archive's cards are, share one pair of queries. */
export async function readList(db: Drizzle, id: string): Promise<ListRows> {
  const batch = openBatches.get(db) ?? openBatch(db)
  batch.ids.push(id)
  const rows = await batch.rows
  return {
    lists: rows.lists.filter((list) => list.id === id),
    items: rows.items.filter((item) => item.listId === id),
  }
}
