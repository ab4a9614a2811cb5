import {
  bulkAdd,
  check,
  disk,
  has,
  launch,
  menu,
  newList,
  remount,
  rows,
  screen,
  startTrip,
  tap,
  tapText,
  text,
  texts,
  type,
  value,
  wait,
} from '@test/app'

async function relaunchWithPastTrip() {
  await startTrip('20', ['Tea @ 4'])
  await check('Tea')
  await menu('archive-list')
  await launch()
}

test('an archived card can be tapped before its totals show', async () => {
  await relaunchWithPastTrip()
  disk.slowOn(/from "items"/)
  await tap('nav-archive')
  expect(text('list-card')).not.toContain('$4.00')
  await tap('list-card')
  await wait(2000)
  expect(text('budget-status')).toBe('$16.00 left')
})

test('the Archive reads its trips together, and no two queries overlap', async () => {
  await relaunchWithPastTrip()
  await newList('Second', '20', ['Jam @ 3'])
  await check('Jam')
  await menu('archive-list')
  await launch()
  disk.calls = []
  disk.slowOn(/from "items"/)
  await tap('nav-archive')
  await tap('nav-settings')
  await tap('open-bin')
  expect(disk.calls.filter((query) => query.includes('from "items"'))).toHaveLength(1)
  await wait(2000)
  await tap('back')
  await tap('nav-archive')
  expect(texts('list-card').map((card) => card.match(/items(\$\d)/)[1])).toEqual(['$3', '$4'])
})

test('a list that could not load has Back and Try again', async () => {
  await relaunchWithPastTrip()
  disk.failOn(/from "items"/)
  await tap('nav-archive')
  await tap('list-card')
  await tap('back')
  await tap('list-card')
  disk.onStatement = null
  await tapText('Try again')
  expect(text('budget-status')).toBe('$16.00 left')
})

test('an Archive that is slow to save leaves the list opened meanwhile', async () => {
  await startTrip('20')
  await tap('back')
  await newList('Done')
  disk.slowOn(/^COMMIT/)
  await menu('archive-list')
  await tap('back')
  await tap('list-card')
  await wait(2000)
  expect(text('budget-status')).toBe('$20.00 left')
})

async function createFromTemplate(save) {
  await startTrip('20', ['Tea @ 4'])
  await menu('save-template')
  await tap('back')
  await tap('nav-templates')
  await tapText('Create list')
  await type('list-name', 'Monday')
  disk.slowOn(/^COMMIT/, save)
  await tap('list-save')
}

const namesUnderSheet = () => screen.queryAllByTestId('item-name', { includeHiddenElements: true })

test('a new list shows under its sheet, which closes once the list is saved', async () => {
  await createFromTemplate()
  expect([namesUnderSheet().length, has('sheet')]).toEqual([1, true])
  await wait(2500)
  expect(rows()).toEqual(['1 pcs Tea $4.00'])
})

test('a new list that fails to save closes, and its sheet can be saved again', async () => {
  await createFromTemplate({ fails: true })
  await wait(2500)
  expect([namesUnderSheet().length, value('list-name')]).toEqual([0, 'Monday'])
  disk.onStatement = null
  await tap('list-save')
  expect(rows()).toEqual(['1 pcs Tea $4.00'])
  await tap('back')
  expect(has('template-card')).toBe(true)
})

test('the next list can be checked before it is saved', async () => {
  await startTrip('20', ['Tea @ 4', 'Jam @ 3'])
  await check('Tea')
  await menu('finish-trip')
  disk.slowOn(/^COMMIT/)
  await tap('finish-carry')
  await check('Jam')
  expect(text('budget-status')).toBe('$17.00 left')
  await wait(5000)
  await launch()
  expect(text('list-card')).toContain('$17.00 left')
})

test('a next list that fails to save closes, and the trip is as it was', async () => {
  await startTrip('20', ['Tea @ 4', 'Jam @ 3'])
  await check('Tea')
  await menu('finish-trip')
  disk.slowOn(/^COMMIT/, { fails: true })
  await tap('finish-carry')
  await wait(2000)
  expect([texts('card-name'), text('list-card')]).toEqual([['Trip'], expect.stringMatching('1/2')])
})

test.each([
  ['before its save', 'ROLLBACK', [], 'Tea @ 4'],
  ['as its save ends', 'COMMIT', ['1 pcs Tea $4.00'], ''],
])('a paste shows at once, and is in one place if the app closes %s', async (_, end, kept, box) => {
  await startTrip('20')
  disk.onStatement = (query) => query === 'COMMIT' && new Promise(() => disk.rows(end))
  await bulkAdd('Tea @ 4')
  expect(rows()).toEqual(['1 pcs Tea $4.00'])
  disk.onStatement = null
  await launch()
  await tap('list-card')
  expect(rows()).toEqual(kept)
  await menu('bulk-add')
  expect(value('bulk-text')).toBe(box)
})

test('lines entered before the history is read are filled in, in their order', async () => {
  await relaunchWithPastTrip()
  disk.slowOn(/recursive/)
  await newList('Next', '20', ['Tea', 'Jam'])
  await wait(5000)
  expect(rows()).toEqual(['1 pcs Tea $4.00', '1 pcs Jam no price'])
})

test('a remount keeps its one connection, which still saves', async () => {
  await startTrip('20', ['Tea @ 4'])
  await remount()
  await tap('list-card')
  await check('Tea')
  expect([disk.connections, disk.dump().items[0].checked]).toEqual([1, 1])
})
