import assert from 'node:assert/strict';
import { test } from 'node:test';
import { correctRoles } from '../../../../functions/reading/layout/corrections.js';
import { gatherEntries, nameOf } from '../../../../functions/reading/layout/entries.js';
import { placeInSections } from '../../../../functions/reading/layout/sections.js';
import {
  DESCRIBES,
  HEADING,
  NAME,
  NAME_GOES_ON,
  NAME_WRAPS,
  surveyPage,
} from '../../../../functions/reading/layout/survey.js';
import { column, line, pageOf, vocabulary } from './pages.js';

const OTHER = { field: 'other' };
const SECOND_NAME = { field: 'otherName', parent: 'above' };
const TRAILS = { field: 'description', parent: 'before' };

/** The dishes, had a wavering model given these roles, and taken all else for names. */
function entriesAfter(source, roles) {
  const pieces = surveyPage(
    pageOf(typeof source === 'string' ? column(source) : source),
    vocabulary,
  );
  for (const piece of pieces) {
    const role = roles[piece.text] ?? NAME;
    Object.assign(piece, { role, oddsOf: (field) => (field === role.field ? 0.76 : 0.24) });
  }
  correctRoles(pieces, vocabulary);
  return placeInSections(gatherEntries(pieces), pieces).entries;
}

const PARTS = ['Ham, cheese', 'Tuna, onion', 'Beef, pepper', 'Lamb, mint'];

for (const [what, source, roles, names] of [
  [
    'priced foods on one line are two dishes',
    'coleslaw $3, onion rings $5',
    { ', onion rings': TRAILS },
    ['coleslaw', ', onion rings'],
  ],
  [
    'a tick box starts a dish',
    '宫保鸡丁 □麻婆豆腐',
    { '□麻婆豆腐': NAME_GOES_ON },
    ['宫保鸡丁', '□麻婆豆腐'],
  ],
  [
    'a name does not end in "with"',
    'Apple Pie with\nCustard @ $6\nBrownie @ $5',
    {},
    ['Apple Pie with Custard', 'Brownie'],
  ],
  [
    'a name does not start with "or"',
    'HAM OMELETTE\n+ OR FRITTATA @ $9\nPANCAKES @ $7',
    {},
    ['HAM OMELETTE OR FRITTATA', 'PANCAKES'],
  ],
  [
    'the second line of an add-on is no dish',
    'Add Grated Cheddar\n+ Cheese @ $1\nLasagna @ $9',
    { 'Add Grated Cheddar': OTHER, Cheese: NAME_WRAPS },
    ['Lasagna'],
  ],
  [
    'a line in the type of the descriptions is one',
    [...PARTS, 'Pork, apple'].map((parts) => `Panini @ $8\n> ${parts}`).join('\n'),
    Object.fromEntries(PARTS.map((parts) => [parts, DESCRIBES])),
    Array(5).fill('Panini'),
  ],
  [
    'a line in the type of the names is one',
    'Lasagna\nPaella\nGoulash\nMoussaka\nRisotto\nRamen',
    { Goulash: DESCRIBES },
    ['Lasagna', 'Paella', 'Goulash', 'Moussaka', 'Risotto', 'Ramen'],
  ],
  [
    'the next number starts a dish',
    '1. Lasagna\n2. Paella\n> with squid\n3. Goulash',
    { 'with squid': DESCRIBES, Goulash: DESCRIBES },
    ['Lasagna', 'Paella', 'Goulash'],
  ],
  [
    'a way of cooking is no whole name',
    'GRILLED scallops @ $9',
    { scallops: TRAILS },
    ['GRILLED scallops'],
  ],
  [
    'a sentence under a name describes it',
    'Goulash @ $9\n+ Slowly stewed beef in sour cream.',
    {},
    ['Goulash'],
  ],
  [
    'a list of parts under a priced name describes it',
    '咖喱鸡饭 @ 25元\n+ 鸡肉+土豆+鸡蛋+米饭',
    {},
    ['咖喱鸡饭'],
  ],
  [
    'a line in the type and language of the last name is no translation',
    'Onion Soup\n> with bread\nApple Pie\n> with cream',
    { 'with bread': DESCRIBES, 'with cream': DESCRIBES, 'Apple Pie': SECOND_NAME },
    ['Onion Soup', 'Apple Pie'],
  ],
  ['a known name may too', 'Crème\n+ brûlée @ $6\nTiramisu @ $6', {}, ['Crème brûlée', 'Tiramisu']],
  [
    'a note in the type of the dishes is none',
    'All mains come with rice\nGoulash @ $9',
    {},
    ['Goulash'],
  ],
  ['a word may break over two lines', 'チーズハンバー\n+ グ', {}, ['チーズハンバー グ']],
]) {
  test(`whatever the model says, ${what}`, () => {
    assert.deepEqual(entriesAfter(source, roles).map(nameOf), names);
  });
}

