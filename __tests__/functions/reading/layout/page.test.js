import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { lineSchema } from '@platelight/domain/schemas';
import { column, fields, line, read } from './pages.js';

const MENU = `# Desserts
  Baklava @ 7
  > with honey and walnuts
  Apple Pie @ 6
  > with vanilla ice cream
  Cheesecake @ 7
  > with berries`;

test('marks a dish with an unsure word as partial', () => {
  assert.deepEqual(fields(MENU.replace('walnuts', 'psahe?'), 'partial'), [true, false, false]);
});

test('marks a dish whose description breaks off as partial', () => {
  assert.deepEqual(fields(MENU.replace(' walnuts', ''), 'partial'), [true, false, false]);
});

test('an unsure price leaves its dish whole', () => {
  assert.deepEqual(fields(MENU.replace('@ 6', '@ 6?'), 'partial'), [false, false, false]);
});

test('marks a dish over an unreadable line as partial', () => {
  const lines = column(MENU).map((each) =>
    each.text.includes('vanilla') ? { ...each, text: '', words: [], confidence: 0 } : each,
  );
  assert.deepEqual(fields(lines, 'partial'), [false, true, false]);
});

test('marks a dish that runs off the photo as partial', () => {
  const lines = column(MENU.replaceAll(' @', '').replace('cream', 'cream and pe'), { x: 1266 });
  assert.deepEqual(fields(lines, 'partial'), [false, true, false]);
});

for (const [turn, toPhoto] of [
  [0, ([x, y]) => [x, y]],
  [90, ([x, y]) => [y, 1 - x]],
  [180, ([x, y]) => [1 - x, 1 - y]],
  [270, ([x, y]) => [1 - y, x]],
]) {
  test(`locates a dish on a photo that needs turning by ${turn}°`, () => {
    const { region } = read(MENU, { toPhoto }).items[0];
    const holds = (point) => {
      const [x, y] = toPhoto(point);
      return x > region.x && x < region.x + region.w && y > region.y && y < region.y + region.h;
    };
    const [name, description, nextDish] = [
      [0.07, 0.21],
      [0.2, 0.245],
      [0.07, 0.285],
    ];
    assert.deepEqual(
      [region.turn, holds(name), holds(description), holds(nextDish)],
      [turn, true, true, false],
    );
  });
}

for (const [lang, ...names] of [
  ['en', 'Grilled chicken with rice', 'Onion soup', 'Apple pie'],
  ['es', 'Pollo asado con arroz', 'Sopa de cebolla', 'Tarta de manzana'],
  ['vi', 'Phở bò', 'Cơm gà nướng', 'Gỏi cuốn tôm'],
  ['ru', 'Борщ', 'Курица с рисом', 'Блины с мёдом'],
  ['el', 'Μουσακάς', 'Χωριάτικη σαλάτα', 'Τζατζίκι'],
  ['he', 'חומוס', 'שקשוקה', 'מרק עוף'],
  ['hi', 'समोसा', 'पालक पनीर', 'दाल मखनी'],
  ['th', 'ผัดไทย', 'ต้มยำกุ้ง', 'ข้าวผัด'],
  ['ko', '김치찌개', '비빔밥', '불고기'],
  ['ja', '焼きそば', '親子丼', 'とんかつ'],
  ['zh-Hans', '宫保鸡丁', '虾仁炒饭', '牛肉面'],
  ['zh-Hant', '宮保雞丁', '蝦仁炒飯', '牛肉麵'],
]) {
  test(`names the language ${lang}`, () => {
    const { sourceLang, items } = read(
      column(names.map((name) => `${name} @ 120`).join('\n'), { rtl: lang === 'he' }),
    );
    assert.equal(sourceLang, lang);
    assert.deepEqual(
      items.map((item) => [item.name, item.lang]),
      names.map((name) => [name, lang]),
    );
  });
}

