import { expect, test } from './support/fixtures.mjs'
import { printedPages } from './support/pdf.mjs'
import { writeWeeklyShop } from './support/weekly-shop.mjs'

const FOODS =
  'apples bagels butter carrots cheese coffee dates eggs flour garlic honey juice kale lentils milk nuts oats onions pasta quinoa rice salmon soap sugar tea tofu vinegar walnuts yogurt zucchini'.split(
    ' ',
  )
const NAMES = ['Organic', 'Value', 'Frozen', 'Local'].flatMap((kind) =>
  FOODS.map((food) => `${kind} ${food}`),
)

test('in 120 items, any is checked with three letters and one tap, or scrolled to by its name', async ({
  shopper,
  page,
}) => {
  await shopper.newList('Stock', '500')
  await shopper.bulkAdd(NAMES.map((name) => `${name} @ 1`))
  const match = (name) => shopper.id('quick-add-match').filter({ hasText: name })
  await shopper.id('quick-add').tap()
  for (const [index, name] of ['Local zucchini', 'Organic apples', 'Frozen milk'].entries()) {
    await page.keyboard.type(name.split(' ')[1].slice(0, 3))
    await expect(match(name)).toBeInViewport({ ratio: 1 })
    await match(name).getByTestId('item-check').tap()
    await expect(shopper.id('budget-status')).toHaveText(`$${499 - index}.00 left`)
  }
  await page.keyboard.type('yog')
  await match('Local yogurt').getByTestId('match-name').tap()
  await expect(shopper.row('Local yogurt')).toBeInViewport({ ratio: 1 })
})

test('at 320×568 the header shrinks with the scroll, and six rows show under their group’s name', async ({
  shopper,
  page,
}) => {
  await page.setViewportSize({ width: 320, height: 568 })
  await writeWeeklyShop(shopper)
  const topOf = async (locator) => (await locator.boundingBox()).y
  const start = await topOf(shopper.row('Carrots'))

  for (const [top, group] of [
    [300, 'Produce'],
    [640, 'Dairy'],
  ]) {
    await shopper.id('item-list').evaluate((list, y) => (list.scrollTop = y), top)
    await expect(shopper.id('pinned-heading')).toHaveText(group)
    expect(await topOf(shopper.row('Carrots'))).toBe(start - top)
    const pinned = await shopper.id('pinned').boundingBox()
    const list = await shopper.id('item-list').boundingBox()
    const middles = await shopper
      .id('item-row')
      .evaluateAll((rows) =>
        rows.map((row) => row.getBoundingClientRect()).map(({ y, height }) => y + height / 2),
      )
    expect(
      middles.filter((y) => y > pinned.y + pinned.height && y < list.y + list.height).length,
    ).toBeGreaterThanOrEqual(6)
  }
  // A heading that can still be seen is not pinned above itself.
  await shopper.id('item-list').evaluate((list) => (list.scrollTop = 545))
  await expect(shopper.id('pinned')).toHaveCount(0)
  const header = await shopper.id('spend-header').boundingBox()
  expect(await topOf(shopper.text('Dairy'))).toBeGreaterThan(header.y + header.height)
  await expect(shopper.id('budget-bar')).toBeInViewport({ ratio: 1 })
  await expect(shopper.id('estimated-total')).not.toBeInViewport()
})

test('no headline is cut, beside the button for missing prices too', async ({ shopper, page }) => {
  await page.setViewportSize({ width: 320, height: 568 })
  await shopper.newList('Trip', '10', 'CHF')
  await shopper.quickAdd('Bag', 'A @ 10.0010', 'B @ 1235.45', '999 x C @ 999999')
  await shopper.id('quick-add').blur()
  for (const name of ['A', 'Bag', 'B', 'C']) {
    await shopper.check(name)
    await expect
      .poll(() =>
        shopper.id('budget-status').evaluate((node) => node.scrollWidth - node.clientWidth),
      )
      .toBe(0)
  }
})

test('a long unit and price leave the PDF’s name column its room', async ({ shopper }, info) => {
  await shopper.newList('Trip', '', 'WWWWW')
  await shopper.quickAdd('99999.999 liters Sunflower oil @ 999999.99/liter')
  await shopper.menu('export-pdf')
  expect((await printedPages(shopper, info.outputPath('wide.pdf')))[0]).toContain('Sunflower oil')
})
