import {
  amountText,
  isSmallUnit,
  itemCost,
  priceField,
  shelfPrice,
  unitPriceProblem,
  type ItemFields,
} from '@/entities/item/@x/line'
import {
  ONE,
  formatMoney,
  formatPrice,
  readNumber,
  storedMoney,
  type Reading,
} from '@/shared/lib/money'

import type { NamedAmount } from './find-amount'
import type { WrittenPrice } from './find-price'
import { countOffer } from './offers'
import type { LineChoice, LineContext, ParsedLine, ReadLine } from './parsed-line'
import { forAll, measureIn, perUnit, priceMeanings, type PriceMeaning } from './price-meanings'

/** A line, and the parts that were found in it. */
export interface LineParts {
  text: string
  named: NamedAmount
  price: WrittenPrice
}

function unreadable({ problem = '', choices }: Reading, number: string, text: string): ParsedLine {
  const at = text.lastIndexOf(number)
  if (!choices || at < 0) return { problem: `Price: ${problem}` }
  const answers = choices.map((choice, index) => ({
    id: `reading ${index}`,
    label: choice.label,
    line: text.slice(0, at) + choice.text + text.slice(at + number.length),
  }))
  return { question: { kind: 'separator', message: problem, choices: answers } }
}

/** "Apples @ 2.99/kg" is a kilo of them. */
function withImpliedAmount(
  item: ReadLine,
  { basis }: WrittenPrice,
  context: LineContext,
): ReadLine {
  if (item.hasQuantity || item.hasUnit || basis?.kind !== 'per' || !basis.word?.unitId) return item
  const measure = measureIn(basis, basis.word.unitId, context)
  return { ...item, fields: { ...item.fields, ...measure }, hasUnit: true }
}

/** Prices the item if the line can cost only one thing, and otherwise asks. */
export function addPrice(
  unpriced: ReadLine,
  { text, named, price }: LineParts,
  context: LineContext,
): ParsedLine {
  const { format, units } = context
  const amount = readNumber(price.number, priceField(format))
  if (amount.value === undefined) return unreadable(amount, price.number, text)
  if (price.hasMinus && amount.value === 0) return { problem: 'A coupon needs an amount above 0' }

  const item = withImpliedAmount(unpriced, price, context)
  const { fields } = item
  const priced = ({ id, per }: PriceMeaning): ItemFields => ({
    ...fields,
    price: shelfPrice(amount.value, per, fields.unitId, id === 'all'),
    ...(price.hasMinus && { isCredit: true }),
  })
  const costOf = (meaning: PriceMeaning): string => formatMoney(itemCost(priced(meaning)), format)
  const reworded = (number: string, suffix: string): string =>
    `${price.head} @ ${price.hasMinus ? '-' : ''}${number}${suffix}`
  const choiceOf = ({ id, label, suffix }: PriceMeaning): LineChoice => ({
    id,
    label,
    line: reworded(price.number, suffix),
  })
  const settle = (meaning: PriceMeaning, others: PriceMeaning[] = []): ParsedLine => {
    const problem = unitPriceProblem(priced(meaning))
    return problem
      ? { problem }
      : { ...item, fields: priced(meaning), offers: others.map(choiceOf) }
  }

  const { likely, others } = priceMeanings(price, fields, named, context)
  const [first] = likely
  if (!first) {
    const per = price.basis?.kind === 'per' ? [price.basis.number, price.basis.word?.text] : []
    return {
      problem: `A price per ${per.join(' ').trim()} gives no cost for ${amountText(fields, units, format)}`,
    }
  }

  if (price.total !== undefined) {
    const total = readNumber(price.total, priceField(format))
    if (total.value === undefined) return unreadable(total, price.total, text)
    const shown = formatMoney(storedMoney(total.value), format)
    const possible = price.basis
      ? likely
      : [...likely, forAll(fields), perUnit(fields.unitId, context)]
    const proven = possible.find((meaning) => costOf(meaning) === shown)
    if (proven) return settle(proven)
    const asTotal = { id: 'total', label: 'as totalled', line: reworded(price.total, ' for all') }
    const choices = [...countOffer(text, item, context), ...likely.map(choiceOf), asTotal]
    return { question: { kind: 'total', message: `The price does not come to ${shown}`, choices } }
  }

  if (likely.length === 1 || amount.value === 0) return settle(first, amount.value ? others : [])
  const isSmall = isSmallUnit(fields.unitId) || fields.quantity < ONE
  const kind = isSmall ? 'small amount' : `basis ${likely.at(-1)?.id}`
  const message = `What is ${formatPrice(amount.value, format)} for?`
  return { question: { kind, message, choices: likely.map(choiceOf) } }
}
