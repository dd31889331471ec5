import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import { factsOf, itFinds } from './lines.js';

function itConflicts(diet, conflicts, lines) {
  for (const line of lines) {
    it(`${line} ${conflicts ? 'conflicts' : 'does not conflict'} with ${diet}`, () => {
      assert.equal(factsOf(line).dietConflicts.includes(diet), conflicts);
    });
  }
}

describe('a food named in place of another', () => {
  describe('a plant for the meat', () => {
    itConflicts('vegetarian', false, [
      'en: Mushroom stroganoff',
      'en: Mushroom fajitas',
      'en: Wild mushroom lasagne',
      'en: Pappardelle with mushroom ragu',
      'en: Cauliflower tikka masala',
      'en: Cauliflower al pastor',
      "en: General Tso's cauliflower",
      'en: Eggplant schnitzel',
      'en: Halloumi souvlaki',
      'en: Tandoori paneer wrap',
      'en: Rice with chickpea curry',
      'en: Grilled tofu patty',
      'en: Spicy falafel and halloumi burger',
      'de: Blumenkohlschnitzel',
    ]);
  });

  describe('a plant that only joins the meat', () => {
    itConflicts('vegetarian', true, [
      'en: Mushroom burger',
      'en: Mac and cheese burger',
      'en: Mushroom cheesesteak',
      'en: Mushroom meatloaf',
      'en: Mushroom and chicken fajitas',
      'en: Cauliflower carbonara',
      'en: Cauliflower chicken nuggets',
      'en: Eggplant moussaka',
      'en: Rice with lamb and spinach curry',
      'de: Champignonschnitzel',
      'ja: なす餃子',
    ]);
  });

  describe('keeps every allergen that could still be there', () => {
    itFinds([
      ['en: Vegetable jambalaya', 'shellfish'],
      ['en: Cauliflower pad thai', 'shellfish fish peanuts egg'],
      ['en: Eggplant meatballs', 'gluten egg'],
      ['en: Sashimi or chicken', 'fish'],
      ['en: Oatmeal with sausage', 'gluten'],
      ['en: Duck confit :: risotto, peas', 'dairy'],
      ['en: Cauliflower fried rice', 'egg soy'],
      ['en: Zucchini noodle bolognese', '?gluten dairy'],
    ]);
  });

  for (const [line, gone] of [
    ['en: Cauliflower rice bowl', 'rice'],
    ['en: Turkey bacon club', 'bacon'],
    ['en: Beef bacon BLT', 'bacon'],
    ['en: Courgetti carbonara', 'spaghetti'],
    ['en: Jackfruit carnitas', 'pork shoulder'],
    ['en: Lamb sausage roll', 'pork sausage'],
    ['en: Chicken mapo tofu', 'ground pork'],
    ['en: Coconut yogurt parfait', 'yogurt'],
  ]) {
    it(`${line} has no ${gone}`, () => assert.ok(!factsOf(line).ingredients.includes(gone)));
  }
});

describe('how far a claim reaches', () => {
  describe('not past the food that it may be spent on', () => {
    itFinds([
      ['en: Vegan sausage and egg muffin', 'egg dairy soy'],
      ['en: Vegan ham and cheese croissant', 'dairy'],
      ['en: Vegan steak and cheese pie', 'dairy'],
      ['en: Vegan egg and cheese sandwich', 'dairy'],
      ['en: Vegan brisket cheddar melt', 'dairy'],
      ['en: Vegan pesto prawn linguine', 'shellfish'],
      ['en: Plant-based sausage feta flatbread', 'dairy'],
      ['en: Impossible cheddar flatbread', 'dairy'],
      ['en: Gluten-free bun fried chicken sandwich', 'gluten'],
      ['en: Gluten-free penne with meatballs', 'gluten'],
      ['en: Meatball pizza on gluten-free crust', 'gluten'],
      ['en: Regular or gluten-free waffles', 'gluten'],
    ]);
  });

  describe('not from a part to the whole dish', () => {
    itFinds([
      ['en: Brownie with dairy-free topping', 'dairy'],
      ['en: Latte, non-dairy whip', 'dairy'],
      ['en: Waffle with vegan drizzle', 'dairy egg'],
      ['en: Gyoza :: gluten-free dipping', 'gluten'],
      ['de: Waffel mit veganem Topping', 'dairy egg'],
    ]);
  });

  describe('not from one item of a list, or one choice', () => {
    itFinds([
      ['en: Chicken schnitzel :: chips (GF), salad', 'gluten'],
      ['en: Caesar salad :: croutons (vegan), dressing', 'egg fish'],
      ['en: Wings :: buffalo (GF), teriyaki, honey mustard (GF)', 'gluten'],
      ['en: Gelato / sorbet (vegan)', 'dairy'],
      ['en: Pancakes :: classic / vegan', 'dairy egg'],
      ['en: Lasagne :: see our vegan menu', 'dairy'],
      ['en: Almost vegan Caesar', 'egg'],
      ['en: Pesto penne :: no longer nut free', 'treeNuts'],
      ['en: Chips :: not suitable for coeliacs', 'gluten'],
      ['es: Patatas fritas :: no apto para celíacos', 'gluten'],
      ['fr: Salade :: laitue, croûtons sans gluten et noix', 'treeNuts'],
    ]);
  });

  describe('to the whole dish where nothing else takes it', () => {
    itFinds([
      ['en: Vegan mac and cheese', '-dairy'],
      ['en: Vegan fish and chips', '-fish -egg'],
      ['en: Vegan pesto pasta', '-dairy'],
      ['en: Vegan caramel cheesecake', '-dairy -egg'],
      ['en: Potato skins :: vegan friendly', '-dairy'],
      ['en: Gluten-free penne arrabbiata', '-gluten'],
      ['en: Mushroom pizza on gluten-free crust', '-gluten'],
    ]);
  });
});