for (const [what, cause, lines, quality] of [
  [
    'a restaurant bill',
    'receipt',
    'Cheeseburger @ 12.00\nFries @ 4.00\nSubtotal @ 16.00\nTax @ 1.28\nTotal @ 17.28',
  ],
  [
    'a German till slip',
    'receipt',
    'Vollmilch @ 1,19\nBrot @ 2,49\nSumme EUR @ 3,68\nGegeben @ 5,00\nRückgeld @ 1,32',
  ],
  ['a Japanese till slip', 'receipt', 'おにぎり @ ¥150\n緑茶 @ ¥130\n小計 @ ¥280\n合計 @ ¥302'],
  ['a bill that adds up', 'receipt', 'Paella @ 14.50\nSangria @ 6.00\nFlan @ 4.50\nTotal @ 25.00'],
  [
    'a stamped bill whose word for the total we do not know',
    'receipt',
    '> 2031.04.09. 13:05\nGulyás @ 14,50\nPizza @ 9,00\nÖsszesen @ 23,50',
  ],
  ['a street sign', 'notAMenu', '# No Parking\nMonday to Friday\n8am - 6pm'],
  ['a shop front', 'notAMenu', '# Pizza Palace\n_ 12 Orange Street'],
  [
    "a barber's prices",
    'notAMenu',
    '# Services\nHaircut @ $25\nShave @ $15\nColouring @ $60\nBlow Dry @ $20',
  ],
  ['an empty photo', 'noText', []],
  ['a blur', 'blurred', 'mnl? oe?', { blurred: true }],
  ['a dark photo', 'dark', [], { dark: true }],
]) {
  test(`finds no dish on ${what}`, () => {
    const answer = read(lines, { quality });
    assert.deepEqual([answer.items, answer.cause], [[], cause]);
  });
}

test('reads a menu that mentions tax and cash, even on a dim photo', () => {
  const { items, cause } = read(`${MENU}\n_ Prices include 8% sales tax\n_ Cash only`, {
    quality: { dark: true },
  });
  assert.deepEqual([items.length, cause], [3, null]);
});

test('reads a dated menu whose prices happen to add up', () => {
  const menu = '> 09/04/2031 11:30 - 14:00\nSoup @ 4.00\nSalad @ 5.00\nThe Big One @ 9.00';
  assert.equal(read(menu).cause, null);
});

test('reads a close-up of one dish', () => {
  assert.deepEqual(fields('Chicken Satay @ $9.50\n> with peanut sauce', 'name', 'description'), [
    ['Chicken Satay', 'with peanut sauce'],
  ]);
});

for (const ornament of ['V ', '1,', '(a ', '. ', 'A,', '/米']) {
  test(`gets past a border that was read as "${ornament.repeat(3)}"`, () => {
    const border = line(`${ornament.repeat(150)}xyz`, 20, 800, { size: 4 });
    assert.deepEqual(
      fields([...column(MENU), border], 'name').filter((name) => MENU.includes(name)),
      ['Baklava', 'Apple Pie', 'Cheesecake'],
    );
  });
}

test('gives well-formed items whatever else is on the page', () => {
  const scrap = fc.oneof(
    fc.string({ unit: 'grapheme', minLength: 1, maxLength: 8 }),
    fc.constantFrom(
      'constructor',
      '__proto__',
      '(',
      ')',
      'A,C',
      '12',
      '$',
      '...',
      '米',
      'حمص',
      'rice',
      '5 kcal',
      'Small',
    ),
  );
  const anyLine = fc
    .tuple(
      fc.array(scrap, { minLength: 1, maxLength: 5 }),
      fc.nat(900),
      fc.nat(600),
      fc.integer({ min: 4, max: 60 }),
      fc.boolean(),
    )
    .map(([scraps, x, y, size, vertical]) =>
      line(`${scraps.join(' ')}.`, x, y, { size, vertical }),
    );
  fc.assert(
    fc.property(fc.array(anyLine, { maxLength: 20 }), (lines) => {
      const { items, cause } = read([...column(MENU), ...lines]);
      assert.equal(items.length === 0, cause !== null);
      for (const item of items) lineSchema.parse({ ...item, id: 'line' });
    }),
    { seed: 1, numRuns: 300 },
  );
});
