import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import { itFinds, item, knowledge } from './lines.js';

describe('habits of a region', () => {
  itFinds([
    ['French fries', '?soy ?gluten ?egg ?dairy'],
    ['de: Pommes frites', '!soy ?gluten ?egg ?dairy'],
    ['Gammon with fries', '!soy'],
    ['ko: 감자튀김', 'soy'],
    ['fr: Baguette', '?sesame ?soy'],
    ['Beef stew', '?fish gluten'],
    ['fr: Ragoût de bœuf', '!fish'],
    ['fr: Ragoût de bœuf, sauce Worcestershire', 'fish'],
    ['Kohlrabi soup', '?gluten'],
    ['it: Orata gratinata', 'gluten'],
    ['cs: Kedlubnová polévka', 'gluten'],
    ['ru: Салат с кальмарами', 'egg'],
    ['cs: Smažená cuketa', 'gluten egg'],
    ['ru: Судак в кляре', 'egg'],
    ['ru: Овощная запеканка', 'egg'],
    ['Chicken tacos', 'gluten'],
    ['Chicken tacos :: on corn tortillas', '?gluten'],
    ['es: Tacos de pollo', '?gluten'],
  ]);
});

describe('habits that the rest of a line rules out', () => {
  itFinds([
    ['Pear salad', '?treeNuts ?dairy'],
    ['Pear salad :: fennel, radish, orange', '?treeNuts'],
    ['Pear salad :: fennel, radish, orange. May contain walnuts', 'treeNuts'],
    ['Grilled trout with salad', '!treeNuts ?egg ?gluten'],
    ['Plain baked potato', '?dairy'],
    ['Pesto chicken sandwich', '?egg'],
    ['Lentil stew', '?gluten !fish'],
    ['Ham croissant', '!treeNuts'],
    ['Croissant', '?treeNuts'],
  ]);
});

describe('what a food with no recipe is cooked with', () => {
  itFinds([
    ['Roasted corn', '?dairy'],
    ['Stir-fried corn', '!dairy'],
    ['Quinoa with radishes', '!dairy'],
    ['Swordfish', '?gluten ?dairy'],
    ['Grilled swordfish', '!gluten ?dairy'],
    ['Grilled swordfish with sauce', '?gluten'],
    ['Grilled ginger soy swordfish', '?sesame'],
    ['Grilled honey swordfish', '?gluten'],
    ['Grilled marinated swordfish', '?gluten'],
    ['Grilled swordfish with hash browns', '?gluten'],
    ['Grilled xyzzy swordfish', '?gluten'],
    ['Desserts > Grilled pineapple', '?gluten'],
    ['Chinese pork', '?egg'],
    ['Chinese roasted pork', '!egg'],
    ['Chinese roasted xyzzy pork', '?egg'],
  ]);
});

describe('habits of a family of dishes', () => {
  itFinds([
    ['de: Reispfanne mit Erbsen', '!sesame !treeNuts'],
    ['de: Reispfanne mit Tofu', '?sesame ?treeNuts'],
    ['de: Lauchauflauf', '!treeNuts'],
    ['de: Birnenauflauf', '?treeNuts'],
    ['de: Pastinakensuppe', '?dairy'],
    ['de: Pastinakensuppe mit Kokos', '!dairy'],
    ['Steak with peppercorn sauce', '?fish'],
    ['de: Steak mit Pfeffersauce', '!fish'],
    ['Pork curry', '?fish ?peanuts ?treeNuts'],
    ['Pork curry with lentils', '!fish ?peanuts ?treeNuts'],
  ]);
});

describe('what allergy advice warns of', () => {
  itFinds([
    ['Lamb balti', '?peanuts ?treeNuts'],
    ['Paneer tikka masala', '?peanuts'],
    ['Duck green curry', '?peanuts'],
    ['Crab and avocado salad', '?fish'],
    ['Haddock and leek soup', '?shellfish'],
    ['Miso halibut', '?sesame'],
  ]);

  it('warns of peanuts in every dish of a Chinese kitchen that serves them', () => {
    const [pork] = knowledge.describeMenu(['Sweet and sour pork', 'Kung pao chicken'].map(item));
    assert.ok(pork.allergens.some(({ code }) => code === 'peanuts'));
  });
});

describe('contact', () => {
  itFinds([
    ['Stir-fried broccoli', '?peanuts ?sesame ?shellfish'],
    ['ko: 감자볶음', '!peanuts'],
    ['Cajun chicken', '?shellfish'],
    ['Korean xyzzy', '?shellfish'],
    ['Xyzzy', '?gluten ?dairy ?egg ?soy ?sesame'],
    ['Xyzzy chicken', '?sesame'],
    ['Japanese xyzzy', '?shellfish'],
    ['Xyzzy steak', '?gluten ?egg ?soy !sesame'],
    ['Korean xyzzy steak', 'sesame'],
  ]);

  it('warns of the wok in any cuisine when the menu has peanuts', () => {
    const [potatoes] = knowledge.describeMenu(['ko: 감자볶음', 'ko: 땅콩'].map(item));
    assert.ok(potatoes.allergens.some(({ code }) => code === 'peanuts'));
  });
});

describe('habits that spare a needless warning', () => {
  itFinds([
    ['Farmhouse breakfast burrito', '!sesame egg'],
    ['French toast with berries', '!sesame'],
    ['French toast with tahini', 'sesame'],
    ['de: Linsensuppe mit Brötchen', '!egg gluten'],
    ['Lentil soup with a bread roll', '?egg'],
    ['Creamy penne with leeks', 'dairy ?egg'],
    ['Creamy parsnip soup', '!egg dairy'],
    ['Creamy cucumber salad', '?egg'],
  ]);
});

describe('contact at the bar', () => {
  const evidenceOn = (lines, wanted) =>
    knowledge.describeMenu(lines.map(item))[0].allergens.find(({ code }) => code === wanted)
      ?.evidence;

  for (const [drink, other, code, evidence] of [
    ['Oat milk latte', 'Cappuccino', 'dairy', 'milk, from a shared jug or steam wand'],
    ['Vegan hot chocolate', 'Flat white', 'dairy', 'milk, from a shared jug or steam wand'],
    ['Mango smoothie', 'Peanut butter shake', 'peanuts', 'peanuts, from a shared blender'],
  ]) {
    it(`${drink} may have ${code} only beside a line such as ${other}`, () => {
      assert.equal(evidenceOn([drink, other], code), evidence);
      assert.equal(evidenceOn([drink, 'Lemonade'], code), undefined);
      assert.equal(evidenceOn(['Espresso', other], code), undefined);
    });
  }
});

describe('a roll that we cannot read', () => {
  itFinds([
    ['Moonlight roll', '?fish ?shellfish ?sesame'],
    ['Xyzzy bacon roll', '!fish !shellfish'],
    ['Desserts > Moonlight roll', '!fish'],
  ]);
});
