import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import { factsOf } from './lines.js';

const CASES = {
  'fillings stand before the noun, in place of the origin': [
    ['ko: 옥수수전', 'Savoury corn pancakes'],
    ['fr: Tarte aux fraises', 'Strawberry tart'],
    ['vi: Cháo cá hồi', 'Salmon rice porridge'],
  ],
  'a filling takes the place of the food that it replaced': [
    ['ar: كبسة روبيان', 'Saudi spiced rice with shrimp'],
    ['zh: 宫保豆腐', 'Kung pao tofu'],
    ['cs: Vepřová svíčková', 'Pork in cream sauce with dumplings'],
    ['id: Udang geprek', 'Crushed crispy shrimp with chili'],
    ['ko: 오이생채', 'Raw cucumber in chili and vinegar'],
    ['th: ลาบไก่', 'Spicy minced chicken salad'],
    ['uk: Шашлик з баранини', 'Grilled mutton skewers'],
  ],
  'a word stays with the food that it describes': [
    ['zh: 红烧排骨面', 'Noodle soup with red-braised pork ribs'],
    ['id: Tumis udang pete pedas', 'Spicy stir-fried shrimp with stink beans'],
    ['vi: Mực sốt cay', 'Squid with spicy sauce'],
  ],
  'two words for one food are joined': [
    ['cs: Vepřová játra na grilu', 'Grilled pork liver'],
    ['ru: Рамен тонкоцу', 'Pork bone broth ramen'],
    ['zh: 鹅胗', 'Goose gizzards'],
    ['cs: Lívance s jahodovou marmeládou', 'Pancakes with strawberry jam'],
    ['tr: Yoğurt soslu ıspanak salatası', 'Spinach salad with yogurt sauce'],
  ],
  'vegetables and sauces follow a single "with"': [
    ['vi: Sữa tươi trân châu', 'Milk with tapioca pearls'],
    ['zh: 菠菜豆腐', 'Tofu with spinach'],
    ['ko: 닭간장볶음', 'Stir-fried chicken with soy sauce'],
    ['it: Farro al pesto con gamberi e cozze', 'Farro with pesto, shrimp and mussels'],
    ['de: Lachs mit Reis, ohne Zwiebeln', 'Salmon with rice without onions'],
  ],
  'a list of sides is what a dish comes with': [
    ['cs: Pečený losos, bramborová kaše, citron', 'Roasted salmon with mashed potatoes and lemon'],
    ['nl: Kipnuggets / frites / appelmoes', 'Chicken nuggets, French fries or applesauce'],
    ['vi: Phở gà + trà sữa', 'Chicken pho + milk tea'],
    ['es: Arroz sin moluscos', 'Rice without molluscs'],
    ['de: Lachs mit Reis oder Nudeln', 'Salmon with rice or noodles'],
    [
      'es: Pollo con arroz, maíz, pepino, aguacate, mango y piña',
      'Chicken with rice, corn, cucumber, avocado and mango',
    ],
  ],
  'each food keeps its own way of cooking': [
    ['fr: Saumon grillé aux poires rôties', 'Grilled salmon with roasted pear'],
    ['cs: Králík na paprice', 'Rabbit in paprika cream sauce'],
    ['ja: なすとベーコンの炒め', 'Stir-fried eggplant and bacon'],
  ],
  'nothing is said twice': [
    ['de: Tomatensuppe mit Tomaten', 'Tomato soup'],
    ['it: Melanzane con uovo', 'Eggplant with egg'],
    ['ru: Шашлык из форели на гриле', 'Grilled trout skewers'],
  ],
  'a word keeps its own kind of a food': [
    ['it: Pizza con stracciatella', 'Pizza with stracciatella'],
    ['es: Espárragos con jamón de bellota', 'Asparagus with Iberian ham'],
    ['bg: Омлет с кашкавал', 'Omelette with yellow cheese'],
  ],
  'a bare name is told by its size and its description': [
    ['de: Kleine Tomatensuppe', 'Tomato soup (small)'],
    ['ru: Салаты > Зюзюка :: помидоры, авокадо, креветки', 'Salad with shrimp and avocado'],
    [
      'de: Pizza Xyzzy :: Paprika, Mais, veganer Schinken',
      'Pizza “Xyzzy” with vegan ham, bell pepper and corn',
    ],
    ['nl: Xyzzy met saus', 'Dish “Xyzzy” with sauce'],
  ],
  'a title lends its dish': [
    ['es: Bocadillos > Chorizo y queso', 'Chorizo and cheese sandwich'],
    ['cs: Pizzy > 4. Špenátová', 'Spinach pizza'],
    ['es: Pizzas > Selva negra :: tomate, mozzarella, jamón', 'Pizza “Selva negra” with ham'],
  ],
  'English that the menu prints is kept': [
    ['es: Pulled Beef Tacos', 'Pulled Beef Tacos'],
    ['ar: Chicken & Mushroom (دجاج وفطر)', 'Chicken & Mushroom'],
    ['ko: 새우 Grilled shrimp', 'Grilled shrimp'],
  ],
  'brackets and unknown words stay apart': [
    ['es: Tacos (atún o pollo)', 'Tacos (tuna or chicken)'],
    ['es: Ensalada Zurbarán', 'Salad “Zurbarán”'],
  ],
};

for (const [rule, rows] of Object.entries(CASES)) {
  describe(`English names: ${rule}`, () => {
    for (const [line, name] of rows)
      it(name, () => assert.equal(factsOf(line).nameTranslated, name));
  });
}
