import { FORMAT, UNITS } from '@test/store'

import { amountText, costText } from '@/entities/item'
import { UNIT_IDS } from '@/entities/label'

import { createLineParser } from '..'

const choicesText = (choices) =>
  choices.map(({ label, cost }) => [label, cost].filter(Boolean).join(' ')).join('; ')

/** "amount | name | note | cost", a question's choices after "?", or the reason for a refusal. */
function read(line, { units = UNITS, format = FORMAT, known = [] } = {}) {
  const parse = createLineParser(units, format, (name) => known.includes(name))
  const { fields, question, problem } = parse(line)
  if (question) return `? ${choicesText(question.choices)}`
  if (problem) return problem
  const cost = fields.price && costText(fields, format)
  return [amountText(fields, units, format), fields.name, fields.note, cost]
    .filter(Boolean)
    .join(' | ')
}

function expectAll(expected, ...lines) {
  expect(lines.map((line) => [line, read(line)])).toEqual(lines.map((line) => [line, expected]))
}

const withUnits = (...labels) =>
  new Map([...UNITS, ...labels.map((label) => [label, { id: label, label }])])

test.each([
  [
    '1 pcs | rice',
    '- [ ] rice',
    '[x] - rice',
    '☐ rice',
    '☑️ rice',
    '▢ rice',
    '◦ rice',
    '1. rice',
    '2) rice',
  ],
  [
    '1 pcs | rice',
    '* rice',
    '*rice',
    '•\trice',
    'rice @',
    '* **rice**',
    '~~rice~~',
    '[rice](https://example.com/a)',
  ],
  [
    '2 kg | rice',
    '•\u2060  \u20602 kg rice',
    '2\u00a0kg\u00a0rice',
    '2 kg rice\r',
    '\t  2 kg rice',
    '\ufeff2 kg rice',
  ],
  [
    '2 kg | rice',
    '２ kg rice',
    '-2 kg rice',
    '[10/9, 18:02] Sam: 2 kg rice',
    '10/9/26, 6:02 PM - Sam: 2 kg rice',
  ],
  ['1 pcs | 👩‍🍳 hat', '👩‍🍳 hat'],
  ['2 lbs | beef', '- **2 lb beef**', '**beef** - 2 lb'],
  ['400 g | tofu', '- [ ] **400g tofu**'],
  ['2 pcs | milk', '*2 milk*', '_2 milk_'],
])('markers and emphasis: %s', expectAll)

test.each([
  ['500 g | flour', '500g flour', '500 grams of flour', '500 Gramm flour', 'ca. 500 g flour'],
  ['250 g | paneer', '250 gm paneer'],
  ['500 g | сыр', '500 гр сыр', 'сыр — 500 г.'],
  ['1000 g | flour', '1,000 g flour', '1 000 g flour'],
  ['1.5 kg | apples', '1,5 KG apples', '1 kg 500 g apples', 'apples, 1,5 kg'],
  [
    '2 pcs | milk',
    '2x milk',
    'x2 milk',
    '2 × milk',
    '2 milk',
    '2 - milk',
    '2 Stk milk',
    '2 mal milk',
    '2 unidades de milk',
  ],
  ['0.5 kg | plums', '1/2 kg plums', '½ kg plums', 'plums 1/2 kg', 'plums ½ kg'],
  [
    '1.5 lbs | beef',
    '1 1/2 lbs beef',
    '1 and 1/2 lbs beef',
    '1 lb 8 oz beef',
    '1½ lb. beef',
    'beef 1 1/2 lbs',
  ],
  ['21 oz | beef', '1 lb 5 oz beef'],
  ['1 lb | beef', '1 lb beef'],
  ['2 liters | milk', '2 L milk', '2,000 ml milk'],
  ['1 box | tea', '1 box of tea', 'boxes tea'],
  ['250 g | beurre', '250 g de beurre'],
  ['0.2 liters | huile', '20 cl d’huile'],
  ['0.5 liters | cream', '500 ml cream'],
  ['2 kg | Apples', 'Apples 2kg', 'Apples, 2 kg', 'Apples - 2 kg', 'Apples: 2 kg', 'Apples (2 kg)'],
  ['2 pcs | Milk', 'Milk x2', 'Milk 2x', 'Milk × 2', 'Milk (x2)', 'Milk - 2'],
  ['12 pcs | Eggs', 'Eggs (12)'],
  [
    '2 kg | Apples | for the pie',
    'Apples 2 kg (for the pie)',
    'Apples (2 kg) - for the pie',
    'Apples (2 kg, for the pie)',
  ],
  ['2 pcs | green apples', '2 green apples'],
  ['3 pcs | Pears | ripe', 'Pears — 3 ripe'],
  ['6 pcs | rolls', '6 rolls'],
  ['2 pcs | Milk 1L', 'Milk 1L x2', '2 Milk 1L'],
])('amounts: %s', expectAll)

