import {
  cardMenu,
  check,
  disk,
  has,
  launch,
  menu,
  newList,
  rows,
  screen,
  startTrip,
  swipe,
  tap,
  tapText,
  text,
  wait,
} from '@test/app'
import { activateKeepAwakeAsync } from 'expo-keep-awake'
import { AccessibilityInfo } from 'react-native'

const builtRows = () => screen.queryAllByTestId('item-row', { includeHiddenElements: true })

async function relaunchAndRest() {
  await launch()
  jest.clearAllMocks()
  disk.calls = []
  await wait(1000)
  await wait(1000)
}

beforeEach(async () => {
  await startTrip('20', ['Tea @ 4', 'Jam @ 3'])
  await check('Tea')
})

test('the top list is built before it is tapped, and that screen is the one that opens', async () => {
  await relaunchAndRest()
  const [built] = builtRows()
  expect([builtRows().length, rows()]).toEqual([2, []])
  await tap('list-card')
  expect(screen.getAllByTestId('item-row')[0] === built).toBe(true)
  await check('Jam')
  expect(text('budget-status')).toBe('$13.00 left')
  await tap('back')
  expect(text('list-card')).toContain('$13.00 left')
})

test('out of sight it reads no history, and lets the screen sleep', async () => {
  await relaunchAndRest()
  expect(disk.calls).toEqual([])
  expect(activateKeepAwakeAsync).not.toHaveBeenCalled()
  await tap('list-card')
  expect(disk.calls.join()).toContain('recursive')
  expect(activateKeepAwakeAsync).toHaveBeenCalled()
})

test('a finished list is announced when it opens, and not before', async () => {
  await check('Jam')
  await relaunchAndRest()
  expect(AccessibilityInfo.announceForAccessibility).not.toHaveBeenCalled()
  await tap('list-card')
  expect(AccessibilityInfo.announceForAccessibility).toHaveBeenCalledWith(
    'All done. $7.00 of $20.00',
  )
})

test('another list opens with its own rows', async () => {
  await tap('back')
  await newList('Party', '50', ['Cake @ 9'])
  await relaunchAndRest()
  await tapText('Trip')
  expect([rows(), builtRows().length]).toEqual([['1 pcs Jam $3.00', '1 pcs Tea $4.00'], 2])
})

test('a list made in a template’s editor opens in place of that editor', async () => {
  await menu('save-template')
  await relaunchAndRest()
  await tapText('From template')
  await tap('template-card')
  await tapText('Create list')
  await tap('list-save')
  expect(text('budget-status')).toBe('$20.00 left')
  await tap('back')
  expect(has('template-card')).toBe(true)
})

test('it opens with what changed while it waited', async () => {
  await swipe('Tea')
  await relaunchAndRest()
  await tap('nav-settings')
  await tap('open-bin')
  await tapText('Restore')
  await tap('back')
  await tap('nav-lists')
  await tap('list-card')
  expect([rows().length, text('budget-status'), has('undo')]).toEqual([2, '$16.00 left', false])
})

test('archived while it waited, it opens read-only at once', async () => {
  await relaunchAndRest()
  await cardMenu('Trip', 'Archive')
  await tap('nav-archive')
  await tap('list-card')
  expect(screen.getAllByTestId('item-check')[0]).toBeDisabled()
})
