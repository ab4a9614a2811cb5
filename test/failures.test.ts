import AsyncStorage from '@react-native-async-storage/async-storage'
import {
  act,
  disk,
  fireEvent,
  has,
  isChecked,
  launch,
  menu,
  newList,
  quickAdd,
  row,
  rows,
  screen,
  startTrip,
  swipe,
  tap,
  tapText,
  text,
  texts,
  check,
  type,
  wait,
} from '@test/app'
import { AccessibilityInfo } from 'react-native'

import { useSettings } from '@/entities/settings'
import * as dates from '@/shared/lib/dates'

const SAVE_FAILED = "Couldn't save. Your latest changes were undone."
const value = (id) => screen.getByTestId(id).props.value

afterEach(() => jest.restoreAllMocks())

test('a failed check or delete is taken back and shown', async () => {
  await startTrip('20', ['Milk @ 2'])
  disk.failOn(/^update/)
  await check('Milk')
  expect([isChecked('Milk'), text('checked-subtotal'), text('toast')]).toEqual([
    false,
    '$0.00',
    SAVE_FAILED,
  ])
  await swipe('Milk')
  expect(rows()).toEqual(['1 pcs Milk $2.00'])
})

test('a failed save keeps what was typed, everywhere, and can be tried again', async () => {
  await startTrip('20')
  disk.failOn(/^insert/)
  await quickAdd('2 kg Apples')
  expect(text('waiting-line')).toContain('2 kg Apples')

  await menu('bulk-add')
  await type('bulk-text', 'Tea\nRice')
  await tap('bulk-submit')
  expect(text('toast')).toBe("Couldn't save. Your lines are still in Bulk add.")
  await menu('bulk-add')
  expect(value('bulk-text')).toBe('Tea\nRice')
  await tap('back')

  await tap('add-item')
  await type('field-name', 'Milk')
  await tap('item-save')
  expect([value('field-name'), text('toast')]).toEqual(['Milk', SAVE_FAILED])
  disk.onStatement = null
  await tap('item-save')
  expect(rows()).toEqual(['1 pcs Milk no price'])
})

test('500 rapid checks with slow and failing writes end with the screen equal to the database', async () => {
  const names = ['A', 'B', 'C', 'D', 'E', 'F', 'G']
  await startTrip(
    '200',
    names.map((name, index) => `${name} @ ${2 ** index}`),
  )
  const announce = jest.spyOn(AccessibilityInfo, 'announceForAccessibility')
  let [statements, failures] = [0, 0]
  disk.onStatement = async (query) => {
    await new Promise((resolve) => setTimeout(resolve, ++statements % 7))
    if (statements % 37 > 0 || query === 'BEGIN') return
    failures += 1
    throw new Error('database is locked')
  }
  const boxes = names.map((name) => row(name).getByTestId('item-check'))
  for (let count = 0; count < 500; count++) {
    fireEvent.press(boxes[(count * count + (count >> 2)) % 7])
    await wait(5)
  }
  await wait(5000)

  const stored = disk.rows(
    `select checked, (price ->> 'amount') / 1e9 as price from items order by name`,
  )
  expect(names.map(isChecked)).toEqual(stored.map((item) => item.checked === 1))
  expect(text('checked-subtotal')).toBe(
    `$${stored.reduce((sum, item) => sum + item.checked * item.price, 0)}.00`,
  )
  expect(failures).toBeGreaterThan(10)
  expect(announce.mock.calls.filter(([message]) => message === SAVE_FAILED)).toHaveLength(failures)
})

test('a failed read does not look like an empty Archive', async () => {
  await startTrip()
  await menu('archive-list')
  await newList('Next trip')
  await launch()
  disk.failOn(/^select/)
  await tap('nav-archive')
  expect(text('toast')).toBe("Couldn't read your saved lists.")
  expect(screen.queryByText('No past trips')).toBeNull()
  disk.onStatement = null
  await tapText('Try again')
  expect(texts('card-name')).toEqual(['Trip'])
})

test.each([
  ['newer', (bytes) => bytes.fill(9, 63, 64), 'Update the app to open your lists'],
  ['not a database', (bytes) => bytes.fill(65, 0, 100), 'Your lists need repair'],
  ['damaged inside', (bytes) => bytes.fill(65, 4096), 'Your lists need repair'],
])('a file that is %s is left untouched', async (_what, spoil, message) => {
  await startTrip('20', ['Milk'])
  const bytes = spoil(disk.database.export())
  disk.reset(bytes)
  const statements = []
  disk.onStatement = (query) => void statements.push(query)
  await launch()
  await tapText('Try again')
  expect(screen.getByText(message)).toBeOnTheScreen()
  expect(
    statements.filter(
      (query) => !/^(select|PRAGMA (journal_mode|foreign_keys|cache_size))/.test(query),
    ),
  ).toEqual([])
})

test('a full disk is not taken for damage', async () => {
  disk.onStatement = (query) => {
    if (query.startsWith('insert')) throw new Error('database or disk is full')
  }
  await launch()
  expect(screen.getByText("Couldn't open your lists")).toBeOnTheScreen()
  disk.onStatement = null
  await tapText('Try again')
  expect([has('nav-new-list'), has('toast')]).toEqual([true, false])
})

test.each([
  ['{"theme":', {}],
  ['null', {}],
  ['{"theme":"sepia","haptics":false,"currency":"","decimals":7}', { haptics: false }],
  [
    '{"theme":"dark","haptics":false,"currency":"¥","decimals":0}',
    { theme: 'dark', haptics: false, currency: '¥', decimals: 0 },
  ],
])('stored settings %s keep what is sound', async (stored, kept) => {
  await AsyncStorage.setItem('preferences', stored)
  await launch()
  expect(useSettings.getState()).toEqual({
    theme: 'system',
    haptics: true,
    currency: '$',
    decimals: 2,
    lastTax: null,
    backedUpAt: null,
    reminderDismissedAt: null,
    ...kept,
  })
})

test('a setting that cannot be saved goes back', async () => {
  await launch()
  await tap('nav-settings')
  AsyncStorage.setItem.mockRejectedValueOnce(new Error('full'))
  await tapText('Haptics')
  expect(screen.getByRole('switch')).toBeChecked()
  expect(text('toast')).toBe("Couldn't save the setting.")
})

jest.mock('@/shared/lib/dates', () => ({
  __esModule: true,
  ...jest.requireActual('@/shared/lib/dates'),
}))

test('a render error shows a screen that can retry', async () => {
  await startTrip()
  await menu('archive-list')
  await newList('Other trip')
  await tap('back')
  jest.spyOn(console, 'error').mockImplementation(() => undefined)
  const broken = jest.spyOn(dates, 'formatDay').mockImplementation(() => {
    throw new Error('Invalid time value')
  })
  await tap('nav-archive')
  expect(screen.getByText('Something went wrong')).toBeOnTheScreen()
  await act(async () => broken.mockRestore())
  await tapText('Try again')
  expect(has('list-card')).toBe(true)
})
