import { eq } from 'drizzle-orm/sql'

import type { Page, Scope } from '../repository'
import type { Drizzle } from './drizzle-bridge'
import { readBin } from './read-bin'
import { readHistory } from './read-history'
import { readList, readListsWithItems } from './read-lists'
import { categories, lists, templateItems, templates, units } from './schema'

export async function readScope(db: Drizzle, scope: Scope, after?: string): Promise<Page> {
  switch (scope.kind) {
    case 'launch':
      return {
        categories: await db.select().from(categories),
        units: await db.select().from(units),
        ...(await readListsWithItems(db, eq(lists.status, 'active'))),
      }
    case 'list':
      return readList(db, scope.id)
    case 'archive':
      return { lists: await db.select().from(lists).where(eq(lists.status, 'archived')) }
    case 'templates':
      return {
        templates: await db.select().from(templates),
        templateItems: await db.select().from(templateItems),
      }
    case 'history':
      return readHistory(db, scope.currency, after)
    case 'deleted-lists':
      return { lists: await db.select().from(lists).where(eq(lists.status, 'deleted')) }
    case 'bin':
      return readBin(db, after)
  }
}
