import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import { FOOD_FOLDERS, createCatalog } from '../../../functions/knowledge/catalog/catalog.js';
import { readFile, readFolder } from '../../../functions/knowledge/catalog/files.js';
import { factsOf, findingOf } from './lines.js';

describe('evidence', () => {
  for (const [line, code, evidence] of [
    ['Baba ghanoush', 'sesame', 'tahini, usually in this dish'],
    ['Rice with moutabal', 'sesame', 'tahini, in the eggplant and tahini dip'],
    ['Brownie', 'egg', 'egg, usually in the brownie'],
    ['Brownie', 'treeNuts', 'walnut, sometimes in the brownie'],
    ['Rice with teriyaki sauce', 'gluten', 'soy sauce (likely contains gluten), in teriyaki sauce'],
    ['Apple :: add aioli 2', 'egg', 'egg yolk, in aioli, offered as an extra'],
    ['de: Reis mit Erdnüssen', 'peanuts', 'peanut, named on the menu as “erdnüssen”'],
    ['Toast with anchovies', 'fish', 'anchovy, named on the menu'],
    ['it: Pomodori con stracciatella', 'dairy', 'stracciatella, named on the menu'],
  ]) {
    it(evidence, () => assert.equal(findingOf(line, code).evidence, evidence));
  }
});

describe('ingredients', () => {
  for (const [line, name] of [
    ['Apple with walnut', 'walnuts'],
    ['Rice with moutabal', 'eggplant and tahini dip'],
    ['Tofu with doubanjiang', 'chili bean paste'],
  ]) {
    it(name, () => assert.ok(factsOf(line).ingredients.includes(name)));
  }
});

it('gives kinds only of foods and cuisines that the data has', () => {
  const { find, cuisines } = createCatalog(FOOD_FOLDERS.flatMap(readFolder));
  const keys = Object.keys(readFile('rules/english.yaml'));
  assert.deepEqual(
    keys.filter((key) => find(key)?.key !== key && !cuisines.has(key)),
    [],
  );
});
