import { launch, menu, openPad, quickAdd, tap, tapText, text, textOf, type, value } from '@test/app'
import { phone } from '@test/localization'
import { printToFileAsync } from '@test/print'
import { shareSheet } from '@test/share-sheet'

async function startIn(region, budget) {
  phone.region = region
  await launch()
  await tap('nav-new-list')
  await type('list-name', 'Trip')
  await type('list-budget', budget)
  await tap('list-save')
}

test.each([
  ['US', '$125,000.00', 'Ham1.5 kg · $1,250.50/kg$1,875.75', '1250.50'],
  ['DE', '125.000,00 €', 'Ham1,5 kg · 1.250,50 €/kg1.875,75 €', '1250,50'],
  ['CH', 'CHF 125’000.00', 'Ham1.5 kg · CHF 1’250.50/kgCHF 1’875.75', '1250.50'],
  ['IN', '₹1,25,000.00', 'Ham1.5 kg · ₹1,250.50/kg₹1,875.75', '1250.50'],
  ['JP', '¥125,000', 'Ham1.5 kg · ¥1,250.50/kg = ¥1,875.75, rounded¥1,876', '1250.50'],
])('money is written as %s writes it', async (region, budget, item, field) => {
  await startIn(region, '125000')
  await quickAdd('1.5 kg Ham @ 1250.50')
  expect([text('budget-status'), text('item-row')]).toEqual([`${budget} left`, item])
  await menu('share-text')
  await menu('export-pdf')
  for (const shared of [shareSheet.shown[0].message, printToFileAsync.mock.calls[0][0].html]) {
    expect(textOf(shared)).toContain(`${budget} left`)
  }
  await openPad('Ham')
  expect(value('pad-price')).toBe(field)
})

// Hermes on iOS drops a locale's extensions, and gives a currency the ISO standard's decimals.
class NumberFormatOfIos extends Intl.NumberFormat {
  constructor(tag, options) {
    super(tag.replace(/-u-.*/, ''), { ...options, minimumFractionDigits: 2 })
  }
}

test.each([
  ['BD', '1,25,000.00 ৳'],
  ['EG', '125,000.00 E£'],
  ['ID', 'Rp 125.000'],
  ['Xiaomi', '€125,000.00'],
])('a phone’s own Intl and region code give the money of %s', async (region, budget) => {
  const numberFormat = jest.spyOn(Intl, 'NumberFormat')
  numberFormat.mockImplementation((...given) => new NumberFormatOfIos(...given))
  await startIn(region, '125000').finally(() => numberFormat.mockRestore())
  expect(text('budget-status')).toBe(`${budget} left`)
})

test('moving abroad changes how money is written, and not the stored currency or decimals', async () => {
  await launch()
  await startIn('JP', '20')
  expect(text('budget-status')).toBe('$20.00 left')
  await startIn('DE', '3.000')
  expect(text('budget-status')).toBe('3.000,00 $ left')
})

test('a budget with another region’s separator is asked about', async () => {
  await startIn('US', '3.000')
  await tapText('3000')
  await tap('list-save')
  expect(text('budget-status')).toBe('$3,000.00 left')
})
