import { describe } from 'node:test';
import { itFinds } from './lines.js';

describe('with and without', () => {
  itFinds([
    ['Pad thai without peanuts', '-peanuts egg'],
    ['Greek salad, no feta', '-dairy'],
    ['Greek salad :: no onions, feta, olives', 'dairy'],
    ['Rice without onions and with egg', 'egg'],
    ['Rice with or without cheese', 'dairy'],
    ['Caesar salad, no anchovies', 'fish'],
    ['Ebi no tempura', 'gluten shellfish'],
    ['zh: 无骨鱼', 'fish'],
    ['ja: チャーハン 卵抜き', '-egg'],
    ['Free-range eggs', 'egg'],
    ['Rice with egg, free refill', 'egg'],
  ]);
});

describe('choices and swaps', () => {
  itFinds([
    ['Steamed rice :: with salmon, tofu or prawns', 'fish soy shellfish'],
    ['Tacos (fish/shrimp)', 'fish shellfish'],
    ['Latte', 'dairy'],
    ['Oat milk latte', '!dairy'],
    ['Oat latte', '!dairy'],
    ['Almond latte', 'treeNuts dairy'],
    ['Chicken and fish pie', 'fish'],
    ['BBQ wings (boneless)', 'gluten'],
    ['Almond milk cappuccino', 'treeNuts !dairy'],
    ['Latte :: oat milk available', 'dairy'],
    ['Latte :: oat milk +0.50', 'dairy'],
    ['Chicken pad thai', 'egg peanuts'],
    ['Burger :: brioche or gluten-free bun', 'gluten'],
    ['Rice :: with tofu instead of egg', 'soy -egg'],
    ['Green salad :: Add shrimp 4', 'shellfish ?shellfish'],
  ]);
});

describe('claims', () => {
  itFinds([
    ['Vegan cheese', 'treeNuts soy !dairy'],
    ['Tomatoes with vegan feta', 'treeNuts soy -dairy'],
    ['es: Tomate con queso vegano', 'treeNuts -dairy'],
    ['Mock duck', 'soy gluten'],
    ['Beyond delicious shrimp', 'shellfish'],
    ['Impossible cheesecake', 'egg dairy'],
    ['Pizza (gluten-free) :: on request', 'gluten'],
    ['Fried rice :: Contains: egg, soy. Free from: nuts, dairy', 'egg soy !treeNuts !dairy'],
    ['Brownie :: no gluten, nuts, chocolate', 'treeNuts'],
    ['Vegan burger', 'soy !dairy !egg'],
    ["Grilled chick'n", 'soy gluten'],
    ['Vegan shrimp', 'soy -shellfish'],
    ['Gluten-free cake', 'treeNuts !gluten egg'],
    ['Gluten-free cake :: made with rice flour', '-treeNuts !gluten'],
    ['Chocolate cake (GF)', 'treeNuts !gluten'],
    ['Vegan latte with oat milk', '!dairy -treeNuts'],
    ['de: Glutenfreie Pizza', '!gluten dairy'],
    ['Seitan steak GF', 'gluten'],
    ['Gluten-free seitan', 'gluten'],
    ['Spaghetti carbonara (GF)', 'gluten'],
    ['Walnut salad (nut-free)', 'treeNuts'],
    ['Chicken satay (nut-free)', 'peanuts'],
    ['Vegetarian > Fish and chips', 'fish'],
    ['Lactose-free cheesecake', 'dairy'],
    ['de: Laktosefreier Käse', 'dairy'],
    ['es: Flan sin lactosa', 'dairy'],
    ['Pizza :: GF available', 'gluten'],
    ['Pizza :: gluten-free on request', 'gluten'],
    ['Lasagna :: can be made vegan', 'dairy'],
    ['Pancakes :: not gluten-free', 'gluten'],
    ['Pancakes :: Vegan? Tell us', 'egg dairy'],
    ['Omelette :: with gluten-free toast and vegan butter', 'egg -gluten'],
    ['Burger :: with egg and gluten-free mayo', 'egg gluten'],
    ['Pancakes :: dairy- and egg-free', '-dairy -egg gluten'],
    ['Pancakes :: gluten & dairy free', '-dairy -gluten egg'],
    [{ name: 'Tomato soup', claims: ['vegan'] }, '!dairy'],
    [{ name: 'Halloumi wrap', claims: ['vegan'] }, 'dairy'],
  ]);
});

describe('warnings in print', () => {
  itFinds([
    ['Apple :: may contain peanuts and sesame', 'peanuts ?peanuts sesame ?sesame'],
    ['Vegan brownie :: may contain milk', 'dairy ?dairy'],
    ['Rice with cashews, may contain egg', 'treeNuts ?egg'],
    ['de: Apfel :: kann Spuren von Erdnüssen enthalten', 'peanuts ?peanuts'],
    ['tr: Elma :: Susam içerebilir', 'sesame ?sesame'],
    ['Xyzzy :: contains nuts', 'treeNuts peanuts'],
    ['cs: Rýže (1a, 7, 11)', 'gluten dairy sesame'],
    ['Rice :: contains lactose', 'dairy'],
    ['cs: Rýže (7)', 'dairy'],
    ['cs: Rýže 1,3,7', 'gluten egg dairy'],
    ['cs: Rýže (6 ks)', '!soy'],
    ['it: Riso ⁵˒⁸', 'peanuts treeNuts'],
    ['de: Reis (C,N)', 'egg sesame shellfish'],
    ['de: Apfel (g.g.A.)', '!gluten'],
    ['de: Apfel (A.C.G)', 'gluten egg dairy'],
    ['de: Wasser (0,5 l)', '!peanuts'],
    ['ko: 쌀밥 (1.2.4)', 'egg dairy peanuts'],
    ['en: Rice (N)', 'treeNuts peanuts'],
    ['en: Oysters (6)', '-soy'],
    ['en: Rice :: allergens: milk', 'dairy !sesame'],
    [{ name: 'Rice', printed: [{ code: 'egg', mark: 'C' }] }, 'egg'],
    [{ name: 'Rice', printed: [{ code: 'egg', mark: '*', mayContain: true }] }, 'egg ?egg'],
  ]);
});

