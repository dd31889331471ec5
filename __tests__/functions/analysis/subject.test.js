import assert from 'node:assert/strict';
import { test } from 'node:test';
import { knowledge } from '../../../functions/analysis/lines.js';
import { findSubject } from '../../../functions/analysis/subject.js';
import { printedPage } from './printedPage.js';

const DISHES = ['pizza', 'lasagna', 'salad'];

/** `texts` stand far apart on the page. Without `looksLike`, loading the picture model fails the test. */
function subjectOf({ texts = [], items = [], cause = 'notAMenu', looksLike, produce = [] }) {
  const page = printedPage(...texts.map((text, i) => [text, 300, 300 * i, 20]));
  const recogniser = async () => {
    assert.ok(looksLike, 'the picture model was loaded');
    return {
      scene: async () => ({ kind: looksLike, dishes: DISHES }),
      produce: async () => produce,
    };
  };
  const menu = { items, cause: items.length > 0 ? null : cause };
  return findSubject({ page, menu }, { vocabulary: knowledge().vocabulary, recogniser });
}

const listed = (names, description = '') => names.map((name) => ({ name, description }));
const THREE = ['Hummus', 'Falafel', 'Baklava'];
const BRANDS = ['Zyxco', 'Qwibbex'];
const COOKED = ['Pad thai', 'Fried rice', 'Green curry', 'Tom yum', 'Satay', 'Spring rolls'];
const LONG = [...THREE, ...THREE, ...THREE, ...THREE];

const CASES = {
  'a priced menu needs no picture model': [
    { texts: ['Hummus $6'], items: listed(['Hummus']) },
    'menu',
    ['Hummus'],
  ],
  'nor does a long one': [{ items: listed(LONG) }, 'menu', LONG],
  'nor one with descriptions': [{ items: listed(THREE, 'with bread') }, 'menu', THREE],
  'nor a stall’s list of cooked dishes': [{ items: listed(COOKED) }, 'menu', COOKED],
  'nor a receipt': [{ texts: ['Whole Milk 1 L'], cause: 'receipt' }, 'menu', []],
  'a short menu with pictures is a menu': [
    { texts: THREE, items: listed(THREE), looksLike: 'meal' },
    'menu',
    THREE,
  ],
  'a menu that gives weights is a menu': [
    { texts: THREE.map((name) => `${name} 200 g`), items: listed(THREE), looksLike: 'nothing' },
    'menu',
    THREE,
  ],
  'labels that pass for a list are a shelf by their looks': [
    { texts: THREE, items: listed(THREE), looksLike: 'shelf' },
    'shelf',
    THREE,
  ],
  'or by their small print': [
    { texts: [...THREE, 'Best before'], items: listed(THREE, 'with sesame'), looksLike: 'nothing' },
    'shelf',
    THREE,
  ],
  'one jar is a shelf': [
    { texts: ['Peanut Butter', '454 g'], looksLike: 'nothing' },
    'shelf',
    ['Peanut Butter'],
  ],
  'produce joins the labels, unless a label names it': [
    { texts: ['Orange Juice'], looksLike: 'shelf', produce: ['orange', 'tomato'] },
    'shelf',
    ['Orange Juice', 'tomato'],
  ],
  'an empty fridge gives nothing': [{ looksLike: 'shelf' }, 'menu', []],
  'nor does one with only brands in view': [
    { texts: BRANDS, items: listed(BRANDS), looksLike: 'shelf' },
    'menu',
    [],
  ],
  'a short menu of names that we do not know stays a menu': [
    { texts: BRANDS, items: listed(BRANDS), looksLike: 'nothing' },
    'menu',
    BRANDS,
  ],
  'a plate beside a printed napkin is a meal': [
    { texts: BRANDS, items: listed(BRANDS), looksLike: 'meal' },
    'meal',
    DISHES,
  ],
  'a shop sign gives nothing': [{ texts: ['Pizza'], looksLike: 'nothing' }, 'menu', []],
  'a plate is a meal': [{ cause: 'noText', looksLike: 'meal' }, 'meal', DISHES],
  'also with a bottle beside it': [
    { texts: ['Ketchup', 'Net wt 14 oz'], looksLike: 'meal' },
    'meal',
    DISHES,
  ],
};

for (const [title, [photo, expectedKind, names]] of Object.entries(CASES)) {
  test(title, async () => {
    const { kind, lines, cause } = await subjectOf(photo);
    assert.deepEqual([kind, lines.map(({ name }) => name)], [expectedKind, names]);
    assert.equal(cause, names.length > 0 ? null : (photo.cause ?? 'notAMenu'));
    for (const line of lines) assert.equal(Boolean(line.unconfirmed), kind !== 'menu');
  });
}
