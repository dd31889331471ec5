import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import { factsOf, itFinds } from './lines.js';

describe('Brazilian, Italian, Swedish, Dutch and Spanish menus', () => {
  describe('a regional dish is more than the foods in its name', () => {
    itFinds([
      ['pt: Arroz paraense', 'shellfish'],
      ['pt: Arroz marroquino', 'treeNuts'],
      ['pt: Patinhas à milanesa', 'shellfish gluten'],
      ['it: Coniglio alla ligure', 'treeNuts'],
      ['it: Cappon magro', 'fish shellfish'],
      ['it: Tubetti alla tarantina', 'shellfish gluten'],
      ['it: Zuppa imperiale', 'gluten egg dairy'],
      ['it: Taglierini al limone', 'gluten egg'],
      ['sv: Skinkfrestelse', 'dairy'],
      ['sv: Pizzor > Bussola', 'shellfish gluten'],
      ['nl: Raspatat speciaal', 'egg'],
      ['fr: Brioche perdue', 'egg dairy'],
    ]);
  });

  describe('a name keeps the allergen that it spells out', () => {
    itFinds([
      ['pt: Lanches > Natural de atum', 'fish gluten'],
      ['fr: Chou aux noisettes', 'treeNuts'],
      ['de: Walnussbecher', 'treeNuts dairy'],
      ['de: Sojachili', 'soy'],
      ['de: Dinkelrisotto', 'gluten'],
      ['de: Buttergemüse', 'dairy'],
    ]);
  });

  describe('the words of an allergen label', () => {
    itFinds([
      ['es: Arroz :: Contiene frutos con cáscara', 'treeNuts'],
      ['it: Riso :: Contiene cefalopodi', 'shellfish'],
      ['sv: Ris :: Innehåller skalfrukter', 'treeNuts'],
      ['fr: Riz :: Contient des ovoproduits', 'egg'],
    ]);
  });

  describe('an ordinary word is no food of another language', () => {
    itFinds([
      ['pt: Cocada mole', '-peanuts -sesame'],
      ['pt: Mandioca frita :: Bem douradas e quentinhas', '-fish'],
      ['it: Carciofi sardi alla griglia', '-fish'],
      ['es: Pollo asado con pimienta en grano', '-gluten'],
    ]);
  });

  it('does not join a small word and a food into a word that says nothing', () => {
    assert.ok(factsOf('it: Bevande > Calice di vino').ingredients.includes('wine'));
    assert.ok(factsOf('pt: Espeto de coração').ingredients.includes('heart'));
  });

  describe('how much is understood', () => {
    for (const [line, expected] of [
      ['sv: Stekt kyckling från Qwörpeby med kokt potatis', 'full'],
      ['it: Pollo alla viterbese', 'part'],
      ['pt: Frango à capixaba', 'part'],
    ]) {
      it(`${line}: ${expected}`, () => assert.equal(factsOf(line).understood, expected));
    }
  });
});