test('a heading and its note hold under each of its sub-headings', () => {
  const entries = entriesAfter(
    '# Satay\n> with peanut sauce\nLand\n> Beef @ $9\n> Lamb @ $9\nSea\n> Squid @ $9\n> Prawn @ $9',
    { Satay: HEADING, Land: HEADING, Sea: HEADING, 'with peanut sauce': { field: 'note' } },
  );
  assert.deepEqual(
    entries.map(({ section }) => section.pieces.map(({ text }) => text).join(', ')),
    ['Land', 'Land', 'Sea', 'Sea'].map((own) => `Satay, with peanut sauce, ${own}`),
  );
});

test('a title that names a food heads the dishes under it', () => {
  const [{ section }] = entriesAfter('# Pasta\nMushroom Cream @ $9\nRagu @ $9', { Pasta: OTHER });
  assert.equal(section.pieces[0].text, 'Pasta');
});

test('three whole dishes in a row are no wrapped name', () => {
  const dishes = ['Fish and chips', 'lasagna', 'moussaka'];
  const entries = entriesAfter(dishes.join('\n+ '), { lasagna: NAME_WRAPS, moussaka: NAME_WRAPS });
  assert.deepEqual(entries.map(nameOf), dishes);
});

test('a bracket level with a name does not go on the bracket over it', () => {
  const entries = entriesAfter('Goulash @ (with bread)\nSatay @ (with peanuts)', {
    '(with bread)': TRAILS,
    '(with peanuts)': DESCRIBES,
  });
  assert.deepEqual(
    entries.map(({ pieces }) => pieces.at(-1).text),
    ['(with bread)', '(with peanuts)'],
  );
});

const textsOf = (entries) => entries.map(({ pieces }) => pieces.map(({ text }) => text).join(' '));

test('a centred description stays with a short name that its first words reach past', () => {
  const [first, second] = [
    'Beef with onions and paprika in gravy',
    'Peanuts - chicken and cucumber',
  ];
  const lines = column(`Goulash\n> ${first}\nSatay\n> ${second}`, { align: 0.5 });
  const roles = { [first]: DESCRIBES, Peanuts: DESCRIBES, '- chicken and cucumber': TRAILS };
  assert.deepEqual(textsOf(entriesAfter(lines, roles)), [`Goulash ${first}`, `Satay ${second}`]);
});

test('a description does not run on into the next column', () => {
  const lines = [
    ...column('Goulash\n> beef and onions'),
    ...column('Satay\n> with peanuts', { x: 300 }),
  ];
  const roles = { 'beef and onions': DESCRIBES, 'with peanuts': TRAILS };
  assert.deepEqual(textsOf(entriesAfter(lines, roles)), [
    'Goulash beef and onions',
    'Satay with peanuts',
  ]);
});

test('a name wraps beside its description in a table', () => {
  const lines = [...column('Roast\n+ Chicken'), line('with gravy', 400, 124, { size: 16 })];
  const entries = entriesAfter(lines, { Chicken: NAME_WRAPS, 'with gravy': TRAILS });
  assert.deepEqual(entries.map(nameOf), ['Roast Chicken']);
});

test('in a table, a description level with a name is that dish’s', () => {
  const roles = { 'with bread': TRAILS, 'with peanuts': DESCRIBES };
  assert.deepEqual(textsOf(entriesAfter('Goulash @ with bread\nSatay @ with peanuts', roles)), [
    'Goulash with bread',
    'Satay with peanuts',
  ]);
});
