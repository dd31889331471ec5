import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import fc from 'fast-check';
import { factsOf, findingOf, item, knowledge } from './lines.js';

describe('confidence and evidence', () => {
  for (const [line, code, confidence, source, evidence] of [
    ['Rice with peanuts', 'peanuts', 'high', 'printed', 'peanut, named on the menu'],
    ['Omelette', 'egg', 'high', 'recipe', 'egg, in the omelette'],
    ['Satay', 'peanuts', 'high', 'recipe', /^peanut.*, in /],
    ['Caesar salad', 'fish', 'med', 'recipe', 'anchovy, in Caesar dressing'],
    [
      'Rice with soy sauce',
      'gluten',
      'med',
      'recipe',
      'soy sauce (likely contains gluten), named on the menu',
    ],
    ['French fries', 'egg', 'low', 'kitchen', 'batter, from a shared fryer'],
    ['Apple :: may contain egg', 'egg', 'low', 'printed', 'the menu says it may contain egg'],
    ['Gluten-free cake', 'treeNuts', 'med', 'recipe', /^almond flour, a usual stand-in/],
    ['cs: Rýže (7)', 'dairy', 'high', 'printed', 'allergen code 7 on the menu'],
  ]) {
    it(`${line}: ${code} is ${confidence}`, () => {
      const finding = findingOf(line, code);
      assert.deepEqual([finding.confidence, finding.source], [confidence, source]);
      assert[typeof evidence === 'string' ? 'equal' : 'match'](finding.evidence, evidence);
    });
  }

  it('warns of the fryer when the menu has fish', () => {
    const [fries] = knowledge.describeMenu(['French fries', 'Battered cod'].map(item));
    assert.equal(
      fries.allergens.find(({ code }) => code === 'fish').evidence,
      'fish, from a shared fryer',
    );
  });

  it("warns of a menu's cuisine on a dish that it does not know", () => {
    const menu = ['Pad thai', 'Tom yum', 'Green curry', 'Xyzzy'].map(item);
    const { allergens } = knowledge.describeMenu(menu).at(-1);
    const peanuts = allergens.find(({ code }) => code === 'peanuts');
    assert.equal(peanuts.confidence, 'low');
    assert.match(peanuts.evidence, /Thai kitchens/);
  });
});

describe('how much was understood', () => {
  for (const [line, understood] of [
    ['Grilled salmon with rice', 'full'],
    ["Annie's pancakes", 'full'],
    ['Pizza > Xyzzy :: tomato, mozzarella, ham', 'full'],
    ['Chicken Xyzzy', 'part'],
    ['Bacon cheddar', 'part'],
    ['Egg & tomato', 'part'],
    ['The Duke :: cheddar, bacon, jalapeños, guacamole', 'part'],
    ['Eggplant roll', 'part'],
    ['Classic with fluffy pancakes', 'none'],
    ['Iced with raspberry jam doughnut', 'full'],
    ['vi: Phở bò (M)', 'full'],
    ['Mains > Vodka sauce', 'part'],
    ['With tuna', 'part'],
    ['Green salad :: Add xyzzy 4', 'full'],
    ['Side of cream cheese', 'full'],
    ['Soup of the day', 'part'],
    ['Chicken with secret sauce', 'part'],
    ['Pizza > Xyzzy', 'part'],
    ['Ice cream :: vanilla, psahe', 'part'],
    ['Xyzzies > Chicken', 'part'],
    ['Chicken ხაჭაპური', 'part'],
    [{ name: 'Grilled salmon', partial: true }, 'part'],
    ['Xyzzy', 'none'],
    ['Xyzzy with sesame', 'none'],
    ["Chef's special", 'none'],
    ['constructor', 'none'],
    ['__proto__', 'none'],
  ]) {
    it(`${JSON.stringify(line)}: ${understood}`, () => {
      const facts = factsOf(line);
      assert.equal(facts.understood, understood);
      assert.equal(facts.kcal === null, understood === 'none');
    });
  }
});

describe('drinks', () => {
  for (const [line, drink] of [
    ['Mojito', true],
    ['Orange juice', true],
    ['de: Apfelsaft', true],
    ['Cocktails > Xyzzy', true],
    ['Blended whisky > Xyzzy', true],
    ['he: אלכוהול > Xyzzy', true],
    ['Whisky > Salted peanuts', false],
    ['Coffee & cakes > Xyzzy', false],
    ['es: Cócteles > Margarita', true],
    ['Pizzas > Margarita', false],
    ['Margarita :: tomato, mozzarella', false],
    ['The Corona :: bacon, cheddar, onion, tomato', false],
    ['Coffee cake', false],
    ['Beer-battered cod', false],
    ['Mussels in white wine', false],
  ]) {
    it(`${line} is ${drink ? 'a drink' : 'food'}`, () => assert.equal(factsOf(line).drink, drink));
  }
});

describe('English names', () => {
  for (const [line, name] of [
    ['GRILLED SALMON', 'Grilled salmon'],
    ["Annie's Big Breakfast", "Annie's Big Breakfast"],
    ['es: Salmón a la plancha con arroz', 'Grilled salmon with rice'],
    ['de: Gegrillter Lachs mit Reis und Spinat', 'Grilled salmon with rice and spinach'],
    ['fr: Salade de homard', 'Lobster salad'],
    ['it: Risotto di zucca e noci', 'Pumpkin and walnut risotto'],
    ['es: Pollo con champiñones y almendras', 'Chicken with mushrooms and almonds'],
    ['ru: Суп из спаржи', 'Asparagus soup'],
    [{ name: '宫保鸡丁', otherName: 'Kung Pao Chicken' }, 'Kung Pao Chicken'],
    ['Xyzzy', 'Xyzzy'],
  ]) {
    it(name, () => assert.equal(factsOf(line).nameTranslated, name));
  }
});

describe('any text', () => {
  const pieces =
    'with without no free vegan GF or and ( ) , . / - " \'s 0 2 1/2 oz pcs kcal egg pizza rice sauce may contain 抜き 无 虾 ข้าว';
  const text = fc.oneof(
    fc.string({ unit: 'binary' }),
    fc.array(fc.constantFrom(...pieces.split(' '))).map((words) => words.join(' ')),
  );

  it('gives an answer, and macros that are all numbers or all null', () => {
    const property = fc.property(
      fc.record({ name: text, description: text, section: text }),
      (line) => {
        const { kcal, proteinG, carbG, fatG, understood } = knowledge.describe(line);
        const sound = (value) =>
          understood === 'none' ? value === null : Number.isInteger(value) && value >= 0;
        return [kcal, proteinG, carbG, fatG].every(sound);
      },
    );
    fc.assert(property, { numRuns: 2000 });
  });

  it('finds the allergen at the end of a very long line', () => {
    assert.ok(findingOf({ name: `${'rice, beans and ham '.repeat(2000)}peanuts` }, 'peanuts'));
  });
});
