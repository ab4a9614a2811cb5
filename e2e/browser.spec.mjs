import { expect, expectBar, readBar, test } from './support/fixtures.mjs'
import { printedPages } from './support/pdf.mjs'

test('40 cards all draw their bars', async ({ shopper }) => {
  await shopper.newList('Trip', '10')
  await shopper.quickAdd('Tea @ 5')
  await shopper.id('back').tap()
  for (let count = 1; count < 40; count++) {
    await shopper.button('Actions for Trip').evaluate((button) => button.click())
    await shopper.finish(shopper.button('Duplicate'))
    // Pinning keeps the original first, where its menu is in reach.
    if (count === 1) {
      await shopper.open(shopper.button('Actions for Trip'))
      await shopper.finish(shopper.button('Pin'))
    }
  }
  await shopper.page.setViewportSize({ width: 390, height: 6500 })
  await expect(shopper.id('card-bar')).toHaveCount(40)
  await expect(shopper.id('card-bar').locator('img')).toHaveCount(40)
  const bars = await shopper.id('card-bar').all()
  await bars[39].tap()
  await shopper.check('Tea')
  await shopper.id('back').tap()
  // The list that changed now follows the pinned one.
  await expect.poll(() => readBar(bars[1])).toEqual({ color: 'green', percent: 50 })
  expect((await readBar(bars[39])).color).toBe('none')
})

/** How many different pictures the bar shows during a check, counting the one before it. */
async function picturesOfCheck(shopper) {
  await shopper.newList('Trip', '10')
  await shopper.quickAdd('Tea @ 4', 'Jam @ 1')
  await shopper.check('Jam')
  await expectBar(shopper, 'green', 10)
  await shopper.page.waitForTimeout(2000)
  const canvas = shopper.id('budget-bar').locator('canvas')
  const pictures = await canvas.evaluateHandle((bar) => {
    const seen = new Set()
    const look = () => seen.add(bar.toDataURL()) && requestAnimationFrame(look)
    look()
    return seen
  })
  await shopper.check('Tea')
  await expectBar(shopper, 'green', 50)
  return pictures.evaluate((seen) => seen.size)
}

test('the bar glides to its place', async ({ shopper }) => {
  expect(await picturesOfCheck(shopper)).toBeGreaterThan(2)
})

test('with Reduce Motion the bar jumps to its place, and sheets still work', async ({
  shopper,
  page,
}) => {
  await page.emulateMedia({ reducedMotion: 'reduce' })
  await page.reload()
  expect(await picturesOfCheck(shopper)).toBe(2)
})

async function checkHalf(shopper) {
  await shopper.page.reload()
  await shopper.newList('Trip', '10')
  await shopper.quickAdd('Tea @ 5')
  await shopper.check('Tea')
}

test('the bar needs no WebGL', async ({ shopper, page }) => {
  await page.addInitScript(() => {
    const { getContext } = HTMLCanvasElement.prototype
    HTMLCanvasElement.prototype.getContext = function (kind, options) {
      return kind === '2d' ? getContext.call(this, kind, options) : null
    }
  })
  await checkHalf(shopper)
  await expectBar(shopper, 'green', 50)
})

test('the bar is drawn when a slow network is lost as the first screen shows', async ({
  shopper,
  page,
  context,
}) => {
  await page.route('**/canvaskit*.wasm', (route) =>
    page.waitForTimeout(1500).then(() => route.continue()),
  )
  await page.reload()
  await shopper.id('nav-new-list').waitFor()
  await context.setOffline(true)
  await shopper.newList('Trip', '10')
  await shopper.quickAdd('Tea @ 5')
  await shopper.check('Tea')
  await expectBar(shopper, 'green', 50)
})