test.each([
  ['1 pcs | flour | 2 cups', '2 cups flour', '2 cups of flour', 'flour (2 cups)', '(2 cups flour)'],
  ['1 pcs | salt | ½ tsp', '½ tsp salt'],
  ['1 pcs | butter | 1/3 cup', '1/3 cup butter'],
  ['1 pcs | milk | 8 fl oz', '8 fl oz milk'],
  ['1 pcs | сахар | 2 ст. л.', '2 ст. л. сахар'],
  ['1 pcs | sucre | 2 c. à soupe', '2 c. à soupe de sucre'],
  ['1 pcs | garlic | 3 large cloves', '3 large cloves garlic'],
  ['1 pcs | flour | 1 cup, 120 g', '1 cup (120 g) flour'],
  ['200 g | flour | 7oz', '200g/7oz flour'],
  ['2 pcs | tomatoes | cans', '2 cans tomatoes', 'tomatoes, 2 cans'],
  ['1 pcs | milk | gal', '1 gal milk'],
  ['1 pcs | eggs | dozen', '1 dozen eggs'],
  [
    '2 pcs | beans | 15 oz cans',
    '2 (15 oz) cans beans',
    '2 x 15 oz cans of beans',
    '2 15 oz cans beans',
  ],
  ['2 pcs | pasta | 500g', '2 x 500g pasta', '2x500g pasta', '500g pasta x2', 'pasta 2 x 500g'],
])('measures and containers: %s', expectAll)

