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
