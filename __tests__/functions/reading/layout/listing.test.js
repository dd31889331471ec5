import assert from 'node:assert/strict';
import { test } from 'node:test';
import { column, fields, line, read } from './pages.js';

const MAINS = ['Lasagna', 'Paella', 'Sirloin Steak'];
const MENU = `# Mains\n${MAINS.map((name) => `${name} @ $14`).join('\n')}`;

const readWith = (confidence, lines, text = '') =>
  lines.map((each) => (each.text.includes(text) ? { ...each, confidence } : each));

for (const stray of [
  'Medium Rare\nWell Done',
  'Small Bowl @ $4\nLarge Bowl @ $6',
  '6pcs/12pcs @ $9',
  'Closed on Monday',
  'Spice Level',
  'Our Beef Is Grilled Fresh Every Day!',
]) {
  test(`does not list "${stray.split(/ @|\n/)[0]}", though it is printed like a dish`, () => {
    assert.deepEqual(fields(`${MENU}\n${stray}`, 'name'), MAINS);
  });
}

test('gives a choice of sauces to the dishes of its section', () => {
  const items = fields(
    `${MENU}\nChoose Your Sauce\n> peanut, teriyaki or garlic butter`,
    'name',
    'note',
  );
  assert.deepEqual(
    items,
    MAINS.map((name) => [name, 'Choose Your Sauce peanut, teriyaki or garlic butter']),
  );
});

test('lists a title with nothing but options under it as the dish', () => {
  const items = fields(
    `${MENU}\n# Taco Platter\nChoose Your Filling\n> shrimp, chicken or beans`,
    'name',
    'description',
  );
  assert.deepEqual(items.at(-1), ['Taco Platter', 'Choose Your Filling shrimp, chicken or beans']);
});

test('a variant holds all that the dish over it does', () => {
  const items = fields(
    '# Starters\nGarlic Bread @ $4\n> sesame loaf, butter\nWith Cheese @ $5\nOlives @ $3',
    'name',
    'description',
  );
  assert.deepEqual(items[1], ['With Cheese', 'Garlic Bread, sesame loaf, butter']);
});

for (const [confidence, names] of [
  [0.6, MAINS],
  [0.97, [...MAINS, 'Zrblt Qvux']],
]) {
  test(`lists ${names.length} dishes when an unknown fourth is read with confidence ${confidence}`, () => {
    const lines = readWith(confidence, column(`${MENU}\nZrblt Qvux @ $9`), 'Zrblt');
    assert.deepEqual(fields(lines, 'name'), names);
  });
}

test('marks a dish with a barely legible line as partial', () => {
  const lines = readWith(0.7, column(`${MENU}\n> with rice and qvxzt`), 'qvxzt');
  assert.deepEqual(fields(lines, 'partial'), [false, false, true]);
});

test('asks for a retake when most of a menu is illegible', () => {
  assert.equal(read(readWith(0.55, column(MENU))).cause, 'blurred');
});

const captions = (names) =>
  names.map((name, i) => line(name, 100 + 180 * i, 800, { size: 14, weight: 0.11 }));

for (const [what, names, partial] of [
  [
    'a key to allergen icons',
    ['Fish', 'Peanuts', 'Dairy', 'Eggs', 'Soy', 'Gluten', 'Sesame'],
    true,
  ],
  ['a row of toppings', ['Tuna', 'Peanuts', 'Cheese', 'Eggs', 'Tofu', 'Croutons', 'Sesame'], false],
]) {
  test(`${what} makes ${partial ? 'every' : 'no'} dish partial`, () => {
    const { items } = read([...column(MENU), ...captions(names)]);
    const mains = items.filter(({ name }) => MAINS.includes(name));
    assert.deepEqual(
      mains.map((item) => item.partial),
      [partial, partial, partial],
    );
  });
}

const codesOf = (source) =>
  read(source).items.map(({ printed }) => printed.map(({ code }) => code).sort());

