import assert from 'node:assert/strict';
import { test } from 'node:test';
import { column, fields, line, read } from './pages.js';

const BILINGUAL = [
  ['宫保鸡丁', 'Kung Pao Chicken'],
  ['麻婆豆腐', 'Mapo Tofu'],
  ['蛋炒饭', 'Egg Fried Rice'],
  ['酸辣汤', 'Hot and Sour Soup'],
];

test('reads a bilingual line as one dish', () => {
  const lines = BILINGUAL.map((names) => `${names.join(' ')} @ 28元`).join('\n');
  assert.deepEqual(fields(lines, 'name', 'otherName'), BILINGUAL);
});

test('reads a translation under a name as the same dish', () => {
  const { items } = read(BILINGUAL.map(([name, other]) => `${name} @ 28元\n> ${other}`).join('\n'));
  assert.deepEqual(
    items.map((item) => [item.name, item.otherName || item.description]),
    BILINGUAL,
  );
});

const SPACED = ['红烧肉', '蛋炒饭', '酸辣汤', '小笼包'];
const spacedPrices = SPACED.map((_, row) => line('18元', 400, 100 + 40 * row));

test('joins widely spaced characters', () => {
  const cells = SPACED.flatMap((name, row) =>
    [...name].map((cell, i) => line(cell, 100 + 70 * i, 100 + 40 * row)),
  );
  assert.deepEqual(fields([...cells, ...spacedPrices], 'name'), SPACED);
});

test('regroups widely spaced characters that were read down their columns', () => {
  const columns = [0, 1, 2].map((i) =>
    line(SPACED.map((name) => name[i]).join(' '), 100 + 70 * i, 98, { vertical: true }),
  );
  assert.deepEqual(fields([...columns, ...spacedPrices], 'name'), SPACED);
});

test('reads vertical names from the right, without their prices', () => {
  const names = ['焼き鳥', '枝豆', '親子丼', '味噌汁'];
  const lines = names.flatMap((name, i) => [
    line(name, 800 - 60 * i, 100, { vertical: true }),
    line('五〇〇円', 800 - 60 * i, 340, { vertical: true }),
  ]);
  assert.deepEqual(fields(lines, 'name'), names);
});

test('joins the fragments of a vertical name', () => {
  const names = ['海老フライ', '鯖の塩焼き', 'きつねうどん'];
  const lines = names.flatMap((name, i) => [
    line(name[0], 799 - 60 * i, 100),
    line(name.slice(1), 800 - 60 * i, 128, { vertical: true }),
    line('680', 800 - 60 * i, 400, { vertical: true }),
  ]);
  assert.deepEqual(fields(lines, 'name'), names);
});

test('parts dishes of one kind that share a line', () => {
  const names = fields('牛丼 / 親子丼 / 天丼 @ 800円\n焼きそば @ 700円\n味噌汁 @ 200円', 'name');
  assert.deepEqual(names, ['牛丼', '親子丼', '天丼', '焼きそば', '味噌汁']);
});

test('reads a right-to-left page from its right column', () => {
  const lines = [
    ...column('# المقبلات\nحمص @ 12\n> مع طحينة وزيت زيتون\nفلافل @ 10\n> مع خبز ومخلل', {
      x: 860,
      rtl: true,
    }),
    ...column('# المشاوي\nشيش طاووق @ 30\n> مع أرز وثوم\nكباب @ 32\n> مع بصل وطماطم', {
      rtl: true,
    }),
  ];
  assert.deepEqual(fields(lines, 'section', 'name', 'description'), [
    ['المقبلات', 'حمص', 'مع طحينة وزيت زيتون'],
    ['المقبلات', 'فلافل', 'مع خبز ومخلل'],
    ['المشاوي', 'شيش طاووق', 'مع أرز وثوم'],
    ['المشاوي', 'كباب', 'مع بصل وطماطم'],
  ]);
});

test('parts a Japanese name from the Chinese one beside it', () => {
  const names = [
    ['鶏の唐揚げ', '炸鸡'],
    ['チャーハン', '炒饭'],
    ['焼き餃子', '煎饺'],
    ['焼きそば', '炒面'],
  ];
  const menu = names.map((both, i) => `${both.join(' ')} @ ${i + 5}80円`).join('\n');
  assert.deepEqual(fields(menu, 'name', 'otherName'), names);
});
