import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import { factsOf } from './lines.js';

const CASES = {
  'fillings stand between the origin and the noun': [
    ['ko: 옥수수전', 'Korean savoury corn pancakes'],
    ['fr: Tarte aux fraises', 'Strawberry tart'],
    ['vi: Cháo cá hồi', 'Vietnamese salmon rice porridge'],
  ],
  'a filling takes the place of the food that it replaced': [
    ['ar: كبسة روبيان', 'Saudi spiced rice with shrimp'],
    ['zh: 宫保豆腐', 'Kung pao tofu'],
    ['cs: Vepřová svíčková', 'Pork in cream sauce with dumplings'],
    ['id: Udang geprek', 'Crushed crispy shrimp with chili'],
    ['ko: 오이생채', 'Raw cucumber in chili and vinegar'],
    ['th: ลาบไก่', 'Spicy minced chicken salad'],
    ['uk: Шашлик з баранини', 'Marinated grilled mutton skewers'],
  ],
  'a word stays with the food that it describes': [
    ['zh: 红烧排骨面', 'Chinese noodle bowl with red-braised pork ribs'],
    ['id: Tumis udang pete pedas', 'Spicy stir-fried shrimp and stink beans'],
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
  'a title lends its dish': [
    ['es: Bocadillos > Chorizo y queso', 'Chorizo and cheese sandwich'],
    ['cs: Pizzy > 4. Špenátová', 'Spinach pizza'],
    ['es: Pizzas > Selva negra :: tomate, mozzarella, jamón', 'Pizza “Selva negra”'],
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