test.each([
  [
    '2 kg | Apples | $3.60',
    '2 kg Apples @ 1.80',
    '2 kg Apples $1.80/kg',
    'Apples (2 kg @ $1.80/kg)',
  ],
  [
    '3 lbs | Bananas | $1.77',
    'Bananas 3 lb @ 0.59/lb',
    'Bananas 3 lb at 59¢ a pound',
    '3 lb Bananas @ 0.59 lb',
  ],
  ['200 g | Ham | $3.00', 'Ham 200g @ 15/kg', '200 G Ham @ 15 € PER KG', '200 g Ham @ 1.50/100 g'],
  [
    '4 pcs | Yogurt | $5.00',
    'Yogurt x4 @ 1.25',
    '4 Yogurt $1.25 each',
    '4 Yogurt for $5',
    'Yogurt 4 x $1.25',
  ],
  [
    '4 pcs | Yogurt | $10.00',
    '4 Yogurt @ 2 for 5',
    '4 Yogurt @ 2/$5',
    '4 Yogurt @ $5 for 2',
    '4 Yogurt (2 for $5)',
  ],
  [
    '1 pcs | Milk | $1.80',
    'Milk @ $1.80',
    'Milk @1,80 €',
    'Milk@1.8',
    'Milk @ 1.80 ea.',
    'Milk @ 1.80,',
    'Milk ＠ １.８０',
  ],
  [
    '1 pcs | Milk | $3.49',
    'Milk $3.49',
    'Milk ($3.49)',
    'Milk: ~$3.49',
    'Milk 3€49',
    'Milk.....3.49',
    '$3.49 Milk',
    'Milk R$ 3,49',
  ],
  ['1 pcs | Milch | $1.19', 'Milch 1,19 €', 'Milch 1,19 EUR', 'Milch 1,19 Euro'],
  ['1 pcs | Butter | $4.99', 'Butter - 4.99'],
  ['1 pcs | Tea | $90.00', 'Tea Rs. 90', 'Tea 90/-', 'Tea 90 руб.'],
  [
    '1 pcs | Tea | $0.85',
    'Tea 85p',
    '85p Tea',
    '£0.85p Tea',
    'Tea @ 85¢',
    'Tea 85c',
    'Tea @ 85c',
    'Tea @ 85 ct',
  ],
  [
    '1 pcs | Milk (organic) | $3.49',
    'Milk $3.49 (organic)',
    'Milk $3.49 organic',
    'Milk @ 3.49 (organic)',
    'Milk @ 3.49 = 3.49 (organic)',
  ],
  [
    '2 pcs | Milk | $3.00',
    '2 Milk @ 1.50 = 3.00',
    '2 Milk = 3.00',
    '2 Milk $1.50 $3.00',
    'Milk @ 1.50 x2',
    '2 @ 1.50 Milk',
  ],
  ['2 kg | rice | $6.00', '2 kg rice @ 3/kg = 6.00'],
  ['500 g | mince | $4.50', '500 g mince @ 9 = 4.50'],
  [
    '500 g | Pasta | $1.29',
    'Pasta 500g 1,29 €',
    '500g Pasta $1.29',
    'Pasta @ 1.29/500g',
    '500g Pasta @ 1.29/pack',
  ],
  ['5 lbs | potatoes | bag | $3.99', '5 lb bag potatoes @ 3.99', 'potatoes, 5-lb bag @ 3.99'],
  ['15 oz | beans | can | $0.99', '15 oz can beans @ 0.99'],
  ['1 pcs | milk | 1/2 gal | $2.49', '1/2 gal milk @ 2.49'],
  ['2 pcs | corn | cans | $1.98', '2 cans corn @ 0.99', '2 cans corn $0.99/can'],
  ['1 pack | beer | 6-pack | $8.99', '6-pack beer @ 8.99'],
  ['2 pcs | Milk | $3.00', 'Milk @ 2 x 1.50', 'Milk@2x$1.5', 'Milk @ 1.50 x 2'],
  ['3 pcs | Soap x 3 | $1.50', 'Soap x 3 - 3 x 50p'],
  ['8 oz | brie | $6.00', '8 oz brie @ 12/lb'],
  ['3 pcs | limes | $2.00', '3 limes @ 2.00 for all'],
  ['1 kg | Apples | $2.99', 'Apples @ 2.99/kg', 'Apples 2.99/kg', 'Apples 1 kg @ 2.99'],
  ['1 pcs | Milk | $0.00', 'Milk @ 0'],
  ['1 pcs | TV | $1,234.56', 'TV @ 1 234,56', 'TV $1,234.56'],
  ['1 pcs | Coupon | −$5.00', 'Coupon @ -5', 'Coupon @ -$5', 'Coupon @ $-5', 'Coupon @ −5,00 €'],
])('prices: %s', expectAll)

test.each([
  'pack lunch',
  'G Fuel',
  '2% milk',
  '1,5 % milk',
  '7-Up',
  '7Up',
  '2-3 leeks',
  '2 or 3 pears',
  'apples 2-3 kg',
  'Meet @ noon',
  'Dentist @ 3pm',
  'Dentist at 10.30',
  'Dentist - 3 pm',
  'Webcam 1080p',
  '2x4 lumber',
  '80/20 mince',
  '00 flour',
  '9 inch pie crust',
  'Vitamin C 500 mg',
  'Vitamin B12',
  'Wine under $10',
  'Cheese $3-4',
  'snake_case_name',
  'Boxes',
  '🍎'.repeat(80),
])('%s is all name', (line) => expectAll(`1 pcs | ${line}`, line))

test('a name that is too long gives its last remark to the note', () => {
  const remark = 'the one from the second shelf '.repeat(3).trim()
  expectAll(`1 pcs | Olive oil | ${remark}`, `Olive oil (${remark})`, `Olive oil - ${remark}`)
})

