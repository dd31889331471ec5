import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import { factsOf, itFinds } from './lines.js';

const kcal = (line) => factsOf(line).kcal;

describe('portions', () => {
  for (const [line, base, least, most] of [
    ['Half Caesar salad', 'Caesar salad', 0.5, 0.65],
    ['½ Caesar salad', 'Caesar salad', 0.49, 0.51],
    ['Large fries', 'Fries', 1.2, 1.6],
    ['Paella for two', 'Paella', 1.99, 2.01],
    ['es: Paella (4 personas)', 'es: Paella', 3.99, 4.01],
    ['12 chicken wings', '6 chicken wings', 1.9, 2.1],
    ['Gyoza (10 pcs)', 'Gyoza (5 pcs)', 1.9, 2.1],
    ['12 oz sirloin', '6 oz sirloin', 1.6, 2],
    ['Double cheeseburger', 'Cheeseburger', 1.2, 1.7],
    ['Grilled salmon with fries', 'Grilled salmon', 1.4, 2.4],
    ['Breaded chicken', 'Grilled chicken', 1.3, 2],
    ['Pad thai with chicken, tofu or prawns', 'Pad thai with chicken', 0.95, 1.05],
    ['28 Pad thai', 'Pad thai', 1, 1],
    ['Caesar salad :: romaine, parmesan, croutons', 'Caesar salad', 0.99, 1.01],
    ['Pepperoni pizza, 1 slice', 'Pepperoni pizza', 0.2, 0.4],
    ['Pepperoni pizza (2 slices)', 'Pepperoni pizza, slice', 1.9, 2.1],
    ['Pepperoni pizza :: 1/8 of a pizza', 'Pepperoni pizza, slice', 1, 1],
    ['Fish taco plate', 'Fish tacos', 1, 1.6],
    ['Fish taco', 'Fish tacos', 0.25, 0.55],
    ['Spring rolls, 2 rolls', 'Spring rolls (4 pcs)', 0.45, 0.55],
    ['Sides > Pancakes (2)', 'Mains > Pancakes (2)', 1, 1],
    ['Kids > Spaghetti bolognese', 'Spaghetti bolognese', 0.5, 0.6],
    ['Half roast chicken', 'Roast chicken', 0.9, 1.6],
    ['Fried catfish dinner', 'Fried catfish', 1.2, 1.8],
    ['Fried catfish dinner, no sides', 'Fried catfish', 0.95, 1.15],
    ['Lasagna 30 g', 'Lasagna', 0.95, 1.15],
    ['Grilled salmon :: Soups & Sandwiches', 'Grilled salmon', 1, 1],
    ['Grilled salmon :: Mains (no sides or hush puppies)', 'Mains > Grilled salmon', 1, 1],
    ['Cheeseburger :: Burgers w/o side fries', 'Cheeseburger', 1, 1],
    ['Cheeseburger :: choice of fries or coleslaw', 'Cheeseburger', 1, 1],
    ['Sandwiches > Carne asada taco', 'Carne asada taco', 1, 1],
    ['Starters & Sides > Fries', 'Sides > Fries', 1, 1],
    ['Starters & Sides > Fries :: Starters', 'Sides > Fries', 1.4, 2.2],
    ['Caesar salad, no dressing', 'Caesar salad', 0.3, 0.8],
    ['Carrot cake, 1 piece', 'Carrot cake', 0.95, 1.05],
    ['Brownie bites (2 pcs)', 'Brownie', 0.3, 0.7],
    ['Fried chicken strips (3)', 'Fried chicken (3 pcs)', 0.3, 0.6],
    ['Mini tacos (4)', 'Tacos (4)', 0.5, 0.7],
    ['Oysters, dozen', 'Oysters (6)', 1.7, 2.1],
    ['Sides > One egg', 'Sides > Two eggs', 0.45, 0.55],
    ['Fried zucchini (12 pcs)', 'Fried zucchini (6 pcs)', 1.15, 2],
    ['Vanilla ice cream, double scoop', 'Vanilla ice cream, 1 scoop', 1.9, 2.1],
    ['Rocky road, 1 scoop', 'Vanilla ice cream, 1 scoop', 0.9, 1.3],
    ['Coleslaw, quart', 'Coleslaw, pint', 1.9, 2.1],
    ['Beef stew, 1/2 cup', 'Beef stew, 1 cup', 0.45, 0.55],
    ['Coleslaw, family', 'Coleslaw', 2.5, 3.5],
    ['Family recipe coleslaw', 'Coleslaw', 0.9, 1.2],
    ['Sides (large) > Onion rings', 'Sides > Onion rings', 1.4, 1.6],
    ['Sides > Coleslaw, large', 'Sides > Coleslaw', 1.9, 2.1],
    ['Tomato soup, bowl', 'Tomato soup, cup', 1.6, 2],
    ['Soups > Harbour chili, 8 oz', 'Soups > Chili, 8 oz', 0.85, 1.15],
    ['Flour tortilla, 12 inch', 'Flour tortilla, 6 inch', 3.5, 4.5],
    ['Boiled egg', 'Boiled eggs', 0.35, 0.55],
    ['Egg roll', 'Egg rolls', 0.4, 0.55],
    ['Hash browns, 8 pieces', 'Hash browns', 1, 2.5],
    ['Tandoori chicken (half)', 'Tandoori chicken', 0.95, 1.2],
    ['Seafood boil :: Pots & Buckets', 'Seafood boil', 1, 1],
    ['Subs > Junior turkey', 'Subs > Turkey', 0.5, 0.6],
    ['Small plates > Fried calamari', 'Starters > Fried calamari', 0.7, 0.8],
    ['Starters > Fried scallops :: Add to any steak', 'Starters > Fried scallops', 0.4, 0.6],
    ['Grab & go > Tuna sandwich', 'Tuna sandwich', 0.7, 0.8],
    ['Sandwiches > Xyzzy :: ham, tomato, onion on a hoagie', 'Ham hoagie', 0.6, 1.1],
    ['Catfish nuggets (12)', 'Fried catfish', 0.7, 1.2],
    ['3 pc fish & chips', '2 pc fish & chips', 1.1, 1.5],
    ['2 pc fish & chips', 'Fish & chips', 1, 1],
    ['Fish taco, large', 'Fish taco', 1.4, 1.6],
    ['Turkey sandwich on rye large', 'Turkey sandwich on rye', 1.4, 1.6],
    ['Burger, double', 'Burger, single', 1.25, 1.6],
    ['1/4 lb veggie burger', 'Veggie burger', 0.85, 1.2],
    ['Cheeseburger with a hot dog', 'Cheeseburger', 1.3, 2],
    ['Pizza by the slice > Pepperoni', 'Pizza > Pepperoni', 0.2, 0.4],
    ['Personal pepperoni pizza', 'Pepperoni pizza', 0.6, 0.8],
    ['Turkey sub, footlong', 'Turkey sub, 6 inch', 1.8, 2.2],
    ['Tomato soup, side', 'Tomato soup', 0.6, 0.9],
    ['Bacon strips (4)', 'Bacon (4 slices)', 1, 1],
    ['Cherry pie with ice cream', 'Cherry pie', 1.25, 1.6],
    ['Sirloin and ribs', 'Sirloin', 1.5, 2.5],
    ['Bacon and egg burrito', 'Beef burrito', 0.5, 0.9],
    ['Tacos al pastor', 'Pork tacos', 0.8, 1.4],
    ['Sliders > Bacon & brie', 'Bacon & brie sliders', 0.25, 0.5],
    ['Fried chicken > Chicken thigh', 'Fried chicken', 0.25, 0.55],
    ['Fried chicken > Chicken drumstick', 'Fried chicken > Chicken breast', 0.3, 0.6],
    ['Chicken thigh skewers', 'Chicken skewers', 0.9, 1.3],
    ['Sausage biscuits (2)', 'Sausage biscuit', 1.8, 2.3],
    ['Mini sausage rolls', 'Sausage roll', 0.9, 1.2],
    ['Double-glazed ribs', 'Glazed ribs', 0.95, 1.05],
    ['8 oz salmon salad', 'Salmon salad', 0.95, 1.3],
    ['Meatloaf, 1 slice', 'Meatloaf', 0.45, 0.7],
    ['Cheddar slice', 'Cheddar, 2 slices', 0.45, 0.55],
    ['Kids > Junior cheeseburger', 'Junior cheeseburger', 1, 1],
    ['Add-ons > Grilled chicken', 'Grilled chicken', 0.4, 0.6],
    ['Add shrimp skewers', 'Shrimp skewers', 0.4, 0.6],
    ['Macaron', 'Macarons', 0.25, 0.4],
    ['Grilled salmon :: Toppings: lemon, dill', 'Grilled salmon', 1, 1.1],
    ['Fajitas w/o toppings > Chicken fajitas', 'Chicken fajitas', 0.7, 1],
    ['Turkey sandwich :: with choice of side', 'Turkey sandwich', 1.15, 1.35],
    ['Breakfast burrito with bacon', 'Breakfast burrito', 0.85, 1.2],
    ['Bacon cheeseburger, lettuce wrapped', 'Bacon cheeseburger, no bun', 0.7, 1.1],
    ['Pork potsticker', 'Pork potstickers', 1, 1],
    ['de: Rinderbrühe mit Maultaschen', 'de: Maultaschen', 0.2, 0.7],
    ['Desserts > Raspberry, 1 scoop', 'Vanilla ice cream, 1 scoop', 0.8, 1.1],
    ['Penne & sausage 1 cup', 'Penne & sausage', 0.3, 0.6],
    ['Egg & cheese on a bagel', 'Egg & cheese on an English muffin', 1.15, 1.5],
    ['Egg & cheese sandwich', 'Bacon, egg & cheese sandwich', 0.65, 0.9],
    ['Chicken wrap, whole grain', 'Chicken wrap', 0.95, 1.05],
    ['Sides & Sweets > Cherry pie', 'Desserts > Cherry pie', 0.6, 0.8],
    ['Mighty burger', 'Burger', 1.3, 1.7],
    ['Ribs & chicken tenders', 'Chicken tenders', 1.7, 2.5],
  ]) {
    it(`${line} is ${least} to ${most} times ${base}`, () => {
      const ratio = kcal(line) / kcal(base);
      assert.ok(ratio >= least && ratio <= most, `${ratio}`);
    });
  }

  it('scales the macros to printed kcal', () => {
    const usual = factsOf('Lasagna');
    const half = factsOf({ name: 'Lasagna', printedKcal: usual.kcal / 2 });
    assert.ok(Math.abs(half.proteinG - usual.proteinG / 2) <= 1);
    assert.equal(kcal('Lasagna (512 kcal)'), 512);
  });
});

