import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import { factsOf } from './lines.js';

/** For each diet: lines that conflict with it, and lines that do not. */
const CASES = {
  keto: [['Spaghetti carbonara'], ['Grilled salmon with spinach', 'Xyzzy']],
  diabeticFriendly: [['Pad thai', 'Cola'], ['Omelette']],
  lowSodium: [
    ['Ramen', 'Caesar salad'],
    ['Apple', 'Half Caesar salad'],
  ],
  highProtein: [
    ['Mains > Steamed broccoli'],
    ['Grilled chicken', 'Sides > Steamed broccoli', 'Tiramisu', 'Mains > Xyzzy'],
  ],
  vegetarian: [
    ['Caesar salad', 'Bacon burger', 'Mushroom Swiss burger', 'Xyzzy with ham', 'Non-veg thali'],
    ['Margherita pizza', 'Mock duck', 'Vegetable curry', 'Tofu curry', 'French onion soup (V)'],
  ],
  vegan: [
    [
      'Margherita pizza',
      'Apple with honey',
      'cs: Rýže (7)',
      'Quorn fillet',
      'Strawberries with chocolate',
    ],
    ['Vegan burger', 'Hummus', 'Oat milk latte', 'Vegan chocolate cake'],
  ],
  halal: [
    [
      'Spaghetti carbonara',
      'Coq au vin',
      'Beer',
      'de: Frikadelle',
      'ru: Пельмени',
      'Frog legs',
      'vi: Lòng heo',
      'de: Specksoße',
      'Rum raisin',
    ],
    ['Grilled chicken', 'Grilled shrimp', 'Halal pepperoni pizza', 'de: Geflügelfrikadelle'],
  ],
  kosher: [
    ['Cheeseburger', 'Grilled shrimp', 'Pork chop', 'Grilled eel', 'Rabbit stew'],
    ['Grilled salmon with butter', 'Grilled chicken'],
  ],
  paleo: [
    ['Rice', 'Hummus', 'Greek yogurt'],
    ['Grilled salmon with broccoli', 'Spinach with ghee'],
  ],
  whole30: [
    ['Salmon with honey', 'Red wine', 'Lentil soup', 'French fries'],
    ['Grilled chicken with potatoes'],
  ],
  mediterranean: [
    ['Hot dog', 'Cola', 'Ribeye', 'Lamb chops', 'Fettuccine Alfredo', 'Chicken with fries'],
    ['Greek salad', 'Grilled sea bass'],
  ],
  lowFodmap: [
    ['Onion soup', 'Garlic bread', 'Milk', 'Chorizo', 'Barbecue ribs'],
    ['Grilled salmon with rice'],
  ],
  carnivore: [
    ['Ribeye with fries', 'Brigadeiro', 'Greek salad', 'Fettuccine Alfredo'],
    ['Ribeye', 'Boiled eggs'],
  ],
  intermittentFasting: [[], ['Cheeseburger', 'Pancakes']],
};

for (const [diet, [conflicting, fitting]] of Object.entries(CASES)) {
  describe(diet, () => {
    const conflicts = (line) => factsOf(line).dietConflicts.includes(diet);
    for (const line of conflicting) it(`conflicts with ${line}`, () => assert.ok(conflicts(line)));
    for (const line of fitting) it(`allows ${line}`, () => assert.ok(!conflicts(line)));
  });
}
