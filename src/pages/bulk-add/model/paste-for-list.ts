import { lruMemoize, weakMapMemoize } from 'reselect'

import { itemsOf, orderedItems } from '@/entities/item'
import type { Units } from '@/entities/label'
import { createLineParser, type LineParser } from '@/entities/line'
import type { Products } from '@/entities/product'
import type { MoneyFormat } from '@/shared/lib/money'
import type { Data } from '@/shared/storage'

import type { Decisions } from './pasted-line'
import { readPaste, type Paste } from './read-paste'

// A keystroke changes one line, so the others are not parsed again.
const parserFor = weakMapMemoize(
  (units: Units, format: MoneyFormat, products: Products): LineParser =>
    weakMapMemoize(createLineParser(units, format, products.has)),
)

/** Remembers its last result, so that adding a paste does not read it a second time. */
export const pasteForList = lruMemoize(
  (
    data: Data,
    id: string,
    format: MoneyFormat,
    products: Products,
    text: string,
    decisions: Decisions,
  ): Paste => {
    const parse = parserFor(data.units, format, products)
    const items = orderedItems(itemsOf(data, { kind: 'list', id }))
    return readPaste(text, { parse, categories: data.categories, products, items }, decisions)
  },
)
