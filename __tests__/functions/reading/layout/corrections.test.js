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
import { column, pageOf, vocabulary } from './pages.js';

const OTHER = { field: 'other' };
const TRAILS = { field: 'description', parent: 'before' };

/** The dishes, had a wavering model given these roles, and taken all else for names. */
function entriesAfter(source, roles) {
  const pieces = surveyPage(pageOf(column(source)), vocabulary);
  for (const piece of pieces) {
    const role = roles[piece.text] ?? NAME;
    Object.assign(piece, { role, oddsOf: (field) => (field === role.field ? 0.76 : 0.24) });
  }
  correctRoles(pieces);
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
