import {
  bulkAdd,
  cardMenu,
  check,
  disk,
  fireEvent,
  has,
  launch,
  menu,
  newList,
  quickAdd,
  rows,
  screen,
  startTrip,
  tap,
  tapText,
  text,
  texts,
  type,
} from '@test/app'
import { addList, itemFields, openStore, priceOf } from '@test/store'

import { archiveList } from '@/entities/shopping-list'

const finish = async (id) => {
  await menu('finish-trip')
  await tap(id)
}
const choicesOf = (status) =>
  disk.rows(
    'select budget_billionths, currency, palette_id, group_by, tax from lists where status = ?',
    [status],
  )

test('an earlier trip shopped again counts on past the later ones', async () => {
  await launch()
  await newList('Week 1', '20', ['Tea @ 4'])
  await check('Tea')
  await finish('shop-again')
  await menu('archive-list')
  await launch()
  await tap('nav-archive')
  await cardMenu('Week 1', 'Shop again')
  expect(text('toast')).toBe('Added “Week 3” to Lists')
})

test('an archived trip has its figures, and no remarks on how it is going', async () => {
  await startTrip('5', ['Tea @ 4', 'Jam @ 3'])
  await check('Tea')
  expect(['budget-level', 'plan-hint'].filter(has)).toHaveLength(2)
  await menu('archive-list')
  await tap('nav-archive')
  await tap('list-card')
  expect(['budget-level', 'plan-hint', 'budget-total'].filter(has)).toEqual(['budget-total'])
})

test('a heading gives one amount when only unpriced items are left', async () => {
  await startTrip('20')
  await bulkAdd('Dairy:', 'Milk @ 2', 'Brie @ 4', 'Cream')
  await check('Milk')
  expect(text('group-total')).toBe('$2.00 of $6.00')
  await check('Brie')
  expect(text('group-total')).toBe('$6.00')
})

test('Lists offers a template under its cards only when there is one', async () => {
  await startTrip('20')
  await tap('back')
  expect(screen.queryByText('From template')).toBeNull()
  await tap('list-card')
  await menu('save-template')
  await launch()
  expect(screen.getByText('From template')).toBeOnTheScreen()
})

test('a first list shows nothing of next week', async () => {
  await startTrip('20')
  fireEvent(screen.getByTestId('quick-add'), 'focus')
  await quickAdd('Tea')
  expect(['buy-again', 'use-last-prices', 'finish-button', 'sort-items'].filter(has)).toEqual([])
  await tap('list-menu')
  expect(has('finish-trip')).toBe(false)
})

describe('a trip with two items not found', () => {
  beforeEach(async () => {
    await launch()
    await newList('Market', '9', ['Figs'])
    await tap('back')
    await newList('Week 1', '20', ['Tea @ 4', '2 Jam @ 3', 'figs', 'Coupon @ -1'])
    await menu('edit-list')
    await tap('list-more')
    await type('list-tax', '10')
    await tapText('Aisle')
    await tap('list-save')
    await check('Tea')
  })

  test('Finish trip shows the receipt and what is missing, and carries that to a new list', async () => {
    await tap('finish-button')
    expect(['receipt-to-pay', 'receipt-status', 'unbought'].map(text)).toEqual([
      '$4.40',
      '$15.60 left',
      'Not bought: Jam, figs',
    ])
    await tap('finish-carry')
    expect(rows()).toEqual(['2 pcs Jam $6.00', '1 pcs figs no price'])
    expect(choicesOf('active')[1]).toEqual(choicesOf('archived')[0])
    await tap('back')
    expect(texts('card-name')).toEqual(['Week 2', 'Market'])
  })

  test('a line that waits for an answer is named, and waits on the next list', async () => {
    await quickAdd('500 g mince @ 4.50')
    await menu('finish-trip')
    expect(text('not-added')).toContain('500 g mince')
    await tap('finish-carry')
    expect(text('waiting-line')).toContain('500 g mince')
  })

  test('carrying to an existing list doubles nothing', async () => {
    await finish('finish-carry-to')
    expect(text('toast')).toBe('Trip archived. Carried 1 item to Market, which had 1 already.')
    await tap('list-card')
    expect(rows()).toEqual(['1 pcs Figs no price', '2 pcs Jam $6.00'])
  })

  test('Archive names what was not bought. Shop again then takes the latest prices and leaves its date', async () => {
    await menu('archive-list')
    expect(text('toast')).toBe('Moved to Archive. Not bought: Jam, figs')
    await tap('list-card')
    await quickAdd('Tea @ 4.50')
    await check('Tea')
    const archived = () => disk.rows(`select * from lists where status = 'archived'`)
    const before = archived()
    await launch()
    await tap('nav-archive')
    await cardMenu('Week 1', 'Shop again')
    expect(rows()).toEqual(['1 pcs Tea $4.50', '2 pcs Jam $6.00', '1 pcs figs no price'])
    expect([text('to-pay'), archived()]).toEqual(['$0.00', before])
  })

  test('an item moves to another list with its edits, and Undo brings it back', async () => {
    await tapText('Jam')
    await type('field-note', 'Apricot')
    await tap('item-move')
    await tapText('Market')
    const place = () =>
      disk.rows(
        `select lists.name, note from items join lists on lists.id = list_id where items.name = 'Jam'`,
      )
    expect([place(), texts('item-name').includes('Jam')]).toEqual([
      [{ name: 'Market', note: 'Apricot' }],
      false,
    ])
    await tap('undo')
    expect([place(), texts('item-name').includes('Jam')]).toEqual([
      [{ name: 'Week 1', note: 'Apricot' }],
      true,
    ])
  })

  test('a template under a name in use is replaced, or kept beside it', async () => {
    const counts = () =>
      disk.rows('select count(*) as n from template_items group by template_id').map(({ n }) => n)
    await menu('save-template')
    await quickAdd('Rice')
    await menu('save-template')
    await tap('replace-template')
    expect(counts()).toEqual([4])
    await menu('save-template')
    await tapText('Keep both')
    expect(counts()).toEqual([4, 4])
  })
})

test('the Archive has the latest trip first, under months with spent against budget for each currency', async () => {
  const store = await openStore()
  const trips = [
    ['A', 10, 15e9, '$'],
    ['B', 11, 20e9, '$'],
    ['C', 11, 30e9, '$'],
    ['D', 11, null, '$'],
    ['E', 11, 5e9, '€'],
  ]
  for (const [index, [name, month, budget, currency]] of trips.entries()) {
    store.world.time = Date.UTC(2026, month, 10 + index)
    const { id } = await addList(store, [itemFields('Tea', { price: priceOf(7), checked: true })], {
      name,
      budget,
      currency,
    })
    await store.perform(archiveList(id))
  }
  await launch()
  await tap('nav-archive')
  expect(['card-name', 'month', 'month-total'].map(texts)).toEqual([
    ['E', 'D', 'C', 'B', 'A'],
    ['December 2026', 'November 2026'],
    ['€7.00 of €5.00', '$14.00 of $50.00, and $7.00 with no budget', '$7.00 of $15.00'],
  ])
})
