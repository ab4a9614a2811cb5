import { amountText, priceField } from '@/entities/item/@x/line'
import { UNIT_IDS } from '@/entities/label/@x/line'
import { ONE, writeNumber } from '@/shared/lib/money'

import { findMoney } from './find-money'
import type { LineChoice, LineContext, ReadLine } from './parsed-line'
import { anyOf, pattern, withoutSeparator } from './patterns'
import { AND, CREDITS } from './vocabulary'

const LAST_COUNT = pattern`^(.*[^\d ]) (\d{1,2})$`
const OUTSIDE_BRACKETS = String.raw`(?![^(]*\))`
const LIST_COMMA = pattern`(?:[,;、](?!\d)| [·•] )${OUTSIDE_BRACKETS}`
const LAST_LINK = pattern` ${anyOf(AND)} (?!\d+/)${OUTSIDE_BRACKETS}`
const CREDIT_NAME = pattern`${anyOf(CREDITS)}s?(?!\p{L})`
const LONGEST_PART = 4
const MOST_PARTS = 50

/** "bananas 6" */
export function countOffer(
  text: string,
  { fields, hasQuantity }: ReadLine,
  { units }: LineContext,
): LineChoice[] {
  const [, name, count] = (!hasQuantity && LAST_COUNT.exec(fields.name)) || []
  if (!name || !text.startsWith(fields.name)) return []
  const line = `${withoutSeparator(name)} x${count}${text.slice(fields.name.length)}`
  return [{ id: 'count', label: `${count} ${units.get(UNIT_IDS.pcs)?.label}`, line }]
}

/** "Avocados 3 for $5" gives a price, and may give the count too. */
function dealOffer(
  text: string,
  { fields, hasQuantity, hasUnit }: ReadLine,
  { units, format }: LineContext,
): LineChoice[] {
  const quantity = fields.price?.quantity
  if (hasQuantity || hasUnit || !quantity || quantity === fields.quantity) return []
  const label = amountText({ ...fields, quantity }, units, format)
  return [{ id: 'deal', label, line: `${label} ${text}` }]
}

/** "Cola 0,33", "Paneer - 90" and "$20 gift card" */
function priceOffer(text: string, { fields }: ReadLine, context: LineContext): LineChoice[] {
  const numbers = fields.price ? [] : findMoney(text, context).reverse()
  const money = numbers.find(({ hasCurrency }) => hasCurrency) ?? numbers[0]
  if (!money) return []
  const { before, number, after, hasCents, hasCurrency } = money
  const offer = (line: string): LineChoice[] => [
    { id: 'price', label: `${number} is the price`, line },
  ]
  if (hasCurrency) return offer(`${text} @ ${number} for all`)
  const isLast = after === '' && before.endsWith(' ') && fields.name.endsWith(number)
  const isLikeMoney = hasCents || context.format.decimals === 0 || /[–—:=-] $/.test(before)
  return isLast && isLikeMoney ? offer(`${withoutSeparator(before)} $${number}`) : []
}

/** "Coupon $5" */
function creditOffer({ fields }: ReadLine, { format }: LineContext): LineChoice[] {
  const { name, quantity, price, isCredit } = fields
  if (!price || isCredit || quantity !== ONE || !CREDIT_NAME.test(name)) return []
  const line = `“${name}” @ -${writeNumber(price.amount, priceField(format))}`
  return [{ id: 'credit', label: 'A coupon or refund', line }]
}

function wordCount(part: string): number {
  return part.replace(/\(.*\)/, '').match(/\p{L}\S*/gu)?.length ?? 0
}

/** "bread, jam and tea" and "2 figs, 3 limes", but not "salt and pepper" or "onion, chopped". */
export function splitOffer(text: string): LineChoice[] {
  const cells = text.includes('“') ? [] : text.split(LIST_COMMA)
  const last = cells.pop() ?? ''
  const parts = [...cells, ...last.split(LAST_LINK)].map((part) => part.trim()).filter(Boolean)
  const isItem = (part: string): boolean => wordCount(part) > 0 && wordCount(part) <= LONGEST_PART
  const fewest = parts.every((part) => /\d/.test(part)) ? 2 : 3
  if (parts.length < fewest || parts.length > MOST_PARTS || !parts.every(isItem)) return []
  return [{ id: 'split', label: `Split into ${parts.length} items`, line: parts.join('\n') }]
}

/** Other readings of a line that was read as written. A known or quoted name is left whole. */
export function offersFor(text: string, item: ReadLine, context: LineContext): LineChoice[] {
  const { name } = item.fields
  const ofPrice = [...dealOffer(text, item, context), ...creditOffer(item, context)]
  if (ofPrice.length > 0 || context.isKnownName(name) || text.includes(`“${name}”`)) return ofPrice
  return [
    ...countOffer(text, item, context),
    ...priceOffer(text, item, context),
    ...splitOffer(text),
  ]
}
