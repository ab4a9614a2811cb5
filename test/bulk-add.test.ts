import {
  addItem,
  check,
  disk,
  fireEvent,
  has,
  menu,
  quickAdd,
  rows,
  screen,
  startTrip,
  tap,
  tapLabel,
  tapText,
  text,
  texts,
  type,
  wait,
} from '@test/app'
import { getStringAsync } from 'expo-clipboard'

const box = () => screen.getByTestId('bulk-text').props.value
const saved = () =>
  disk
    .rows(
      'select i.name, c.name category, note from items i left join categories c on c.id = category_id order by i.sort_index',
    )
    .map((item) => Object.values(item).filter(Boolean).join(' | '))

async function paste(...lines) {
  await menu('bulk-add')
  await type('bulk-text', lines.join('\n'))
}

beforeEach(() => startTrip('20'))

test('the preview shows each category and cost, and the total against the budget', async () => {
  await quickAdd('Wine @ 16')
  await paste('Produce:', 'Bananas 3 lb @ 0.59/lb', 'Frozen:', 'Peas $2.50', 'Thanks!')
  expect(texts('bulk-valid')).toEqual([
    expect.stringContaining('Bananas3 lbs · $0.59/lb · Produce$1.77'),
    expect.stringContaining('Peas1 pcs · Other$2.50'),
  ])
  expect(['bulk-total', 'bulk-budget', 'bulk-not-added'].map(text)).toEqual([
    '$4.27',
    'Over by $0.27',
    '3 not added',
  ])
  await tapText('New category')
  await tapText('Add 2 items')
  expect([saved(), has('bulk-text')]).toEqual([
    ['Wine', 'Bananas | Produce', 'Peas | Frozen'],
    false,
  ])
})

test('questions come first and add nothing until answered, and one answer settles its like', async () => {
  await paste(
    'Tea',
    '500g mince @ 4.50',
    '16 oz pasta @ 1.99',
    '500 ml cream @ 1.20',
    '6 pack beer @ 8.99',
    '3 figs $2',
  )
  expect(screen.getAllByTestId(/^bulk-(valid|question)$/).at(-1).props.testID).toBe('bulk-valid')
  expect([text('bulk-submit'), has('bulk-total')]).toEqual(['Add 1 item', false])
  expect(screen.getByText('5 need an answer')).toBeOnTheScreen()
  await tapText('per kg')
  await tapLabel('Read as typed: mince')
  await tap(screen.getAllByText('for all')[0])
  await tapText('Same for 2 more lines')
  await tapText('each')
  await tapText('One pack of 6')
  await tap('bulk-submit')
  expect(rows()).toEqual([
    '1 pcs Tea no price',
    '500 g mince $4.50',
    '16 oz pasta $1.99',
    '0.5 liters cream $1.20',
    '1 pack beer $8.99',
    '3 pcs figs $6.00',
  ])
})

test('unanswered and refused lines stay as typed, with the heading and columns that they need', async () => {
  await paste(
    'Hi!',
    'Dairy:',
    'Milk',
    ' - 0 eggs',
    'Name;Qty;Price',
    'Brie;200 g;3',
    'Feta;2;1',
    'Total 9',
  )
  await tapText('Add 2 items')
  expect(box()).toBe('Dairy:\n - 0 eggs\nName;Qty;Price\nBrie;200 g;3')
  await tapText('for all')
  await tapText('Add 1 item')
  expect([saved(), box()]).toEqual([
    ['Milk | Dairy', 'Feta | Dairy', 'Brie | Dairy'],
    'Dairy:\n - 0 eggs',
  ])
})

test('taps include, leave out, split, count and add a unit', async () => {
  await paste(
    'Tea',
    '[x] Salt',
    '[x] Oil',
    'bread, jam and figs',
    'bananas 6',
    '2 cans corn',
    '# Saturday',
  )
  for (const label of [
    '# Saturday',
    'Tea',
    'Leave out 2 ticked',
    'Split into 3 items',
    '6 pcs',
    'Add unit “cans”',
  ]) {
    await tapText(label)
  }
  await tap('bulk-submit')
  expect(rows().map((row) => row.replace(' no price', ''))).toEqual([
    '1 pcs bread',
    '1 pcs jam',
    '1 pcs figs',
    '6 pcs bananas',
    '2 cans corn',
    '1 pcs Saturday',
  ])
})