describe('what stands around a name', () => {
  itFinds([
    ['Pizzas > Xyzzy', 'gluten dairy'],
    ['Sandwiches > Chicken salad', 'gluten'],
    ['Sandwiches > Roast beef', 'gluten'],
    ['es: Baguettes > Tortilla', 'gluten egg'],
    ['Pasta > Xyzzy', 'gluten'],
    ['Pasta > Chicken cacciatore', 'gluten'],
    ['Pasta > With salmon', 'gluten fish'],
    ['Pies > Chicken curry', 'gluten'],
    ['Omelettes > Philly cheesesteak', 'egg'],
    ['Cheesecakes > Peanut butter fudge', 'egg gluten peanuts'],
    ['Prawn > Korma', 'shellfish'],
    ['Shrimp > Kung pao', 'shellfish peanuts'],
    ['Shrimp > Kung pao chicken', '-shellfish'],
    ['Fried rice > Tom yum', 'egg'],
    ['ms: Nasi Goreng > Tomyam', 'egg soy'],
    ['ko: 김밥 > 불고기', 'egg'],
    ['ja: ミートソース', 'gluten'],
    ['Cakes > Carrot', 'gluten egg'],
    ['Shakes > Strawberry', 'dairy'],
    ['Salads > Greek', 'dairy'],
    ['Sushi > Sake', 'fish'],
    ['it: Pizze > Patatine', 'gluten'],
    ['it: Pizze > Mimosa :: panna, prosciutto, mais', 'gluten'],
    ['Wraps (lettuce, tomato and mayonnaise) > Chicken', 'gluten egg'],
    ['Burgers > French fries', '-gluten'],
    ['Burgers > Cola', '!gluten'],
    ['Seafood > Xyzzy', 'shellfish'],
    ['Seafood > Grilled salmon', '-shellfish'],
    ['Gulab jamun :: sweet dumplings in syrup', '-soy dairy'],
    [{ name: 'Xyzzy', otherName: '花生' }, 'peanuts'],
    [{ name: 'Grilled chicken', note: 'All served with rice and peanut sauce' }, 'peanuts'],
  ]);
});

describe('low warnings', () => {
  itFinds([
    ['French fries', '?gluten ?egg'],
    ['Stir-fried broccoli', '?peanuts'],
    ['Thai xyzzy', '?peanuts'],
    ['Chicken xyzzy', '?gluten ?dairy ?egg ?soy'],
    ['Xyzzy', '?gluten ?dairy ?sesame'],
    ['Desserts > Xyzzy', '?dairy ?egg ?treeNuts'],
  ]);

  describe('a claim that is only an offer', () => {
    itFinds([
      ['en: Margherita pizza :: vegan +2, gluten free +3', 'gluten dairy'],
      ['en: Margherita pizza :: gluten-free base £2', 'gluten'],
      ['en: Quiche :: try it vegan!', 'dairy egg'],
      ['en: Quiche :: we can make this gluten free', 'gluten'],
      ['en: Greek salad :: vegan without the feta', 'dairy'],
      ['en: Greek salad :: for vegan, hold the feta', 'dairy'],
      ['en: Lasagne (meat / vegan)', 'dairy'],
      ['en: Lasagne :: served with salad (vegan)', 'dairy'],
      ['en: Pancakes :: with sausage (gluten free)', 'gluten'],
      ['en: Lasagne :: 100% vegan', '-dairy'],
      ['en: Lasagne :: suitable for vegans', '-dairy'],
      ['en: Lentil bake :: free from gluten, dairy and egg', '-gluten -dairy -egg'],
    ]);
  });

  describe('a denial that is negated or offered admits its allergen', () => {
    itFinds([
      ['en: Grilled lamb :: can be made without peanuts', 'peanuts'],
      ['en: Grilled lamb :: nut-free on request', 'treeNuts'],
      ['en: Grilled lamb :: not free from sesame', 'sesame'],
      ['en: Grilled lamb :: cannot be made dairy free', 'dairy'],
      [{ lang: 'en', name: 'Grilled lamb', note: 'Nut-free options available' }, '!treeNuts'],
    ]);
  });

  describe('a denied list', () => {
    itFinds([
      ['en: Roast vegetables :: no milk, eggs or nuts', '-dairy -egg -treeNuts'],
      ['en: Peanut and tree nut free cookie', 'gluten -peanuts -treeNuts'],
      ['en: Fried rice :: no egg, chicken or shrimp', 'shellfish'],
      ['en: Noodles :: no egg, peanut or sesame dressing', 'peanuts sesame'],
      ['en: Noodles :: no egg, peanut or fish topping', 'peanuts fish'],
    ]);
  });
});
