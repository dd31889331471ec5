import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import { factsOf, itFinds } from './lines.js';

describe('compound words', () => {
  describe('an allergen counts beside letters that cannot be read', () => {
    itFinds([
      ['de: Quorxlfischburger mit Pommes', 'fish'],
      ['de: Quorxlhaselnussquorxl mit Kirschen', 'treeNuts'],
      ['sv: Laxqwörp med potatis', 'fish'],
      ['sv: Räkqwörp med citron', 'shellfish'],
      ['sv: Rödbetor med qwörpsost', 'dairy'],
      ['nl: Qworpvis met aardappelen', 'fish'],
    ]);

    it('leaves the line understood in part', () => {
      assert.equal(factsOf('sv: Laxqwörp med potatis').understood, 'part');
    });
  });

  describe('a short food is not found by chance', () => {
    itFinds([
      ['sv: Kokt potatis från Österqwörp', '-dairy'],
      ['sv: Grillad kyckling med fräsande lök', '-egg'],
    ]);
  });
});
