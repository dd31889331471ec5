import assert from 'node:assert/strict';
import { test } from 'node:test';
import { findSubject } from '../../../functions/analysis/subject.js';
import { column, pageOf, read, vocabulary } from '../reading/layout/pages.js';

const recogniser = async () => ({ scene: async () => ({ kind: 'nothing' }) });

function subjectOf(rows) {
  const lines = column(rows.replaceAll(' | ', '\n'));
  return findSubject({ page: pageOf(lines), menu: read(lines) }, { vocabulary, recogniser });
}

for (const [what, rows] of Object.entries({
  'vegetables by the kilo':
    'Beetroot @ £1.10/kg | Parsnips @ £1.60/kg | Plums @ £3.20/kg | Leeks @ £2.00/kg',
  'a list of staples': 'Sugar @ $2.10 | Flour @ $1.40 | Salt @ $0.60 | Lentils @ $2.50',
  'a recipe': '# Scones | 300 g flour | 2 tsp baking powder | 1 tbsp sugar | 80 g butter | 1 egg',
  'a shopping list': '# Shopping list | Milk | Bread | Carrots | Chicken',
  'a spa’s treatments': 'Honey facial @ $40 | Almond oil massage @ $70 | Coffee scrub @ $35',
}))
  test(`finds no dish in ${what}`, async () => {
    const { cause, lines } = await subjectOf(rows);
    assert.deepEqual([cause, lines], ['notAMenu', []]);
  });

for (const [what, rows] of Object.entries({
  'fish by the kilo':
    'Sea bass @ €50/kg | Red mullet @ €60/kg | Prawns @ €55/kg | Lobster @ €90/kg',
  'ice cream by the kilo':
    '# Helados | 1 kg @ $90 | 2 kg @ $170 | 3 kg @ $250 | Chocolate | Limón | Vainilla | Pistacho',
  'the raw foods of a hot pot': '肥牛 @ 38元 | 白菜 @ 8元 | 土豆 @ 8元 | 豆腐 @ 8元',
  'a café named after a trade':
    '# The Laundry | Lasagna @ $9 | Paella @ $9 | Ramen @ $9 | Goulash @ $9',
  'a menu that lists ingredients':
    'Lasagna | > Ingredients: pasta, beef | Paella | > Ingredients: rice, squid | Ramen | Goulash | > Stewed slowly with a pinch of caraway',
}))
  test(`still reads ${what}`, async () => {
    const { kind, lines } = await subjectOf(rows);
    assert.deepEqual([kind, lines.length >= 4], ['menu', true]);
  });