describe('a swap that is only on offer takes nothing away', () => {
  itFinds([
    ['en: Latte :: with oat milk +0.50', 'dairy'],
    ['en: Latte :: try it with almond milk', 'dairy treeNuts'],
    ['en: Chicken teriyaki :: with rice, (GF) available', 'gluten'],
    ['en: Pancakes :: (vegan) on request', 'dairy egg'],
    ['en: Pancakes :: can be made (vegan)', 'dairy egg'],
    ['en: Latte / oat latte', 'dairy'],
    ['en: Margherita :: with vegan cheese 2.00 extra', 'dairy'],
    ['en: Greek salad :: without feta 9', 'dairy'],
    ['de: Cappuccino :: wahlweise mit Sojamilch', 'dairy'],
    ['es: Café con leche :: también con leche de soja', 'dairy'],
    ['en: Grilled chicken :: sub shrimp +3', 'shellfish -gluten'],
    ['en: Latte :: made with oat milk', '-dairy'],
  ]);
});

describe('clipped words', () => {
  itFinds([
    ['en: Beet and goat salad', 'dairy'],
    ['en: Flatbreads > Fig & goat', 'dairy'],
    ['en: Fried goat :: honey, walnuts', 'dairy'],
    ['en: Salads > Strawberry :: spinach, goat, almonds', 'dairy'],
    ['en: Beets, whipped sheep, pistachio', 'dairy'],
    ['en: Goat chops with figs', '-dairy'],
    ['en: Jerk goat salad', '-dairy'],
    ['en: Carnitas tacos :: onion, fresco, cilantro', 'dairy'],
    ['en: Strawberries with whipped', 'dairy'],
    ['en: Berries :: vanilla whip', 'dairy'],
    ['en: Frisée :: lardons, soft poached', 'egg'],
    ['en: Rice bowl :: kimchi, sunny, scallion', 'egg'],
    ['en: Lamb :: with a flaky top, peas', 'gluten'],
    ['en: Roast beef on French', 'gluten'],
    ['en: Clams over shells', 'gluten'],
    ['en: Black bean squid', 'soy'],
    ['en: Crispy duck with pancakes', 'gluten -dairy'],
    ['en: Black Bean Dishes > Chicken', 'soy'],
    ['en: Sweet & Sour > King prawn', 'gluten shellfish'],
    ['en: Sours > Bourbon', 'egg'],
    ['en: Sake carpaccio', 'fish'],
    ['ru: Филадельфия', 'fish dairy'],
    ['ru: Какао', 'dairy'],
  ]);
});

describe('a place in a name', () => {
  itFinds([
    ['en: Greek fries', 'dairy'],
    ['en: Southwest chicken wrap', 'dairy'],
    ['en: Thai chicken wrap', 'peanuts'],
    ['en: Maryland Benedict', 'shellfish'],
    ['en: Norwegian omelette', 'fish'],
    ['en: Tuscan chicken', 'dairy'],
    ['en: Dubai cheesecake', 'treeNuts'],
    ['en: Greek fries :: lemon, oregano', '-dairy'],
    ['en: Tuscan kale', '-dairy'],
  ]);

  for (const line of ['Baltimore dog', 'Brooklyn fries', 'Boston chicken sandwich']) {
    it(`${line} may have anything on it`, () => {
      assert.equal(factsOf(`en: ${line}`).understood, 'part');
    });
  }
});

describe('a nickname', () => {
  for (const [line, understood] of [
    ['en: Salmon Imperial :: with rice and broccoli', 'part'],
    ['cs: Pizza Xyzzy (mozzarella, slanina, olivy)', 'full'],
    ['cs: Pizza Xyzzy (mozzarella, slanina, olivy, plugh)', 'part'],
    ['en: Lobster on a split-top', 'part'],
    ['en: Desserts > New York :: strawberries, mint', 'part'],
    ['ru: Салат Фирменный', 'part'],
  ]) {
    it(`leaves ${line} understood in ${understood}`, () => {
      assert.equal(factsOf(line).understood, understood);
    });
  }
});

describe('a claim that may be meant of one part', () => {
  itFinds([
    ['Gluten-free gravy chicken pie', '?gluten'],
    ['Dairy-free ranch chicken quesadilla', '?dairy'],
    ['Ice cream :: vanilla, chocolate, mango (vegan)', '?dairy'],
    ['Muffins :: blueberry, banana (vegan)', '?egg ?dairy'],
    ['Vegan chicken burger', '?dairy ?egg soy'],
    ['Vegan chicken burger :: with cheddar', 'dairy'],
    ['Vegan mushroom risotto', '!dairy'],
  ]);
});

describe('a name that only hints at its dish', () => {
  for (const line of ['ru: Маковый десерт', 'Chimichurra']) {
    it(`${line} is not fully understood`, () => assert.notEqual(factsOf(line).understood, 'full'));
  }
});

describe('a food that is left out', () => {
  itFinds([
    ['Pad thai, no peanuts', '-peanuts'],
    ['ja: 親子丼 :: 卵抜きxq', '?egg'],
    ['Waldorf salad :: no walnuts', '?treeNuts'],
  ]);
});

describe('a title that names the protein', () => itFinds([['Prawns > Tandoori', 'shellfish']]));
