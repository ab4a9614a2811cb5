import {
  bulkAdd,
  cardMenu,
  check,
  has,
  launch,
  menu,
  newList,
  rows,
  screen,
  startTrip,
  takeHaptics,
  tap,
  tapLabel,
  tapText,
  text,
  texts,
  type,
  value,
  wait,
} from '@test/app'
import { printToFileAsync } from '@test/print'
import { shareSheet } from '@test/share-sheet'

const receipt = () => text('receipt')
const tapChip = (name) => tap(screen.getByRole('checkbox', { name }))

async function setTax(rate, ...categories) {
  await tap('open-receipt')
  await tap('add-tax')
  await type('list-tax', rate)
  for (const name of categories) await tapChip(name)
  await tap('list-save')
}

async function addCredit(amount) {
  await tap('open-receipt')
  await tap('add-credit')
  await type('credit-amount', amount)
  await tap('credit-save-check')
}

async function taxedTrip() {
  await startTrip('60')
  await bulkAdd('Produce:', 'Fruit @ 30', 'Household:', 'Soap @ 26.88')
  await setTax('8.25%', 'Household')
}

test('a list with no tax or credit shows no trace of them', async () => {
  await startTrip('20', ['Tea @ 4'])
  expect(has('to-pay')).toBe(false)
  await tapText('Tea')
  expect(has('field-taxed')).toBe(false)
})

test('header, receipt, banner, text, PDF, card and Archive agree', async () => {
  await taxedTrip()
  await check('Fruit', 'Soap')
  expect(['checked-subtotal', 'to-pay', 'budget-status'].map(text)).toEqual([
    '$56.88',
    '$59.10',
    '$0.90 left',
  ])
  await addCredit('5')
  expect([texts('group-heading').at(-1), texts('item-row').at(-1)]).toEqual([
    'Coupons and refunds',
    'Coupon−$5.00',
  ])
  await wait(1500)
  expect(text('finish-banner')).toContain('$54.10 of $60.00')

  const parts = 'Checked subtotal$56.88Tax 8.25%$2.22Coupon−$5.00To pay$54.10'
  await tap('open-receipt')
  expect(receipt()).toBe(`${parts}Budget$60.00$5.90 left`)
  await tapLabel('Close')
  await menu('share-text')
  expect(shareSheet.shown[0].message.replace(/: |\n/g, '')).toContain(parts)
  await menu('export-pdf')
  expect(printToFileAsync.mock.calls[0][0].html.replace(/\s*<[^>]+>\s*/g, '')).toContain(parts)
  await tap('back')
  expect(text('list-card')).toContain('$54.10$5.90 left')
  await cardMenu('Trip', 'Archive')
  await launch()
  await tap('nav-archive')
  expect([text('month-total'), text('list-card')]).toEqual([
    '$54.10 of $60.00',
    expect.stringContaining('$54.10$5.90 left'),
  ])
})

test('tax decides what fits, and which haptic plays', async () => {
  await startTrip('21', ['Pan @ 20', 'Bag'])
  await setTax('10')
  expect(has('item-too-dear')).toBe(true)
  await check('Pan')
  expect(takeHaptics()).toEqual(['error'])
})

test('an item is switched on or off against its category', async () => {
  await taxedTrip()
  const estimates = []
  for (const name of ['Soap', 'Fruit']) {
    await tapText(name)
    await tap('field-taxed')
    await tap('item-save')
    estimates.push(text('estimated-total'))
  }
  expect(estimates).toEqual(['$56.88', '$59.36'])
})

test('the receipt changes the budget and takes the tax off', async () => {
  await taxedTrip()
  for (const [field, typed] of [
    ['budget', '70'],
    ['tax', ''],
  ]) {
    await tap('open-receipt')
    await tap(`receipt-${field}-edit`)
    await type(`list-${field}`, typed)
    await tap('list-save')
  }
  expect([text('budget-status'), has('to-pay')]).toEqual(['$70.00 left', false])
})

test.each([
  ['0', 'Enter a rate above 0, up to 50'],
  ['50.001', 'Enter a rate above 0, up to 50'],
  ['8.8755', 'Use at most 3 decimals'],
])('a rate of %s is refused', async (rate, problem) => {
  await startTrip('20')
  await setTax(rate)
  expect(screen.getByText(problem)).toBeOnTheScreen()
})

test.each(['', '0'])('a credit of %j is refused', async (amount) => {
  await startTrip('20')
  await addCredit(amount)
  expect(screen.getByText('Enter an amount above 0')).toBeOnTheScreen()
})

test('a new list offers the last tax setting', async () => {
  await taxedTrip()
  await launch()
  await tap('nav-new-list')
  expect(value('list-tax')).toBe('8.25')
  expect(screen.getByRole('checkbox', { name: 'Household' })).toBeChecked()
})

test('Finish trip names a coupon that was not checked', async () => {
  await startTrip('20', ['Tea @ 4', 'Voucher @ -1', 'Refund @ -2'])
  await check('Tea', 'Refund')
  await menu('finish-trip')
  expect(text('not-used')).toBe('Not taken off: Voucher')
})

test('a tax that was undone is not offered to a new list', async () => {
  await startTrip('20', ['Tea @ 4'])
  await setTax('10')
  await tap('undo')
  await tap('back')
  await newList('Next', '20', ['Jam @ 3'])
  expect(text('estimated-total')).toBe('$3.00')
})

test('a template keeps currency, budget, grouping and tax, and no credit', async () => {
  await launch()
  await newList('Tokyo', '3000', ['Rice @ 500', 'Coupon @ -50'], '¥')
  await setTax('8')
  await tap('group-by')
  await menu('save-template')
  await launch()
  await tap('nav-templates')
  await tapText('Create list')
  await tap('list-save')
  expect([rows(), ...['estimated-total', 'budget-total', 'group-by'].map(text)]).toEqual([
    ['1 pcs Rice ¥500.00'],
    '¥540.00',
    '¥3,000.00',
    'By aisle',
  ])
})

test('a plan that will not fit says by how much, and is never on track', async () => {
  await startTrip('450', ['Tent @ 506', 'Pegs', 'Rope'])
  const hint = 'Planned items exceed budget by $56.00'
  expect(['plan-hint', 'budget-level', 'estimated-total-remark'].map(text)).toEqual([
    hint,
    'Spent so far · 0%',
    '+ 2 unpriced',
  ])
  await menu('share-text')
  await menu('export-pdf')
  expect(shareSheet.shown[0].message).toContain(hint)
  expect(printToFileAsync.mock.calls[0][0].html).toContain(hint)
  await tap('back')
  expect(text('list-card')).toContain(hint)
})

test('one tap prices the item that was just checked without a price', async () => {
  await startTrip('20', ['A', 'B'])
  await check('A')
  await wait(10)
  await check('B')
  expect(has('sheet')).toBe(false)
  await tap('unpriced')
  expect(screen.getByTestId('sheet').props['aria-label']).toBe('B')
})