test('a list that is built ahead adds nothing to the page until it opens', async ({
  shopper,
  page,
}) => {
  await checkHalf(shopper)
  await shopper.id('back').tap()
  await page.waitForTimeout(1500)
  await expect(page.getByText('Trip')).toHaveCount(1)
  await shopper.card('Trip').tap()
  await expectBar(shopper, 'green', 50)
  await page.goBack()
  await expect(shopper.card('Trip')).toBeVisible()
  await page.waitForTimeout(1500)
  await page.goForward()
  await expectBar(shopper, 'green', 50)
})

test('Shop again takes the place of a list that the page was loaded on', async ({ shopper }) => {
  await checkHalf(shopper)
  await shopper.id('finish-banner').waitFor()
  await shopper.page.reload()
  await shopper.open(shopper.button('Finish trip'))
  await shopper.finish(shopper.id('shop-again'))
  await shopper.id('back').tap()
  await expect(shopper.id('list-card')).toContainText('0/1 items')
})

test('a reload during a save opens the lists, with each pasted line in one place', async ({
  shopper,
  page,
}) => {
  await shopper.newList('Trip')
  const lines = Array.from({ length: 150 }, (_, index) => `Item${index}`).join('\n')
  await shopper.button('Paste a whole list').tap()
  await shopper.id('bulk-text').fill(lines)
  await expect(shopper.id('bulk-submit')).toHaveText('Add 150 items')
  // SQLite is busy for a second, as with a long save.
  await page.workers()[0].evaluate(() => {
    addEventListener('message', () => {
      for (const end = Date.now() + 1000; Date.now() < end;);
    })
  })
  await shopper.id('bulk-submit').tap()
  await shopper.id('done-count').waitFor()
  await page.reload()
  await shopper.open(shopper.id('list-menu'))
  const isSaved = await shopper.id('done-count').isVisible()
  await shopper.finish(shopper.id('bulk-add'))
  await expect(shopper.id('bulk-text')).toHaveValue(isSaved ? '' : lines)
})

test('holding a card with a mouse opens its menu and not the list', async ({ shopper }) => {
  await shopper.newList('Trip')
  await shopper.id('back').tap()
  await shopper.card('Trip').click({ delay: 900 })
  await shopper.finish(shopper.button('Duplicate'))
  await expect(shopper.id('card-name')).toHaveText(['Trip copy', 'Trip'])
})

test('a second tab says why it cannot open the lists', async ({ shopper, context }) => {
  const second = await context.newPage()
  await second.goto(shopper.page.url())
  await expect(second.getByText(/open in another tab/)).toBeVisible()
  await shopper.page.close()
  await second.getByRole('button', { name: 'Try again' }).tap()
  await expect(second.getByText('No lists yet')).toBeVisible()
})

test('with no share sheet the text goes to the clipboard', async ({ shopper, page, context }) => {
  await context.grantPermissions(['clipboard-read', 'clipboard-write'])
  await shopper.newList('Trip')
  await shopper.quickAdd('2 kg Apples')
  await shopper.menu('share-text')
  await expect(shopper.id('toast')).toHaveText('Copied to the clipboard')
  expect(await page.evaluate(() => navigator.clipboard.readText())).toContain('☐ 2 kg Apples')
})

test('a long PDF splits no row across pages', async ({ shopper }, info) => {
  const filler = '北海道産の特別に長い名前のじゃがいもと玉ねぎの詰め合わせ'.repeat(2)
  await shopper.newList('Stock', '100')
  await shopper.bulkAdd(
    Array.from({ length: 56 }, (_, index) => `START${index} ${filler} END${index} @ 1.25`),
  )
  await shopper.menu('export-pdf')
  const pages = await printedPages(shopper, info.outputPath('long.pdf'))
  expect(pages.length).toBeGreaterThanOrEqual(3)
  const numbers = (text, mark) =>
    [...text.matchAll(new RegExp(`${mark}(\\d+)`, 'g'))].map(([, n]) => n)
  expect(numbers(pages.join(), 'START')).toHaveLength(56)
  for (const text of pages) expect(numbers(text, 'START')).toEqual(numbers(text, 'END'))
  expect(pages.at(-1)).toContain('Estimated total $70.00')
})