test('a dish that can be made gluten-free may contain gluten', () => {
  const [{ printed, claims }] = read(MENU.replace('Lasagna', 'Fried Halibut (GFA)')).items;
  assert.deepEqual([printed, claims], [[{ code: 'gluten', mark: 'GFA', mayContain: true }], []]);
});

const KEY = '_ W contains gluten / k contains fish / Y contains egg';

test('reads a key that says "contains"', () => {
  assert.deepEqual(codesOf(`${MENU.replace('Paella', 'Paella (K, Y)')}\n${KEY}`), [
    [],
    ['egg', 'fish'],
    [],
  ]);
});

test('reads marks whose brackets ran together, and doubts them', () => {
  const source = `${MENU}\n> with pepper sauce (wk)ay)\n${KEY}`;
  assert.deepEqual(codesOf(source).at(-1), ['egg', 'fish', 'gluten']);
  assert.deepEqual(fields(source, 'partial'), [false, false, true]);
});

test('keeps the food that a slogan names as a note', () => {
  const slogan = 'We Fry It All In Peanut Oil!';
  assert.deepEqual(fields(`${MENU}\n${slogan}`, 'note'), [slogan, slogan, slogan]);
});

test('gives the marks of a size to the dish over it', () => {
  assert.deepEqual(codesOf(`${MENU}\nSmall (K, Y) @ $9\nLarge (K, Y) @ $12\n${KEY}`), [
    [],
    [],
    ['egg', 'fish'],
  ]);
});

test('lists an unknown title over priced sizes as the dish', () => {
  assert.deepEqual(fields(`${MENU}\n# Zorblat\nSmall @ $4\nLarge @ $6`, 'name'), [
    ...MAINS,
    'Zorblat',
  ]);
});

for (const [source, names] of [
  ['Broccoli @ $4\nSpinach @ $4\nCarrots @ $3', ['Broccoli', 'Spinach', 'Carrots']],
  ['Lasagna @ $9\nAdd bacon @ $2\nPaella @ $9', ['Lasagna', 'Paella']],
  ['# Sides\nBroccoli\n+ Spinach\n+ Carrots\n+ Peas', ['Broccoli', 'Spinach', 'Carrots', 'Peas']],
  [
    'Set A: Chicken Rice @ $9\nSet B: Beef Noodles @ $9',
    ['Set A: Chicken Rice', 'Set B: Beef Noodles'],
  ],
  [`${MENU}\nServed With Our Own Corn Bread`, MAINS],
]) {
  test(`finds just ${names.join(', ')} in their list`, () => {
    assert.deepEqual(fields(source, 'name'), names);
  });
}

test('parts names from translations in the same type', () => {
  const pairs = [
    ['Mercimek Çorbası', 'Lentil Soup'],
    ['Izgara Köfte', 'Grilled Meatballs'],
    ['Çoban Salatası', 'Tomato Salad'],
    ['Sütlaç', 'Rice Pudding'],
  ];
  const menu = pairs.map((pair) => `${pair.join(' ')} @ 90 TL`).join('\n');
  assert.deepEqual(fields(menu, 'name', 'otherName'), pairs);
});

test('ends a name before "served"', () => {
  const [first] = fields('Goulash served with dumplings @ $9\nPaella @ $9', 'name', 'description');
  assert.deepEqual(first, ['Goulash', 'served with dumplings']);
});

test('takes old-style figures that were read as letters for a price', () => {
  assert.deepEqual(fields('Борщ 44О руб\nПельмени 8I0 руб\nБлины 12,0о', 'name'), [
    'Борщ',
    'Пельмени',
    'Блины',
  ]);
});

test('an unsure dish leaves the others on its line whole', () => {
  assert.deepEqual(fields('牛丼 / 親子丼? / 天丼 @ 800円', 'partial'), [false, true, false]);
});
