import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import { createCatalog } from '../../../functions/knowledge/catalog/catalog.js';
import { readFolder } from '../../../functions/knowledge/catalog/files.js';
import { factsOf } from './lines.js';

const DISHES = [
  'burger',
  'salad',
  'curry',
  'soup',
  'pizza',
  'cake',
  'latte',
  'pad thai',
  'tiramisu',
  'pho',
  'paella',
  'falafel',
];
const FOODS = {
  barley: 'gluten',
  peanuts: 'peanuts',
  walnuts: 'treeNuts',
  feta: 'dairy',
  egg: 'egg',
  tofu: 'soy',
  shrimp: 'shellfish',
  anchovy: 'fish',
  tahini: 'sesame',
};

const codesOf = (line, confidences) =>
  factsOf(`en: ${line}`)
    .allergens.filter(({ confidence }) => confidences.includes(confidence))
    .map(({ code }) => code);

function assertFlags(line, codes) {
  const flagged = codesOf(line, ['medium', 'high']);
  assert.deepEqual(
    codes.filter((code) => !flagged.includes(code)),
    [],
    line,
  );
}

describe('a named food is flagged in any dish', () => {
  for (const pattern of [
    'DISH with FOOD',
    'FOOD DISH',
    'DISH or FOOD',
    'DISH (FOOD)',
    'DISH :: FOOD, onion',
    'DISH, no onion, FOOD',
    'DISH :: no onion and FOOD',
    'DISH (V, GF, DF) :: FOOD',
    'Vegan > DISH :: FOOD',
    'DISH :: vegan mayo, FOOD',
    'DISH :: FOOD, free-range chicken',
    'DISH :: choice of beef or FOOD',
    'DISH :: FOOD instead of beef',
    'DISH :: not spicy, FOOD',
  ]) {
    it(pattern, () => {
      for (const dish of DISHES) {
        for (const [food, code] of Object.entries(FOODS))
          assertFlags(pattern.replace('DISH', dish).replace('FOOD', food), [code]);
      }
    });
  }
});

describe('a family of dishes keeps its defining allergens', () => {
  const families = createCatalog(readFolder('dishes')).foods.filter(
    ({ generic, cuisine }) => generic && cuisine === 'international',
  );
  for (const pattern of [
    'Classic DISH',
    'DISH with fries',
    'Pineapple DISH',
    'DISH, no onion',
    'Drinks > DISH',
    'Salads > DISH',
    'Steak with DISH',
    'DISH :: with vegan mayo',
    'DISH :: vegan option',
    'DISH :: gluten-free +2',
  ]) {
    it(pattern, () => {
      assert.ok(families.length > 0);
      for (const { key } of families)
        assertFlags(pattern.replace('DISH', key), codesOf(key, ['high']));
    });
  }
});
