import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import { knowledge } from '../../knowledge/lines.js';
import { column, line, read } from './pages.js';

const ROAST = 'Roast Chicken% @ 18.00\n> carrots, potatoes, thyme';
const RISOTTO = 'Mushroom Risotto% @ 18.00\n> wild mushrooms, thyme';
const STIR_FRY = 'Beef Stir Fry% @ 18.00\n> peppers, broccoli';

/** The first dish has its `mark` after its name and `under` it, and the second the `other` mark. */
function findingOn(dish, code, { mark = '', under, other = '', foot }) {
  const source = [
    '# Mains',
    dish.replace('%', mark && ` ${mark}`),
    under && `> ${under}`,
    `Sirloin Steak ${other} @ 26.00\n> tomato, watercress\nLamb Rump @ 24.00\n> peas, mint`,
    foot && `_ ${foot}`,
  ];
  const [item] = read(column(source.filter(Boolean).join('\n'), { width: 1000 })).items;
  return knowledge.describe(item).allergens.find((finding) => finding.code === code);
}

/** Each page gives a finding that the dish would not have if it were marked `without` it. */
function itKeeps(dish, code, without, pages) {
  it(`has no ${code} otherwise`, () =>
    assert.equal(findingOn(dish, code, { mark: without }), undefined));
  for (const page of pages)
    it(`${code}: ${Object.values(page).join(' … ')}`, () => assert.ok(findingOn(dish, code, page)));
}

describe('a mark of an allergen', () => {
  itKeeps(ROAST, 'treeNuts', '', [
    { mark: '(N)', foot: 'V = Vegetarian | N = Contains nuts | EF = Egg free' },
    { mark: '(N)', foot: '(V) Vegetarian (GF) Gluten free (N) Contains nuts * Spicy' },
    { mark: 'N | GF', foot: 'N = Nuts | GF = Gluten free' },
    { mark: 'N', foot: 'N - contains nuts' },
    { mark: '(N, spicy)' },
    { mark: '*', foot: 'V = vegetarian | * = contains nuts' },
    { mark: '♦', foot: '♦ contains nuts' },
    { foot: 'Vegetarian Gluten Free Contains Nuts' },
    { mark: '(1, 7 & 8)' },
    { under: 'Contains 8' },
    { mark: '8', other: '3-7-9' },
    { mark: '(4, 6)', foot: 'Gluten-1, Eggs-2, Fish-3, Nuts-4, Soya-5, Milk-6, Celery-7' },
    { mark: '(2, 24)', foot: '20 Gluten, 21 Eggs, 22 Fish, 23 Soya, 24 Nuts, 25 Milk' },
    { mark: 'h', other: 'a,c,g', foot: 'A = Gluten, C = Egg, G = Milk, H = Nuts' },
    { mark: 'AH', other: 'ACG', foot: 'A = Gluten, C = Egg, G = Milk, H = Nuts' },
  ]);
});

describe('small print', () => {
  itKeeps(ROAST, 'peanuts', '', [
    { foot: 'Our kitchen handles peanuts, so we cannot guarantee their absence' },
    { foot: 'We cannot guarantee that our food is free from peanuts' },
    { foot: 'We cook with peanut oil and no MSG' },
    { foot: 'Al onze gerechten kunnen sporen van pinda bevatten' },
    { foot: 'Entrees come with satay sauce' },
    { foot: 'Sauces: satay, plum, chili' },
  ]);

  it('finds no fish in "Fish may contain bones"', () =>
    assert.equal(findingOn(ROAST, 'fish', { foot: 'Fish may contain bones' }), undefined));
});

describe('a claim that is not the dish’s own', () => {
  itKeeps(RISOTTO, 'dairy', '(VE)', [
    { mark: '(V)', foot: 'V = Vegetarian | V+ = Vegan' },
    { mark: '(V)', foot: 'V = Vegetarian/Vegan' },
    { mark: '(vegetarian/vegan)' },
    { mark: '(vegan + £2.00)' },
    { under: 'Add chicken (DF) $6' },
    { under: '+ tofu (VE) 3' },
  ]);
  itKeeps(STIR_FRY, 'gluten', '(GF)', [
    { mark: '(GF/O)' },
    { mark: 'GF(A)' },
    { mark: 'GF^' },
    { under: 'Add prawns $6 (GF)' },
    { under: 'Gluten free +200' },
    { under: 'Glutenfrei +150' },
  ]);
});

it('says that the dots of an allergen table were not read', () => {
  const { items } = read([
    ...['Egg', 'Dairy', 'Gluten', 'Shrimp'].map((title, x) =>
      line(title, 800 + 150 * x, 150, { size: 16 }),
    ),
    ...column('# Mains\nRoast Chicken @ 18.00\nSirloin Steak @ 26.00\nLamb Rump @ 24.00'),
  ]);
  assert.deepEqual(
    items.map(({ unreadMarks }) => unreadMarks),
    [true, true, true],
  );
});
