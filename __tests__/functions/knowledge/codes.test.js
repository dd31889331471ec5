import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import { factsOf, itFinds } from './lines.js';

const codedIn = (line) =>
  factsOf(line)
    .allergens.filter(({ evidence }) => evidence.startsWith('allergen code'))
    .map(({ code }) => code)
    .join(' ');

function itReads(expected, lines) {
  for (const line of lines) it(line, () => assert.equal(codedIn(line), expected));
}

describe('a list of codes, however it is printed', () => {
  itReads('gluten dairy egg', [
    ...[
      ...['ACG', '(ACGL)', 'A/C/G', 'A-C-G', 'A|C|G', 'A C G L', 'A.C.G.', '(A; C; G)', '(A+C+G)'],
      ...['A,C,G 9,50', 'A,C,G € 9,50', 'A,C,G mit Tomaten', '*A,C,G', '(A, C, G', 'A, C, G)'],
      ...['{A,C,G}', '(Gl, Mi, C)'],
    ].map((list) => `de: Salat ${list}`),
    ...[
      ...['/1,3,7/', '1,3,7 95 Kč', '(1-3-7)', '(1;3;7)', '|1,3,7|', 'A1,3,7', '(A1, A3, A7)'],
      ...['1 3 7', '(al. 1,3,7)', '(1,3,7,', '1a, 3, 7 s rajčaty'],
    ].map((list) => `cs: Salát ${list}`),
    ...[
      '1-3-7',
      '(1 - 3 - 7)',
      '(all. 1-3-7)',
      'Allergeni: 1-3-7',
      '①③⑦',
      '1·3·7 € 9',
      '1-3-7 9,50',
    ].map((list) => `it: Insalata ${list}`),
  ]);
  itReads('dairy egg', [
    'cs: Salát 3,7',
    'it: Insalata (3-7)',
    'es: Ensalada 3, 7',
    'ko: 샐러드①②',
    'ko: 샐러드 1.2.',
  ]);
  itReads('dairy', ['de: Salat, Allergen G', 'cs: Salát (7)']);
  itReads('peanuts treeNuts dairy', ['Salad D/N', 'Salad (D|N)', 'Salad D, N', 'Salad D-N 9.50']);
});

describe('what only looks like codes', () => {
  itReads('', [
    'Wings 6/9/12',
    'Pizza 10, 12, 14 inch',
    'Pizza S/M/L',
    'Pizzas (S, M, L) > Marinara',
    'Brownie G/F',
    'Club B.L.T.',
    'Oysters (3-4)',
    'Eggs 1-2-3',
    'es: Croquetas 4-8-12 unidades',
    'es: Paella (2-3)',
    'fr: Salade 9,50',
    'fr: Salade 9,10',
    'de: Salat 8,9',
    'de: Mozzarella DOP',
    'de: Mozzarella (DOP)',
    'de: Hähnchen 1/2',
    'de: Salat BIO',
    'de: B E I L A G E N',
    'de: Toast à la Chef',
    'cs: Voda 1,5',
    'ko: 샐러드 8.9',
    'ko: ① 샐러드',
  ]);
});

describe('allergens that are listed without commas', () => {
  itFinds([
    ['Rice :: Allergens: wheat soy milk', 'gluten soy dairy'],
    ['Rice :: Contains: fish eggs.', 'fish egg'],
    ['fr: Riz (allergènes: lait soja)', 'dairy soy'],
    ['zh: 米饭 :: 过敏原：鱼 蛋', 'fish egg'],
    ['Rice :: Contains: peanut butter', 'peanuts -dairy'],
    ['Rice :: Contains: coconut milk', '-dairy'],
    ['Rice :: contains soy milk', 'soy -dairy'],
  ]);
});
