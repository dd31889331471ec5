import assert from 'node:assert/strict';
import { test } from 'node:test';
import { applyEdit } from '@platelight/domain/lines';
import { groupsOfTerm, parseOtherAllergens } from '@platelight/domain/otherAllergens';
import { dishForTier } from '@platelight/domain/tier';
import { dish, found, rate } from './fixtures.js';

const LISTS = [
  [' Ginger ', ['Ginger']],
  [
    'mustard, Celery; kiwi and lupin\nsulphites',
    ['mustard', 'Celery', 'kiwi', 'lupin', 'sulphites'],
  ],
  ['Kiwi, KIWI,, kiwi.', ['Kiwi']],
  ['mustard, and celery & kiwi/mango', ['mustard', 'celery', 'kiwi', 'mango']],
  ['coriander, mandarin, orange', ['coriander', 'mandarin', 'orange']],
  ['Allergic to bell  pepper\r\n- kiwi allergy', ['bell pepper', 'kiwi']],
  ['そば、キウイ', ['そば', 'キウイ']],
  ['えび／かに･そば，卵', ['えび', 'かに', 'そば', '卵']],
  ['Senf und Sellerie, арахис и киви', ['Senf', 'Sellerie', 'арахис', 'киви']],
  [' , ', []],
  ['None', []],
  ['n/a', []],
];

for (const [typed, terms] of LISTS) {
  test(`the typed list ${JSON.stringify(typed)}`, () =>
    assert.deepEqual(parseOtherAllergens(typed), terms));
}

test('everyday words lead to their groups, and look-alikes do not', () => {
  const groups = [
    'MILK',
    'wheat',
    'Prawns',
    'cashew',
    'nuts',
    'seafood',
    'nutmeg',
    'eggplant',
    'constructor',
  ].map((term) => groupsOfTerm(term).join('+'));
  assert.deepEqual(groups, [
    'dairy',
    'gluten',
    'shellfish',
    'treeNuts',
    'peanuts+treeNuts',
    'shellfish+fish',
    '',
    '',
    '',
  ]);
});

test('a typed word of the nine warns on a scan that never heard of it', () => {
  assert.equal(
    rate({ allergens: [{ code: 'shellfish' }] }, { otherAllergens: 'prawns' }).label,
    'unsafe',
  );
});

test('a word that the server resolved to a group warns as that group', () => {
  const person = {
    otherAllergens: 'Erdnüsse',
    checkedOther: [{ term: 'erdnüsse', codes: ['peanuts'] }],
  };
  assert.equal(rate({ allergens: [{ code: 'peanuts' }] }, person).label, 'unsafe');
});

test('another typed allergen is "not checked" until the scan was checked for it', () => {
  const before = rate({}, { otherAllergens: 'Mustard' });
  assert.deepEqual([before.verdict.notChecked, before.band], [['Mustard'], 'neutral']);

  const checked = { otherAllergens: 'Mustard', checkedOther: [{ term: 'mustard', codes: [] }] };
  assert.equal(rate({}, checked).verdict.kind, 'clear');
  assert.equal(rate({ allergens: [{ code: 'other', term: 'mustard' }] }, checked).score, 0);
});

test('the free tier gets plain findings, a printed "may contain" among them', () => {
  const full = dish({
    allergens: [
      found('fish', 'med'),
      found('peanuts', 'low', 'printed'),
      found('soy', 'low', 'kitchen'),
    ],
  });
  const free = dishForTier(full, 'free');
  assert.deepEqual(free.allergens, [{ code: 'fish' }, { code: 'peanuts' }]);
  assert.deepEqual(free.notRuledOut, ['soy']);
  assert.deepEqual(dishForTier(free, 'free'), free);
  assert.equal(dishForTier(full, 'premium'), full);
});

test('correcting a name keeps the marks, and the doubt about a half-read description', () => {
  const line = {
    id: 'a',
    name: 'Bakl',
    description: 'with psahe',
    partial: true,
    printed: [{ code: 'gluten' }],
  };
  const correct = (fields) =>
    applyEdit([line], { put: [{ id: 'a', name: 'Baklava', ...fields }], remove: [] })[0];
  assert.deepEqual([correct().partial, correct().printed], [true, line.printed]);
  assert.equal(correct({ description: 'with psahe' }).partial, true);
  assert.equal(correct({ description: 'with pistachio' }).partial, false);
});

test('correcting a name does not vouch for marks that were not read', () => {
  const line = { id: 'a', name: 'Croquetas O@O', partial: true, unreadMarks: true };
  const [corrected] = applyEdit([line], { put: [{ id: 'a', name: 'Croquetas' }], remove: [] });
  assert.deepEqual([corrected.name, corrected.partial], ['Croquetas', true]);
});
