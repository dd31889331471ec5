import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import { readFile } from '../../../functions/knowledge/catalog/files.js';
import { findingOf, knowledge } from './lines.js';

const found = (term, line) => findingOf(line, 'other', { otherTerms: [term] });

/** One test for each [term, line, confidence]. With no confidence, there must be no finding. */
function itRates(rows) {
  for (const [term, line, confidence] of rows) {
    it(`${term} in ${line}: ${confidence ?? 'not found'}`, () =>
      assert.equal(found(term, line)?.confidence, confidence));
  }
}

describe('a typed product means what it is made of', () => {
  itRates([
    ['mustard seed', 'Ham with Dijon mustard', 'high'],
    ['gorczyca', 'Lettuce with vinaigrette', 'med'],
    ['celeriac', 'Celery sticks', 'high'],
    ['garlic powder', 'Garlic bread', 'high'],
    ['corn syrup', 'Polenta', 'high'],
    ['pea protein', 'Split pea soup', 'high'],
    ['champignons', 'Porcini risotto', 'high'],
    ['pepper', 'Stuffed peppers', 'high'],
    ['lemon', 'Orange juice'],
    ['dừa', 'Pineapple'],
    ['bacon', 'Pork chop'],
  ]);
});

describe('a typed family covers its members', () => {
  itRates([
    ['seeds', 'Chia pudding', 'high'],
    ['grains', 'Steamed rice', 'high'],
    ['tropical fruit', 'Mango', 'high'],
    ['melon', 'Watermelon', 'high'],
    ['offal', 'Foie gras', 'high'],
    ['alpha-gal', 'Rabbit stew', 'high'],
    ['squash', 'Pumpkin pie', 'high'],
  ]);
});

describe('a typed allergen is found in what kitchens buy in', () => {
  itRates([
    ['garlic', 'Chorizo', 'med'],
    ['nightshades', 'Chorizo', 'med'],
    ['onion', 'Fries with ketchup', 'med'],
    ['cinnamon', 'Chicken biryani', 'med'],
    ['fenugreek', 'de: Currywurst', 'med'],
    ['peas', 'Vegan burger', 'med'],
    ['coconut', 'Vegan cheese', 'med'],
    ['pork', 'Gummy bears', 'med'],
    ['MSG', 'Instant noodles', 'med'],
    ['E220', 'French fries', 'low'],
    ['kiwi', 'Bulgogi', 'low'],
    ['kiwi', 'Yogurt with fruit', 'low'],
    ['kiwi', 'Mango'],
    ['pork', 'Turkey bacon'],
    ['mustard', 'Apple with cinnamon'],
  ]);

  it('says where', () =>
    assert.equal(
      found('garlic', 'Chorizo').evidence,
      'chorizo (likely contains garlic), named on the menu',
    ));

  it('has no food that holds itself', () => {
    const { alwaysIn, usuallyIn, sometimesIn } = readFile('rules/contents.yaml');
    for (const holder of new Set([alwaysIn, usuallyIn, sometimesIn].flatMap(Object.values).flat()))
      assert.doesNotThrow(() => found('kiwi', `en: ${holder}`), holder);
  });
});

describe('a seasoning that no recipe lists is possible', () => {
  itRates([
    ['garlic', 'Grilled salmon', 'low'],
    ['cumin', 'Chicken tacos', 'low'],
    ['celery', 'de: Linsen mit Reis', 'low'],
    ['lupin', 'Gluten-free bread', 'low'],
    ['lupin', 'Grilled salmon (GF)'],
    ['garlic', 'Apple pie'],
    ['garlic', 'Latte'],
  ]);
});

describe('a flavour inside a longer name is found', () => {
  itRates([
    ['strawberries', 'Strawberry malt', 'med'],
    ['berries', 'de: Erdbeercreme', 'med'],
    ['cinnamon', 'Crepe with cinnamon sugar', 'med'],
    ['kiwi', 'ko: 키위드레싱', 'med'],
    ['cherry', 'Cherry tomatoes'],
    ['potato', 'Sweet potato fries'],
    ['apple', 'fr: Purée de pommes de terre'],
  ]);
});

describe('words as people type them', () => {
  for (const [term, resolved] of [
    ['Senfallergie', { codes: [] }],
    ['garlic intolerance', { codes: [] }],
    ['аллергия на арахис', { codes: ['peanuts'] }],
    ['花生过敏', { codes: ['peanuts'] }],
    ['CMPA', { codes: ['dairy'] }],
    ['latte', { codes: ['dairy'] }],
    ['sữa', { codes: ['dairy'] }],
    ['cá', { codes: ['fish'] }],
    ['gambas', { codes: ['shellfish'] }],
    ['Hefe', { codes: [] }],
    ['SO2', { codes: [] }],
    ['E 621', { codes: [] }],
    ['E129', null],
    ['food colouring', null],
    ['aspartame', null],
    ['fructose', null],
    ['pizza', null],
    ['allergy', null],
  ]) {
    it(`resolves "${term}"`, () => assert.deepEqual(knowledge.resolveOther(term), resolved));
  }
});
