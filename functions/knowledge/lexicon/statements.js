import { createTerm } from './term.js';

const LIST_WITHOUT_COMMAS = /[:：]((?:[\p{L}\p{M}]|\s)+)[.。)）]?$/u;

/** What a list calls an allergen. It would not say "butter", so "peanut butter" stays one food. */
const GROUPS = ['milk', 'egg', 'fish', 'soy', 'sesame', 'peanut', 'nut', 'tree nut'];

/**
 * "Allergens: soy milk" may list two allergens, and "fish egg" is no roe there. Where every word
 * after such a label is an allergen, each counts by itself too.
 */
export function withStatedAllergens(terms, text, read) {
  const isLabelled = terms.some(({ meaning }) => meaning?.key === 'contains');
  const words = isLabelled && text.match(LIST_WITHOUT_COMMAS)?.[1].match(/\S+/g);
  if (!words || words.length === 1) return terms;
  const apart = words.flatMap(read);
  if (!apart.every(({ meaning }) => meaning?.allergens?.length > 0)) return terms;
  const isLost = ({ meaning }) =>
    GROUPS.includes(meaning.key) && !terms.some((term) => term.meaning === meaning);
  const lost = apart.filter(isLost);
  return terms.concat(lost.flatMap((term) => [createTerm({ punctuation: 'comma' }), term]));
}
