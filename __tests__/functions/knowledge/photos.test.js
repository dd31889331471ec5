import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import { factsOf, itFinds } from './lines.js';

describe('words that a camera split or joined', () => {
  itFinds([
    ['Cold SAND W ICHES > Turkey', 'gluten'],
    ['es: Pizz as > Xyzzy', 'gluten'],
    ['fr: Creve tes', 'shellfish'],
    ['CHICKENCAESARSALAD', 'fish'],
    ['Saladwith walnuts', 'treeNuts'],
    ['B.L.T.', 'gluten'],
    ['Mac + cheese', 'gluten'],
  ]);
});

describe('letters that a camera misread', () => {
  itFinds([
    ['en: FRIED EGC', 'egg'],
    ['Vanilla lce cream', 'dairy'],
    ['0nion rings', 'gluten'],
    ['es: Hamurguesas > Con queso', 'gluten'],
    ['es: Sopa cọn pạn', 'gluten'],
    ['zh: 旦炒反', 'egg'],
    ['zh: 宫呆鸡丁', 'peanuts'],
    ['zh: 宫呆虾丁', 'shellfish'],
    ['ja: 力ルボナ一ラ', 'egg dairy'],
    ['th: ตมยำกุง', 'shellfish'],
  ]);

  for (const line of [
    'en: Apple with egc',
    'en: Grilled chicken :: with rice (gd)',
    'zh: 宫呆鸡丁',
  ]) {
    it(`does not call a guess understood: ${line}`, () =>
      assert.notEqual(factsOf(line).understood, 'full'));
  }
});

describe('a wrongly stated language', () => {
  itFinds([
    ['de: Pollo con almendras', 'treeNuts'],
    ['en: Arroz con pato y maní', 'peanuts'],
    ['zh: 海老の天ぷら', 'shellfish gluten'],
  ]);
});

describe('a lost title', () => {
  itFinds([
    ['Xyzzy :: tomato, mozzarella, ham, mushrooms', 'gluten'],
    ['Xyzzy :: roast turkey, bacon, lettuce, tomato, mayonnaise', 'gluten'],
    ['Americano :: beef, cheddar, bacon, lettuce, ketchup', 'gluten'],
    ['Grilled chicken :: tomato, mozzarella, basil', '-gluten'],
    ['Caprese :: tomato, mozzarella, basil', '-gluten'],
    ['Starters > Xyzzy :: tomato, mozzarella, basil', '-gluten'],
  ]);
});

describe('words whose spaces or letters went astray', () => {
  itFinds([
    ['es: Ensalada de atúny tomate', 'fish'],
    ['cs: Špenát svejcem', 'egg'],
    ['it: Zucchine egamberi', 'shellfish'],
    ['de: Xqzlachsqzx', 'fish'],
    ['G R I L L E D  C O D', 'fish'],
    ['de: L A C H S', 'fish'],
    ['ru: Cыр на гриле', 'dairy'],
    ['uk: Салат з горiхами', 'treeNuts'],
    ['el: Tυρί σχάρας', 'dairy'],
    ['es: Tomate con que so', 'dairy'],
    ['ms: Sup ik an', 'fish'],
  ]);

  it('takes a food with a small word stuck to it only as a guess', () => {
    assert.equal(factsOf('es: Ensalada de atúny tomate').understood, 'part');
  });
});
