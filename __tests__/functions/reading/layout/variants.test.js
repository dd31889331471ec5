import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import { knowledge } from '../../knowledge/lines.js';
import { column, line, read } from './pages.js';

const SIDES = '# Sides\nFrench Fries @ 4.50\n> with sea salt\nSteamed Rice @ 5.50\n> jasmine rice';
const SATAY = 'Grilled Chicken @ 12.50\n> with satay sauce and cucumber';
const PLAIN = 'Grilled Chicken @ 12.50\n> with potatoes\nFlank Steak @ 18.50\n> with tomatoes';

/** For each dish, whether both tiers flag peanuts in it. */
function flagsOf(source) {
  const { items } = read(column(`${source}\n${SIDES}`, { width: 1000 }));
  const isFlagged = ({ code, confidence }) => code === 'peanuts' && confidence !== 'low';
  return knowledge
    .describeMenu(items)
    .map(({ allergens }) => (allergens.some(isFlagged) ? 'x' : '-'))
    .join('');
}

function itFlags(rows) {
  for (const [title, source, flags] of rows) it(title, () => assert.equal(flagsOf(source), flags));
}

describe('a line that varies the dish over it', () => {
  itFlags([
    ['same as above', `# Mains\n${SATAY}\nGrilled Beef @ 14.50\n> same as above`, 'xx--'],
    ['wie oben', `# Mains\n${SATAY}\nGegrilltes Rind @ 14.50\n> wie oben, mit Rindfleisch`, 'xx--'],
    ['or', `# Mains\n${SATAY}\nor Beef @ 13.50\nFlank Steak @ 18.50`, 'xx---'],
    ['ditto marks', '# Mains\nChicken with satay sauce @ 12.50\nBeef " " " @ 14.50', 'xx--'],
    ['a half portion', `# Mains\n${SATAY}\nHalf portion @ 7.50`, 'xx--'],
    ['fillings', '# Mains\nPad Thai\nChicken @ 12.50\nBeef @ 13.50\nCrab @ 14.50', 'xxxx--'],
    ['not after a price', '# Mains\nPad Thai @ 11.50\nChicken @ 12.50\nBeef @ 13.50', 'x----'],
    ['not after a lost price', '# Mains\nPad Thai\nOysters @ 12.50\nLamb Chops @ 13.50', 'x----'],
  ]);
});

describe('what is printed of a whole section', () => {
  itFlags([
    ['marks on its heading', `# Mains (1, 5, 7)\n${PLAIN}`, 'xx--'],
    ['marks under its heading', `# Mains\n> Allergens: 1, 5\n${PLAIN}`, 'xx--'],
    ['a note under its dishes', `# Mains\n${PLAIN}\n_ Above dishes come with satay sauce`, 'xx--'],
  ]);
});

describe('fillings that every dish of a section can be had with', () => {
  const CURRIES = ['Korma', 'Madras', 'Vindaloo', 'Bhuna'];
  const FILLINGS = ['Chicken', 'Lamb', 'Prawn'];
  const described = CURRIES.map((curry) => `${curry}\n> with onion and spices`).join('\n');
  const priced = FILLINGS.map((filling) => `${filling} @ 12.00`).join('\n');
  const table = [
    line('Curries', 100, 100, { size: 32 }),
    ...FILLINGS.map((filling, x) => line(filling, 600 + 170 * x, 160, { size: 16 })),
    ...CURRIES.flatMap((curry, y) => [
      line(curry, 100, 200 + 45 * y),
      ...FILLINGS.map((_, x) => line(`${8 + x}.95`, 600 + 170 * x, 200 + 45 * y)),
    ]),
  ];

  for (const [title, lines] of [
    ['over the columns of a table', table],
    ['priced before the dishes', column(`# Curries\n${priced}\n${described}`)],
    ['priced after the dishes', column(`# Curries\n${described}\n${priced}`)],
    ['priced on one line', column(`# Curries\n> Chicken 12 | Lamb 13 | Prawn 15\n${described}`)],
  ]) {
    it(`are flagged in each when ${title}`, () => {
      const { items } = read(lines);
      const hasPrawns = (item) =>
        knowledge
          .describe(item)
          .allergens.some(({ code, confidence }) => code === 'shellfish' && confidence === 'high');
      assert.deepEqual(
        items.map((item) => hasPrawns(item) && item.name),
        CURRIES,
      );
    });
  }
});
