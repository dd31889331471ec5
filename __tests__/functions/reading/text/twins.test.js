import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import { createFamiliarity } from '../../../../functions/reading/text/familiarity.js';
import { scriptOf } from '../../../../functions/reading/text/letters.js';
import { inOneAlphabet } from '../../../../functions/reading/text/twins.js';

const TERMS = 'νερό τζατζίκι саке уха соус tzatziki cake onion tomato'.split(' ');
const familiarity = createFamiliarity(() => new Map(TERMS.map((term) => [term, []])));

/** The twins look alike here too, so each letter is given as the initial of its script. */
function scriptsIn(text, page) {
  const marks = [...text].map((letter) => ({ letter }));
  return inOneAlphabet(marks, page, familiarity)
    .map(({ letter }) => scriptOf(letter)?.[0] ?? letter)
    .join('');
}

describe('letters that Latin shares with the script of the page', () => {
  const cases = [
    ['spell a Greek food', 'greek', 'NEPO 500ml', 'gggg 500ll'],
    ['spell a Russian food in lower case', 'cyrillic', 'yxa', 'ccc'],
    ['spell a food before its translation', 'greek', 'TZATZIKI / Dip', 'gggggggg / lll'],
    ['follow the next word if they spell nothing', 'greek', 'TO ΨΑΡΙ', 'gg gggg'],
    ['follow the rest of a Latin word', 'greek', 'PLA\u03a4\u03a4ERS', 'llllllll'],
    ['follow the rest of a Russian word', 'cyrillic', 'Б\u004f\u0050Щ', 'cccc'],
    ['stay in a Latin food', 'greek', 'ONION', 'lllll'],
    ['go back to a Latin food', 'cyrillic', 'ТОМАТО SOUP', 'llllll llll'],
    ['do not turn cake into sake', 'cyrillic', 'CAKE', 'llll'],
    ['do not turn sake into cake', 'cyrillic', 'САКЕ', 'cccc'],
    ['stay in an abbreviation', 'cyrillic', 'Соус BBQ / IPA', 'cccc lll / lll'],
    ['stay in allergen codes', 'cyrillic', 'Борщ A, C, E', 'cccc l, l, l'],
    ['become Latin in allergen codes', 'cyrillic', 'Борщ (А,С)', 'cccc (l,l)'],
    ['become Latin in a legend', 'greek', 'Α - γλουτένη', 'l - gggggggg'],
    ['stay in a preposition', 'cyrillic', 'БЛИНЫ, С ИКРОЙ', 'ccccc, c ccccc'],
    ['become digits in a price', 'greek', 'Φέτα Ι7,οο €', 'gggg 17,00 €'],
    ['become digits in the number of a dish', 'greek', 'ΙΟ - Φέτα', '10 - gggg'],
    ['do not become a digit in a legend', 'greek', 'Ι - Φέτα', 'l - gggg'],
    ['stay on a page of another script', 'thai', 'NEPO', 'llll'],
  ];
  for (const [behaviour, page, text, scripts] of cases)
    it(behaviour, () => assert.equal(scriptsIn(text, page), scripts));
});
