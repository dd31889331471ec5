import assert from 'node:assert/strict';
import { test } from 'node:test';
import { knowledge } from '../../knowledge/lines.js';
import { fields, column, line, read } from './pages.js';

const MENUS = {
  en: [
    'Mains',
    'Grilled Chicken',
    'Tomato Soup @ 6.50\n> with bread and butter\nApple Pie @ 5.50\n> with whipped cream',
  ],
  de: [
    'Hauptgerichte',
    'Schweinebraten',
    'Gemischter Salat @ 6,50\n> mit Gurke und Zwiebeln\nApfelstrudel @ 5,50\n> mit Sahne',
  ],
  cs: [
    'Hlavní jídla',
    'Hovězí guláš',
    'Smažený sýr @ 165 Kč\n> brambory a okurka\nKuřecí řízek @ 175 Kč\n> hranolky',
  ],
  ko: ['식사류', '김치찌개', '비빔밥 @ 9,000원\n불고기 @ 12,000원'],
};

/** The first dish of a small menu, with `tail` after its name and `rest` under the menu. */
function marked(lang, tail, rest = '') {
  const [heading, name, others] = MENUS[lang];
  const { items } = read(
    column(`# ${heading}\n${name}${tail} @ 12.50\n${others}\n${rest}`, { width: 900 }),
  );
  assert.equal(items.length, 3);
  const codes = new Set(items[0].printed.map(({ code, term }) => term ?? code));
  return { ...items[0], plainName: name, codes: [...codes].sort().join(' ') };
}

for (const [lang, tail, legend, codes] of [
  ['de', ' A, C, G', '', 'dairy egg gluten'],
  ['de', ' (a,c,g)', '', 'dairy egg gluten'],
  ['de', ' A.c,G', '', 'dairy egg gluten'],
  ['de', 'A,G', '', 'dairy gluten'],
  ['de', ' A, Ç, G', '', 'dairy egg gluten'],
  ['de', ' A C G', '', 'dairy egg gluten'],
  ['de', ' (ACG)', '', 'dairy egg gluten'],
  ['de', ' A-C-G', '', 'dairy egg gluten'],
  ['de', ' (A; C; G)', '', 'dairy egg gluten'],
  ['de', ' A-B', '_ A = Eier, B = Erdnüsse, C = Milch', 'egg peanuts'],
  ['de', ' (A1, H3)', '', 'gluten treeNuts'],
  ['de', ' (N)', '', 'sesame shellfish'],
  ['de', ' (A, B)', '_ A = Eier, B = Erdnüsse, C = Milch', 'egg peanuts'],
  ['de', ' (A, B)', '_ Eier (A), Erdnüsse (B), Milch (C)', 'egg peanuts'],
  ['de', ' (1, 2, G)', '_ 1 Farbstoff, 2 Konservierungsstoff, G Milch, A Gluten', 'dairy'],
  ['de', ' (A, E)', '_ A Gluten, C Eier, E Xqzvw, G Milch', 'gluten peanuts'],
  ['de', ' G', '_ A Gluten, C Eier, G Milch', 'dairy'],
  ['cs', ' (1, 3, 7)', '', 'dairy egg gluten'],
  ['cs', ' 1,3,7', '', 'dairy egg gluten'],
  ['cs', ' (1-3-7)', '', 'dairy egg gluten'],
  ['cs', ' 1-3-7', '', 'dairy egg gluten'],
  ['cs', ' Alergeny: 3-7', '', 'dairy egg'],
  ['cs', ' A1, A3, A11', '', 'egg gluten sesame'],
  ['cs', ' 1a,9,10', '', 'celery gluten mustard'],
  ['cs', ' A: 1,7', '', 'dairy gluten'],
  ['cs', ' (7)', '', 'dairy'],
  ['cs', '¹,⁷', '', 'dairy gluten'],
  ['ko', ' (1.5.6)', '', 'egg gluten soy'],
  ['ko', ' ①⑤', '', 'egg soy'],
  ['en', ' (G, D)', '', 'dairy gluten'],
  ['en', ' (N)', '', 'peanuts treeNuts'],
  ['en', ' (S)', '_ S = Sesame', 'sesame'],
  ['en', ' (S)', '_ S = contains sesame, gluten free options available', 'sesame'],
  ['en', ' (GF, CN)', '', 'peanuts treeNuts'],
  ['en', ' (2, 3)', '_ Allergens\n> 1 Milk\n> 2 Peanuts\n> 3 Fish\n> 4 Soy', 'fish peanuts'],
]) {
  test(`reads "${tail.trim()}" on a menu in ${lang} ${legend ? `by "${legend.slice(2, 30).split('\n')[0]}"` : 'with no legend'}`, () => {
    const item = marked(lang, tail, legend);
    assert.deepEqual([item.name, item.codes], [item.plainName, codes]);
  });
}