test.each([
  ['bananas 6', '1 pcs | bananas 6', '6 pcs', ['6 pcs | bananas']],
  ['Omega 3', '1 pcs | Omega 3', '3 pcs', ['3 pcs | Omega']],
  ['bananas 6 @ 0.25', '1 pcs | bananas 6 | $0.25', '6 pcs $1.50', ['6 pcs | bananas | $1.50']],
  ['Cola 0,33', '1 pcs | Cola 0,33', '0,33 is the price $0.33', ['1 pcs | Cola | $0.33']],
  ['12 eggs @ 3.49', '12 pcs | eggs | $41.88', 'for all $3.49', ['12 pcs | eggs | $3.49']],
  ['Rice 5kg $12', '5 kg | Rice | $12.00', 'per kg $60.00', ['5 kg | Rice | $60.00']],
  [
    'bread, jam and tea',
    '1 pcs | bread, jam and tea',
    'Split into 3 items',
    ['1 pcs | bread', '1 pcs | jam', '1 pcs | tea'],
  ],
  [
    'oil, jam, tea x2',
    '1 pcs | oil, jam, tea x2',
    'Split into 3 items',
    ['1 pcs | oil', '1 pcs | jam', '2 pcs | tea'],
  ],
  [
    '2 figs and 3 limes',
    '2 pcs | figs and 3 limes',
    'Split into 2 items',
    ['2 pcs | figs', '3 pcs | limes'],
  ],
  ['Figs 3 for $5', '1 pcs | Figs | $1.67', '3 pcs $5.00', ['3 pcs | Figs | $5.00']],
  [
    'Coupon @ 5',
    '1 pcs | Coupon | $5.00',
    'A coupon or refund −$5.00',
    ['1 pcs | Coupon | −$5.00'],
  ],
  ['salt and pepper', '1 pcs | salt and pepper', '', []],
  ['2 Milk @ 3.00', '2 pcs | Milk | $6.00', '', []],
])('%s is read as written, with its offer', (line, asWritten, offered, taken) => {
  const { offers } = createLineParser(UNITS, FORMAT)(line)
  const outcomes = offers.flatMap((offer) => offer.line.split('\n').map((one) => read(one)))
  expect([read(line), choicesText(offers), outcomes]).toEqual([asWritten, offered, taken])
})

test.each([
  [
    '? for all $4.50; per kg $2.25; per g $2,250.00',
    '500 g mince @ 4.50',
    '500g mince @ 4.50',
    'mince 500g @ 4.50',
  ],
  ['? for all $90.00; per kg $22.50; per g $22,500.00', '250 gm paneer @ 90'],
  ['? for all $1.99; per lb $1.99; per oz $31.84', '16 oz pasta @ 1.99'],
  ['? for all $1.20; per liter $0.60', '500 ml cream @ 1.20'],
  ['? for all $1.80; per kg $3.60', 'Apples 2kg @ 1.80', '2 kg Apples $1.80'],
  ['? for all $3.49; each $41.88', 'Eggs (12) @ 3.49'],
  ['? for all $1.25; each $3.75', '3 avocados $1.25'],
  ['? for all $3.99; each $23.94', '6 x 330ml cola @ 3.99'],
  ['? One pack of 6 $8.99; 6 packs $53.94', '6 pack beer @ 8.99', '6pk beer @ 8.99'],
  ['? One pack of 2 $3.00; 2 packs $3.00 or $6.00', 'Sponges 2 pk $3'],
  ['? 1000 pcs; Part of the name', '1000 island dressing'],
  ['? 1000 pcs $2,000.00; Part of the name $2.00', '1000 island dressing @ 2'],
  ['? 1250 g; 1 × 250 g', '1 250 g flour', '1\u202f250 g flour'],
  ['? 1.799 $1.80; 1799 $1,799.00', 'Milk @ 1,799', 'Milk $1.799'],
  ['? each $3.00; as totalled $4.00', '2 Milk @ 1.50 = 4.00'],
  ['? 2 pcs $2.40; each $1.20; as totalled $2.40', 'Bread 2 @ 1.20 = 2.40'],
  ['? A price $5.00; A coupon or refund −$5.00', 'Bottles -$5'],
  ['? Split into 20 items', Array(20).fill('leeks').join(', ')],
  ['? 1200 $1,200.00; 200 $200.00', 'Сыр 1 200 ₽'],
])('asks %s', expectAll)