test('a repeated name can be merged in one step, but never into what is checked', async () => {
  await quickAdd('Milk @ 1.50', 'Tea')
  await check('Tea')
  await paste('2 milk', 'tea', '2 cups flour', '1 cup flour')
  expect(screen.getAllByText(/^Merge to/)).toHaveLength(2)
  await tapText('Merge to 3 pcs')
  await tapText('Merge to 1 pcs')
  expect(text('bulk-total')).toBe('$3.00')
  await tap('bulk-submit')
  expect([saved(), text('estimated-total')]).toEqual([
    ['Milk', 'Tea', 'tea', 'flour | 2 cups + 1 cup'],
    '$4.50',
  ])
  await tap('undo')
  expect([saved(), text('estimated-total')]).toEqual([['Milk', 'Tea'], '$1.50'])
})

test('text typed while a save runs is kept, and so is all of it when the save fails', async () => {
  await paste('Milk', '500 g ham @ 3')
  await tapText('for all')
  disk.failOn(/^insert/)
  await tap('bulk-submit')
  await menu('bulk-add')
  expect([box(), text('bulk-submit')]).toEqual(['Milk\n500 g ham @ 3', 'Add 2 items'])
  disk.onStatement = null
  fireEvent.press(screen.getByTestId('bulk-submit'))
  fireEvent.press(screen.getByTestId('bulk-submit'))
  fireEvent.changeText(screen.getByTestId('bulk-text'), 'Milk\n500 g ham @ 3\nEggs\n')
  await wait(300)
  expect([saved(), box()]).toEqual([['Milk', 'ham'], 'Eggs\n'])
})

test('a save that fails late puts its lines back above what was typed since', async () => {
  await paste('Milk', '0 eggs')
  disk.slowOn(/^COMMIT/, { fails: true })
  await tap('bulk-submit')
  await type('bulk-text', `${box()}\nTea`)
  await wait(2000)
  expect([saved(), box()]).toEqual([[], 'Milk\n0 eggs\nTea'])
})

test('answers are kept on leaving, and forgotten with the text', async () => {
  await paste('500 g ham @ 3')
  await tapText('for all')
  await tap('back')
  await menu('bulk-add')
  expect(has('bulk-question')).toBe(false)
  await type('bulk-text', '')
  await type('bulk-text', '500 g ham @ 3')
  expect(has('bulk-question')).toBe(true)
})

test('only the first 200 non-blank lines are added, and few of them are drawn', async () => {
  await paste(...Array.from({ length: 202 }, (_, index) => `Item${index + 1}\n`))
  expect(texts('bulk-valid').length).toBeLessThan(30)
  await tap('bulk-submit')
  expect([text('toast'), box()]).toEqual(['Only first 200 added', 'Item201\n\nItem202'])
  expect(saved()).toHaveLength(200)
})

test('a 5 MB paste is refused and what was typed stays', async () => {
  await paste('Milk')
  getStringAsync.mockResolvedValueOnce('Eggs\n'.repeat(1_000_000))
  await tapText('Paste')
  expect(screen.getByText('Too long: the box takes up to 100,000 characters')).toBeOnTheScreen()
  expect(box()).toBe('Milk')
})

test('Paste adds to the box, going back keeps it, and a known name brings its category', async () => {
  await addItem({ name: '7 Up', category: 'Beverages' })
  await paste('Tea')
  getStringAsync.mockResolvedValueOnce('7 UP')
  await tapText('Paste')
  await tap('back')
  await menu('bulk-add')
  await tap('bulk-submit')
  expect(saved()).toEqual(['7 Up | Beverages', 'Tea', '7 UP | Beverages'])
})

test('quick add makes the same offers while a line is typed, and Enter takes it as written', async () => {
  const offers = {
    '12 eggs @ 3.49': 'for all',
    'oil, jam and figs': 'Split into 3 items',
    '2 cans corn': 'Add unit “cans”',
  }
  for (const [line, label] of Object.entries(offers)) {
    await type('quick-add', line)
    await tapText(label)
  }
  await quickAdd('Omega 3', 'Thanks!', '1000 island dressing')
  await tapText('Part of the name')
  expect(rows().map((row) => row.replace(' no price', ''))).toEqual([
    '12 pcs eggs $3.49',
    '1 pcs oil',
    '1 pcs jam',
    '1 pcs figs',
    '2 cans corn',
    '1 pcs Omega 3',
    '1 pcs Thanks!',
    '1 pcs 1000 island dressing',
  ])
})
