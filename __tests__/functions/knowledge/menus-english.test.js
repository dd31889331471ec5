import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import { factsOf, itFinds } from './lines.js';

describe('English-language menus', () => {
  describe('soy in bought breads, mixes and bases', () => {
    itFinds([
      ['en: Turkey club', 'gluten egg soy'],
      ['en: Buttermilk pancakes', 'gluten dairy egg soy'],
      ['en: Red velvet cake', 'soy'],
      ['en: Broccoli cheddar soup', 'dairy gluten soy'],
      ['en: Bean burrito', 'gluten soy'],
      ['en: Sourdough', 'gluten !soy'],
      ['en: Fruit salad', '!soy'],
    ]);
  });

  describe('what only some kitchens add', () => {
    itFinds([
      ['en: Hot dog', '?sesame'],
      ['en: Onion rings', 'gluten ?egg'],
      ['en: Cheese fries', 'dairy ?gluten'],
      ['en: Meatloaf', 'gluten egg ?fish'],
    ]);
  });

  describe('garnishes known only by a name', () => {
    itFinds([
      ['en: Chicken Oscar', 'shellfish egg dairy'],
      ['en: Chicken Chesapeake', 'shellfish'],
      ['en: Salmon Rockefeller', 'fish dairy gluten'],
      ['en: Sole francese', 'fish egg gluten'],
      ['en: Carpetbag steak', 'shellfish'],
      ['en: Scotch woodcock', 'egg fish gluten'],
      ['en: Asparagus :: gribiche', 'egg'],
      ['en: Heirloom tomatoes :: tonnato', 'fish egg'],
      ['en: Dubai chocolate', 'treeNuts gluten dairy'],
    ]);
  });

  describe('makers, varieties and shapes', () => {
    itFinds([
      ['en: Pear :: Bayley Hazen, honey', 'dairy'],
      ['en: Island Creeks :: mignonette', 'shellfish'],
      ['en: Creste di gallo :: tomato', 'gluten'],
      ['en: Spinach parcels', 'gluten'],
      ['en: Haddock & chips', 'fish gluten'],
      ['en: Sausage and egg muffin', 'egg gluten'],
      ['en: Pecan bread', 'treeNuts'],
    ]);
  });

  describe('abbreviations', () => {
    itFinds([
      ['en: Saus egg chz bisc', 'egg dairy gluten'],
      ['en: Pnut btr cookie', 'peanuts'],
      ['en: Tuna sand', 'fish gluten'],
      ['en: Mozz stix', 'dairy gluten'],
    ]);
  });

  describe('names that only sound like an allergen', () => {
    itFinds([
      ['en: Scalloped corn', 'dairy -shellfish'],
      ['en: Chicken scampi', 'dairy -shellfish'],
      ['en: Maque choux', '-gluten -egg'],
      ['en: Turtle soup', '-treeNuts'],
      ['en: Grilled chicken tenders', '-gluten -egg'],
    ]);
  });

  describe('a form whose filling tells the dish', () => {
    itFinds([
      ['en: Corned beef roll', 'gluten -fish'],
      ['en: Egg salad roll', 'gluten egg'],
      ['en: Rolls > Yellowtail', 'fish soy sesame'],
      ['en: Asparagus roll', 'soy -fish'],
      ['en: Fig & hazelnut slice', 'gluten treeNuts'],
      ['en: Sausage & olive slice', 'gluten dairy'],
      ['en: Orange slice', '-gluten'],
      ['en: Pecan scroll', 'gluten dairy'],
      ['en: Griddle > Banana', 'gluten egg dairy'],
      ['en: Breakfast pizza', 'egg'],
      ['en: Cupcakes > Piña colada', 'gluten egg'],
      ['en: Pollock & chips', 'gluten fish'],
      ['en: Grilled pollock & chips', '?gluten'],
      ['en: Eggs > Chicken', 'egg'],
      ['en: Mussels & clams > Merguez', 'shellfish'],
      ['en: Seafood > Roast chicken', '-shellfish'],
      ['en: Cherry loaf', 'gluten egg'],
      ['en: Ham on white', 'gluten'],
      ['en: Pork fingers', 'gluten'],
      ['en: Caramel ring', 'gluten'],
      ['en: Scoops > Hazelnut', 'dairy'],
      ['en: From the fryer > Zucchini', 'gluten'],
      ['en: Swiss steak', 'gluten'],
      ['en: Pastrami & provolone', 'gluten'],
      ['en: Prosciutto & burrata', '-gluten'],
      ['en: Lamb crown with figs', '-gluten'],
      ['es: Huevos rotos > Con croquetas', 'egg'],
    ]);
  });

  describe('fanciful words', () => {
    for (const [line, understood] of [
      ['en: Thunder shrimp', 'part'],
      ['en: Turkey jumbos', 'part'],
      ['en: Salami 12"', 'part'],
      ['en: El Diablo', 'none'],
      ['en: Caesar salad :: an unbelievably satisfying tangle of romaine', 'full'],
    ]) {
      it(`${line}: ${understood}`, () => assert.equal(factsOf(line).understood, understood));
    }
  });

  describe('portions', () => {
    for (const [lighter, heavier] of [
      ['Fries', 'Cheese fries'],
      ['Cheese fries', 'Loaded fries'],
      ['Bag of chips', 'Fries'],
      ['Grilled chicken salad', 'Crispy chicken salad'],
      ['Bunless burger', 'Cheeseburger'],
    ]) {
      it(`${lighter} has less energy than ${heavier}`, () => {
        assert.ok(factsOf(`en: ${lighter}`).kcal < factsOf(`en: ${heavier}`).kcal);
      });
    }
  });

  describe('a list that drops its nouns', () => {
    itFinds([
      ['en: Pear salad :: smoked blue, pecans', 'dairy'],
      ['en: Roast beef :: Yorkshire, gravy', 'egg'],
      ['en: Smoked salmon & scrambled', 'egg'],
      ['en: Lamb bhuna with a peshwari', 'gluten treeNuts'],
      ['en: Salad :: Yorkshire ham, blue corn', '-egg -dairy'],
    ]);
  });

  describe('a name that ends in no food', () => {
    for (const line of [
      'Mango fluff',
      'Chicken Liberty',
      'Beet and leek dome',
      'Gold and chips',
      'Desserts > Carrot',
      'ko: 볶음',
      'Harbour stew',
      'Village chicken',
      'Duck éclair',
      'Leek balls',
      'Drinks > Roasted hazelnut',
    ]) {
      it(`${line} is understood in part`, () =>
        assert.equal(factsOf(`en: ${line}`).understood, 'part'));
    }
    for (const line of [
      'Venison loin',
      'Classic burger',
      'Scottish salmon',
      'Beef tenderloin tips',
      'Trout :: Xyzzy Farms carrots',
    ]) {
      it(`${line} is understood`, () => assert.equal(factsOf(`en: ${line}`).understood, 'full'));
    }
    itFinds([
      ['en: Onion tower', 'gluten'],
      ['en: Olive rolls', 'gluten'],
      ['en: Turkey dunkers', 'gluten'],
      ['en: Chip shop > Large plaice', 'gluten fish'],
      ['en: Gnocchi skillet', 'gluten'],
      ['en: Lamb chops (3 ea)', '!egg'],
    ]);
  });

  describe('what is a drink', () => {
    for (const [line, drink] of [
      ['Gin > Rhubarb & ginger', true],
      ['Ciders > Pear', true],
      ['Beers > Oyster stout', true],
      ['Cocktails > Apple pie', true],
      ['Soups > Martini', false],
      ['Brandy and mustard beef', false],
    ]) {
      it(`${line}: ${drink}`, () => assert.equal(factsOf(`en: ${line}`).drink, drink));
    }
  });

  describe('a name whose words are apart or turned round', () => {
    itFinds([
      ['en: Stuffed baby portobellos', 'gluten'],
      ['en: Tiger prawn cocktail', 'egg'],
      ['en: Pickles (fried)', 'gluten'],
      ['en: Potatoes, mashed', 'dairy'],
      ['en: Fried > Okra', 'gluten'],
      ['id: Mie > Goreng sapi', 'soy'],
    ]);
  });

  describe('a word whose sense depends on its neighbour', () => {
    itFinds([
      ['en: Leeks mimosa', 'egg'],
      ['en: Clam dip', 'shellfish dairy'],
      ['en: Garlic soy chicken', 'soy gluten'],
      ['en: Primi > Sausage and cream', 'gluten'],
      ['pt: Bolos > Beijinho', 'gluten'],
      ['en: Ham cob', 'gluten'],
      ['en: Soufflés > Cointreau', 'egg'],
      ['en: Coconut prawn curry', 'shellfish -gluten'],
    ]);
  });
});