test.each([
  ['The item needs a name', '2 kg', '@ 3', '12', '-', '$3.49'],
  ['Quantity: Enter a quantity from 0.001 to 99,999.999', '0 milk'],
  ['Price: Enter a number, such as 2 or 1.50', 'Jam @ 1.2.3', 'Jam @ 1e3', 'Jam @ 3-4'],
  ['A price per kg gives no cost for 2 pcs', '2 limes @ 3/kg'],
  ['A price per case gives no cost for 2 pcs', '2 cans corn @ 9/case'],
  ['That comes to more than 1,000,000 a unit', '0.001 gold @ 5000 for all'],
  ['A coupon needs an amount above 0', 'Coupon @ -0'],
  ['A name can have up to 80 characters', 'a'.repeat(81)],
  ['A line can have up to 1,000 characters', `a${'\u0301\u0323'.repeat(500)}`],
  ['Use Bulk add for several lines', 'Milk\nTea'],
  [
    'Columns need a first row that names them, such as Name, Quantity, Price',
    'Milk\t2\t1,40',
    'Milk;2;1,40',
    'Milk,2,1.40',
    '| Milk | 2 |',
  ],
])('refuses: %s', expectAll)

test('a known name outweighs a bare number, but never a price or a clear amount', () => {
  const known = ['7 Up', '1000 island', 'Milk $3.49', 'Apples 2kg', '500 ml cream', 'Milk x2']
  expect([...known, '7 Up @ 2', '7 Up x2'].map((line) => read(line, { known }))).toEqual([
    '1 pcs | 7 Up',
    '1 pcs | 1000 island',
    '1 pcs | Milk | $3.49',
    '2 kg | Apples',
    '0.5 liters | cream',
    '2 pcs | Milk',
    '1 pcs | 7 Up | $2.00',
    '2 pcs | 7 Up',
  ])
})

test('current labels win over short forms, the longest first', () => {
  const units = withUnits('l', 'fl', 'fl oz', 'cups', 'can', 'ml')
  const lines = ['2 L milk', '8 FL OZ cream', '1 cup rice', '2 cans corn', '500 ml oil @ 3']
  expect(lines.map((line) => read(line, { units }))).toEqual([
    '2 l | milk',
    '8 fl oz | cream',
    '1 cup | rice',
    '2 can | corn',
    '? for all $3.00; per ml $1,500.00',
  ])
})

test('a unit renamed to something else loses its short forms', () => {
  const units = new Map(UNITS).set(UNIT_IDS.liters, { id: UNIT_IDS.liters, label: 'jugs' })
  expect(read('500 ml cream', { units })).toBe('1 pcs | cream | 500 ml')
})

test("the list's own currency marks a price, unless it is a unit", () => {
  const inCurrency = (line, currency) => read(line, { format: { ...FORMAT, currency } })
  expect(inCurrency('Milk 450 Ft', 'Ft')).toBe('1 pcs | Milk | Ft\u00a0450.00')
  expect(inCurrency('Milk 2 L', 'L')).toBe('2 liters | Milk')
})

test('a package or a measure counts as an amount that was typed', () => {
  const parse = createLineParser(UNITS, FORMAT)
  const typed = ['2 cups flour', '5 lb bag rice', '2 cans corn', '2 corn', 'corn'].map(parse)
  expect(typed.map(({ hasQuantity, hasUnit }) => `${hasQuantity} ${hasUnit}`)).toEqual([
    ...Array(3).fill('true true'),
    'true false',
    'false false',
  ])
})

test('money off that is written without "@" is asked about', () => {
  expectAll('? A coupon or refund −$5.00; Something to buy', 'Coupon -5', 'Gutschein 5')
  expectAll(
    '? A coupon or refund −$5.00; Something to buy $5.00',
    '-5.00 coupon',
    '-$5 coupon',
    'Coupon $5 off',
    'Gift voucher $5',
  )
  expectAll('2 pcs | coupon holders', '2 pcs coupon holders')
})