describe('a line that leaves its portion open', () => {
  for (const [line, least, most] of [
    ['Mains > Honey mustard', 350, 800],
    ['Starters > Dip duo', 350, 900],
    ['Bakery > Cranberry', 180, 450],
    ['Desserts > Vanilla', 250, 700],
    ['Sandwiches > Xyzzy', 450, 800],
    ['Desserts > Cookie xyzzy', 450, 750],
    ['Starters > Cowboy shrimp', 450, 900],
    ['Starters > Grilled shrimp', 150, 400],
    ['Garlic delight', 250, 500],
    ['Feta', 80, 160],
    ['Sides > Gravy', 40, 130],
    ['Desserts > Apple classic', 450, 800],
    ['Desserts > Fresh apple', 50, 150],
    ['Taco xyzzy', 150, 350],
    ['Sides > Dill pickle', 1, 30],
    ['Starters > Xyzzy sashimi', 100, 300],
    ['Starters > Olives', 50, 250],
    ['Starters > Xyzzy sampler', 900, 1800],
    ['Starters & Sides > Turkey bacon', 60, 200],
    ['Sides > Sautéed spinach', 50, 150],
    ['Sides > Pinto beans & cheese', 150, 320],
    ['Fried chicken drumstick', 150, 280],
  ]) {
    it(`${line} has the energy of its kind`, () =>
      assert.ok(kcal(line) >= least && kcal(line) <= most, `${kcal(line)}`));
  }

  it('gives a sandwich that names no filling the protein of one', () => {
    assert.ok(factsOf('Sandwiches > Xyzzy').proteinG >= 20);
  });

  it('makes up a main with sides rather than with more meat', () => {
    assert.ok(factsOf('Mains > Lemon herb shrimp').carbG >= 10);
  });

  it('gives a wrap the filling of the sandwich that it is named for', () => {
    assert.ok(factsOf('Reuben wrap').proteinG >= 20);
  });

  it('weighs a line whose only dish is another reading of an unknown word', () => {
    assert.doesNotThrow(() => factsOf('Veg.Augratin'));
  });

  it('takes iced fruit for a drink where menus mean one', () => {
    assert.ok(factsOf('id: Es leci').drink);
    assert.ok(!factsOf('Iced berries').drink);
  });

  it('takes the carbs of its bun from a lettuce-wrapped burger', () => {
    assert.ok(factsOf('Cheeseburger, lettuce wrapped').carbG < 15);
  });
});

describe('a part that loses its weight keeps its allergens', () => {
  itFinds([
    ['Cheeseburger, lettuce wrapped', 'gluten dairy'],
    ['Reuben wrap', 'gluten dairy egg'],
  ]);
});

describe('a side that is plainly cooked', () => {
  itFinds([
    ['ko: 삶은 계란', 'egg -soy -sesame'],
    ['ko: 쌀밥/보리밥', '-soy -sesame'],
  ]);
});
