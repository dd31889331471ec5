import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import { factsOf, itFinds } from './lines.js';

describe('a style or a shape that we have no recipe for', () => {
  for (const line of [
    'bg: Пуешко по манастирски',
    'cs: Krůtí plátek po zámecku',
    'pl: Indyk po góralsku',
    'ru: Индейка по-боярски',
    'ru: Рулетики из кабачков',
    'uk: Курячі шматочки',
    'el: Πουγκί γαλοπούλας',
  ]) {
    it(`${line} is understood in part`, () => assert.equal(factsOf(line).understood, 'part'));
  }

  it('leaves a known dish understood', () => {
    assert.equal(factsOf('ru: Плов по-самаркандски').understood, 'full');
  });
});

describe('a style that is a recipe', () => {
  itFinds([
    ['cs: Pstruh po mlynářsku', 'fish gluten dairy'],
    ['bg: Пуешко филе по парижки', 'gluten egg'],
    ['pl: Indyk po wiedeńsku', 'gluten egg'],
  ]);
});

describe('words with a second sense', () => {
  itFinds([
    ['pl: Truskawki z bezą', 'egg'],
    ['cs: Salát s pekany', 'treeNuts'],
    ['cs: Pečený telecí ořech', '!treeNuts'],
    ['bg: Ориз с миди ядка', 'shellfish !treeNuts'],
    ['uk: Ікра кабачкова', '!fish'],
    ['ru: Шоколадная колбаска', 'gluten'],
    ['el: Πάστα αμυγδάλου', 'gluten egg treeNuts'],
  ]);
});

describe('endings', () => {
  itFinds([
    ['cs: Polévky > Frankfurtská', 'gluten'],
    ['uk: Млинці зі сметаночкою', 'dairy'],
    ['ru: Картошка с креветочками', 'shellfish'],
    ['ru: Гречка с молоком', 'dairy -fish'],
    ['ru: Молоки жареные', 'fish'],
  ]);
});

describe('abbreviations', () => {
  itFinds([
    ['cs: Smaž. brokolice, vař. brambory', 'gluten egg'],
    ['cs: Krůtí plátek se smet. om.', 'dairy'],
    ['bg: Пан. тиквички', 'gluten egg'],
    ['ru: Ягоды со сгущ. молоком', 'dairy'],
  ]);

  it('leaves nothing unread', () => {
    assert.equal(factsOf('cs: Peč. kuř. stehno, duš. rýže').understood, 'full');
  });
});

describe('drinks named by their brand', () => {
  for (const line of ['cs: Gambrinus 0,5 l', 'pl: Tyskie', 'bg: Загорка', 'el: Μύθος']) {
    it(`${line} is a drink`, () => assert.ok(factsOf(line).drink));
  }
});

describe('descriptions written as prose', () => {
  for (const line of [
    'ru: Медовик :: Тот самый вкус, знакомый с детства, буквально тает во рту',
    'el: Αρνάκι :: Σιγοψήνεται για ώρες μέχρι να λιώνει στο στόμα',
    'pl: Pierogi ruskie :: Lepimy ręcznie każdego ranka, tak jak robiła to babcia',
  ]) {
    it(`reads all of ${line}`, () => assert.equal(factsOf(line).understood, 'full'));
  }

  for (const line of ['ru: Салат Дамский', 'ru: Салат Океан', 'pl: Sałatka sycylijska']) {
    it(`takes no nickname for a recipe: ${line}`, () =>
      assert.equal(factsOf(line).understood, 'part'));
  }

  itFinds([
    ['ru: Пицца Маргарита :: Есть также безглютеновая', 'gluten'],
    ['el: Μακαρονάδα :: Ζητήστε τη και χωρίς γλουτένη', 'gluten'],
    ['pl: Pizza :: Może być bezglutenowa', 'gluten'],
    ['cs: Pizza :: také bezlepková', 'gluten'],
    ['bg: Пица :: може и без глутен', 'gluten'],
  ]);
});
