import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import { knowledge } from '../../knowledge/lines.js';
import { column, read } from './pages.js';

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