test('flags both readings of Austrian letters on an English menu', () => {
  const { codes } = marked('en', ' (A, G)');
  assert.equal(codes, 'dairy gluten');
});

for (const [tail, legend, claims] of [
  [' (GF)', '', ['glutenFree']],
  [' V GF', '', ['vegetarian', 'glutenFree']],
  [' (ve, df)', '', ['vegan', 'dairyFree']],
  [' (VG)', '', ['vegetarian']],
  [' (VG)', '_ VG = Vegan', ['vegan']],
  [' (G)', '_ G = gluten free', ['glutenFree']],
  [' (GF*)', '', []],
]) {
  test(`takes "${tail.trim()}" ${legend.slice(2)} to claim ${claims.join(' and ') || 'nothing'}`, () => {
    const item = marked('en', tail, legend);
    assert.deepEqual([item.name, item.claims, item.codes], [item.plainName, claims, '']);
  });
}

test('keeps a legend\'s "may contain"', () => {
  const { printed } = marked('en', ' (P)', '_ P = may contain peanuts');
  assert.deepEqual(printed, [{ code: 'peanuts', mark: 'P', mayContain: true }]);
});

for (const [mark, legend, code] of [
  ['GF', 'GF = gluten free on request', 'gluten'],
  ['GF', 'GF - can be made gluten free', 'gluten'],
  ['GF', 'Dishes marked GF can be prepared without gluten', 'gluten'],
  ['GF', '(GF) gluten free with modifications', 'gluten'],
  ['GF', 'GF = auf Wunsch glutenfrei', 'gluten'],
  ['P', 'P = not peanut free', 'peanuts'],
]) {
  test(`takes "${legend}" for a warning, and no claim`, () => {
    const { printed, claims } = marked('en', ` (${mark})`, `_ ${legend}`);
    assert.deepEqual([printed, claims], [[{ code, mark, mayContain: true }], []]);
  });
}

test('takes no count, price or size for a mark', () => {
  assert.equal(marked('en', ' (6)').codes, '');
  assert.equal(marked('de', ' 7,10').codes, '');
  assert.equal(marked('en', ' (S, M, L)').codes, '');
});

test('gives marks on a line of their own to the dish over them', () => {
  const { items } = read(
    '# Suppen\nGulaschsuppe @ 6,50\n> mit Brot\n> (A, L)\nTomatensuppe @ 5,50\n> mit Sahne\n> (G)',
  );
  assert.deepEqual(
    items.map(({ printed }) => [...new Set(printed.map(({ mark }) => mark))]),
    [['A', 'L'], ['G']],
  );
});

test('gives marks in front of a name to that dish', () => {
  const { items } = read('# Mains\nLasagna @ 12\n(GF) Grilled Salmon @ 16\nCheeseburger @ 13');
  assert.deepEqual(
    items.map(({ name, claims }) => [name, ...claims]),
    [['Lasagna'], ['Grilled Salmon', 'glutenFree'], ['Cheeseburger']],
  );
});

for (const description of [
  '1 egg, 2 shrimp, 3 walnuts',
  'pomodoro e mozzarella o gamberi a noci',
]) {
  test(`does not take "${description}" for a legend`, () => {
    const { items } = read(
      `# Salads\nHouse Salad @ 9\n> ${description}\nGreek Salad @ 8\n> feta, olives`,
    );
    assert.equal(items[0].description, description);
  });
}

test('reads the letters of a legend in smudged brackets', () => {
  const { items } = read(
    '# Mains\nLasagna @ 12\n> beef, tomato (de)g)\nPaella @ 16\n> rice, saffron\n_ d = dairy, e = egg, g = gluten',
  );
  assert.deepEqual(items[0].printed.map(({ code }) => code).sort(), ['dairy', 'egg', 'gluten']);
});

test('does not pass over a mark that nothing explains', () => {
  assert.equal(marked('de', ' (A, X)').partial, true);
  assert.equal(marked('de', ' (A, G)').partial, false);
});

test('does not take numbered dishes for a legend', () => {
  const names = ['Shrimp', 'Salmon', 'Tofu', 'Egg', 'Cheese', 'Peanuts'];
  const { items } = read(
    `# Snacks\n${names.map((name, i) => `${i + 1}. ${name} @ ${i + 6}`).join('\n')}`,
  );
  assert.deepEqual(
    items.map(({ name }) => name),
    names,
  );
});

