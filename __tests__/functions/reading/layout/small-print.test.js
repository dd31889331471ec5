import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import { lineSchema } from '@platelight/domain/schemas';
import { knowledge } from '../../knowledge/lines.js';
import { column, read } from './pages.js';

const menu = ({ sign = '', under = '', top = '', foot = '' }) =>
  `${top}
  # Mains
  Grilled Chicken${sign} @ 12.50
  > with potatoes and rosemary
  Flank Steak @ 18.50
  > with rocket and tomatoes
  ${under}
  # Sides
  French Fries @ 4.50
  > with sea salt
  Teriyaki Vegetables @ 5.50
  > courgette and peppers
  ${foot}`.trim();

const itemsOf = (parts) => read(column(menu(parts), { width: 1200 })).items;

/** For each of the four dishes, the first letters of a finding's confidence and source. */
const findings = (parts, wanted = 'peanuts') =>
  knowledge
    .describeMenu(itemsOf(parts))
    .map(({ allergens }) => allergens.find(({ code }) => code === wanted))
    .map((finding) => (finding ? finding.confidence[0] + finding.source[0] : '-'))
    .join(' ');

describe('a footnote', () => {
  for (const [sign, foot, expected] of [
    ['*', '*Contains peanuts', 'hp - - -'],
    [' *', '* = peanuts', 'hp - - -'],
    ['"', '* contains peanuts', 'hp - - -'],
    ['†', '† made with peanut oil', 'hp - - -'],
    [' +', '+ contains peanuts', 'hp - - -'],
    [' **', '* spicy ** contains peanuts', 'hp - - -'],
    ['*', '* spicy ** contains peanuts', 'lp - - -'],
    ['*', 'Dishes marked * contain peanuts', 'hp - - -'],
    ['*', '* enthält Erdnüsse', 'hp - - -'],
    ['*', '* may contain peanuts', 'lp - - -'],
    ['', '* contains peanuts', 'lk lk lk hp'],
    ['*', '* best seller', '- - - -'],
  ]) {
    it(`"${foot}", with "${sign}" on the first dish: ${expected}`, () =>
      assert.equal(findings({ sign, foot: `_ ${foot}` }), expected));
  }

  it('speaks of the dish that it stands close under', () => {
    assert.match(findings({ under: '> *contains peanuts' }), /^- hp - -$/);
  });

  it('leaves a starred note under a heading with its section', () => {
    const source = menu({ sign: '*' }).replace(
      '# Sides',
      '# Sides\n_ *All served with peanut sauce',
    );
    const fries = knowledge.describe(read(column(source, { width: 1200 })).items[2]);
    assert.equal(fries.allergens.find(({ code }) => code === 'peanuts').confidence, 'high');
  });

  it('is not what an add-on with a plus is', () => {
    assert.match(findings({ sign: ' +', under: '> + peanuts' }), /^- /);
  });

  it('claims nothing for the last dish', () => {
    assert.match(findings({ sign: '*', foot: '_ * gluten free' }, 'gluten'), /[hm]r$/);
    assert.equal(
      itemsOf({ sign: '*', foot: '_ * gluten free' })[3].description,
      'courgette and peppers',
    );
  });
});

describe('what a menu says of its kitchen', () => {
  for (const text of [
    'We fry in 100% peanut oil',
    'Our kitchen uses peanuts, sesame and shellfish.',
    'Please ask your server. Peanuts are used in our kitchen.',
    'Allergy warning: we use peanut oil',
    'Some dishes contain peanuts. Ask your server.',
    'Ours is not a peanut-free kitchen',
    'Wir frittieren in Erdnussöl',
  ]) {
    it(`"${text}" leaves a doubt on every dish`, () => {
      assert.equal(findings({ foot: `_ ${text}` }), 'lk lk lk lk');
      assert.equal(findings({ top: `_ ${text}` }), 'lk lk lk lk');
    });
  }

  for (const text of ['We are a peanut-free kitchen', 'We do not fry in peanut oil']) {
    it(`"${text}" leaves none`, () => assert.equal(findings({ top: `_ ${text}` }), '- - - -'));
  }

  it('is kept with a stored line', () => {
    const [item] = itemsOf({ foot: '_ Our kitchen uses peanuts and mustard.' });
    assert.deepEqual(lineSchema.parse({ ...item, id: 'scan-0' }).inKitchen, ['peanuts', 'mustard']);
  });
});

describe('the notice of raw food', () => {
  for (const foot of [
    '_ *Consuming raw or undercooked meats, seafood, shellfish or eggs may increase your risk of illness',
    '_ *These items may contain raw or undercooked ingredients. Eating raw meats,\n> seafood, shellfish or eggs can make you ill.',
  ]) {
    it(`adds no allergen: ${foot.slice(3, 30)}`, () =>
      assert.equal(findings({ sign: '*', foot }, 'shellfish'), findings({}, 'shellfish')));
  }

  it('does not hide a warning on its line', () => {
    const foot =
      '_ Raw meat, poultry, seafood or eggs may increase your risk of illness. All dishes may contain peanuts.';
    assert.equal(findings({ foot }), 'lp lp lp lp');
    assert.equal(findings({ foot }, 'egg'), findings({}, 'egg'));
  });
});
