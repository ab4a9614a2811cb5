import type { BatchItem } from 'drizzle-orm/batch'
import { and, eq, inArray, isNull, type SQL } from 'drizzle-orm/sql'

import type { TableName } from '../records'
import type { Page, Rows, Scope } from '../repository'
import type { Drizzle } from './drizzle-bridge'
import { readBin } from './read-bin'
import { readHistory } from './read-history'
import { categories, items, lists, templateItems, templates, units } from './schema'

type Queries = { [Table in TableName]?: BatchItem<'sqlite'> & PromiseLike<Rows[Table]> }

async function readTogether(db: Drizzle, queries: Queries): Promise<Rows> {
  const results = await db.batch(Object.values(queries) as unknown as [BatchItem<'sqlite'>])
  return Object.fromEntries(Object.keys(queries).map((table, index) => [table, results[index]]))
}

function listsWithItems(db: Drizzle, which: SQL): Queries {
  const ids = db.select({ id: lists.id }).from(lists).where(which)
  return {
    lists: db.select().from(lists).where(which),
    items: db
      .select()
      .from(items)
      .where(and(inArray(items.listId, ids), isNull(items.deletedAt))),
  }
}

export async function readScope(db: Drizzle, scope: Scope, after?: string): Promise<Page> {
  switch (scope.kind) {
    case 'launch':
      return readTogether(db, {
        categories: db.select().from(categories),
        units: db.select().from(units),
        ...listsWithItems(db, eq(lists.status, 'active')),
      })
    case 'list':
      return readTogether(db, listsWithItems(db, eq(lists.id, scope.id)))
    case 'archive':
      return { lists: await db.select().from(lists).where(eq(lists.status, 'archived')) }
    case 'templates':
      return readTogether(db, {
        templates: db.select().from(templates),
        templateItems: db.select().from(templateItems),
      })
    case 'history':
      return readHistory(db, scope.currency, after)
    case 'deleted-lists':
      return { lists: await db.select().from(lists).where(eq(lists.status, 'deleted')) }
    case 'bin':
      return readBin(db, after)
  }
}