for (const [tail, kcal] of [
  [' 540 kcal', 540],
  [' (1,120 Cal)', 1120],
  [' 400-600 cal', 500],
  [' Calories: 320', 320],
  [' 2259 kJ / 540 kcal', 540],
  ['', null],
]) {
  test(`reads the energy "${tail.trim()}"`, () => {
    const item = marked('en', tail);
    assert.deepEqual([item.name, item.printedKcal], [item.plainName, kcal]);
  });
}

test('icons that were read as letters do not pass for codes', () => {
  const key = ['Fish', 'Peanuts', 'Dairy', 'Eggs', 'Soy', 'Gluten', 'Sesame'].map((name, i) =>
    line(name, 100 + 180 * i, 800, { size: 14, weight: 0.11 }),
  );
  const { items } = read([
    ...column(`# Mains\nGrilled Chicken L O @ 12.50\n${MENUS.en[2]}`),
    ...key,
  ]);
  assert.deepEqual([items[0].name, items[0].partial], ['Grilled Chicken', true]);
});

test('where most marks are too small to read, a dish that shows none is not vouched for', () => {
  const smudged = ['Lasagna', 'Fish Pie', 'Beef Stew', 'Crab Cakes', 'Onion Soup'].map(
    (name, i) => `${name} @ ${i + 9}.50\n> with a green salad (de)g)`,
  );
  const key = '_ (d) contains dairy (e) contains egg (g) contains gluten';
  const { items } = read(['# Mains', ...smudged, MENUS.en[2], key].join('\n'));
  assert.deepEqual([items.at(-1).name, items.at(-1).unreadMarks], ['Apple Pie', true]);
});

test('numbered dishes without spaces are no legend', () => {
  const names = [
    '海老フライ',
    '味噌ラーメン',
    'チーズケーキ',
    '焼き魚定食',
    'だし巻き玉子',
    '揚げ出し豆腐',
    'ごま団子',
    'かに玉丼',
  ];
  assert.deepEqual(fields(names.map((name, i) => `${i + 1}. ${name}`).join('\n'), 'name'), names);
});

for (const joiner of ['-', '/', ' ', '|']) {
  test(`two numbers joined by "${joiner}" are codes only on a page that lists codes so`, () => {
    const codesBeside = (other) =>
      read(
        column(
          `# Hlavní jídla\nHovězí guláš 3${joiner}7 @ 185 Kč\nSmažený sýr ${other} @ 165 Kč\nKuřecí řízek @ 175 Kč`,
          { width: 900 },
        ),
      ).items[0].printed.map(({ code }) => code);
    assert.deepEqual(codesBeside([1, 3, 7].join(joiner)), ['egg', 'dairy']);
    assert.deepEqual(codesBeside(''), []);
  });
}

test('marks in square brackets count on a line of their own', () => {
  const { items } = read(
    column('# Mains\nGrilled Chicken @ 12.50\n> [D][E]\nTomato Soup @ 6.50\nApple Pie @ 5.50'),
  );
  assert.deepEqual(
    items[0].printed.map(({ code }) => code),
    ['dairy', 'egg'],
  );
});

test('a dollar sign that was read as an S makes no mark', () => {
  const { items } = read(
    column('# Mains\nGrilled Chicken S9\nTomato Soup (G, D) S6.5\nApple Pie $5'),
  );
  assert.equal(items[0].name, 'Grilled Chicken');
  assert.deepEqual(items[0].printed, []);
});

for (const [note, description, keepsGluten] of [
  ['', 'with rice. Not GF', true],
  ['', 'with rice. Can be made GF', true],
  ['', 'with rice. GF +2', true],
  ['', 'with rice (gluten free +$2)', true],
  ['\n> Gluten free +2.00', 'with rice', true],
  ['\n> Regular 12 Gluten free 14', 'with rice', true],
  ['\n> Most dishes are gluten free', 'with rice', true],
  ['\n> * indicates gluten free', 'with rice', true],
  ['', 'with rice GF', false],
  ['', 'with rice. Gluten free', false],
]) {
  test(`"${note.slice(3) || description}" ${keepsGluten ? 'is no claim' : 'is a claim'}`, () => {
    const source = `# Mains${note}\nChicken Teriyaki @ 12.50\n> ${description}\n${MENUS.en[2]}`;
    const [item] = read(column(source, { width: 1000 })).items;
    const { allergens } = knowledge.describe(item);
    const isFlagged = ({ code, confidence }) => code === 'gluten' && confidence !== 'low';
    assert.equal(allergens.some(isFlagged), keepsGluten);
  });
}
