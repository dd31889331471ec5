import { isFood } from '../catalog/catalog.js';
import {
  RUN_TOGETHER,
  SHORTEST_PIECE,
  SHORTEST_SMALL_WORD,
  SMALL_WORDS,
  SOLID_PIECE,
} from './pieces.js';
import { createTerm } from './term.js';

const asGuess = (term) => createTerm(term, { corrected: true, unsure: true });

/** The longest name of an allergen among some letters: the fish of "Uhrfischburger". */
function allergenInside(key, lang, { terms }) {
  const isAllergen = (entry) => entry.lang === lang && entry.meaning.allergens?.length > 0;
  for (let length = key.length - 1; length > SOLID_PIECE; length--) {
    for (let from = 0; from + length <= key.length; from++) {
      const text = key.slice(from, from + length);
      const entry = terms.get(text)?.find(isAllergen);
      if (entry) return asGuess({ text, lang, meaning: entry.meaning });
    }
  }
  return undefined;
}

/** The foods at a word's two ends, around an unknown term. */
function byEnds(key, readPiece, counts) {
  function longestFood(pieceOf, most) {
    for (let length = most; length >= SHORTEST_PIECE; length--) {
      const { term, form } = pieceOf(length) ?? {};
      if (!isFood(term?.meaning)) continue;
      if (counts(term, Math.min(length, form.length) >= SOLID_PIECE)) return term;
    }
    return undefined;
  }
  const { length } = key;
  const last = longestFood((n) => readPiece(length - n, length), length - SHORTEST_SMALL_WORD);
  const rest = length - (last?.text.length ?? 0);
  const first = longestFood((n) => readPiece(0, n), Math.min(rest, length - SHORTEST_PIECE));
  const middle = key.slice(first?.text.length ?? 0, rest);
  // A letter or two would pass for an item's number, so then the whole word is what is unknown.
  const unread = createTerm({ text: middle.length < SHORTEST_PIECE ? key : middle });
  return (first || last) && [first, unread, last].filter(Boolean);
}

/** English has many words that merely begin like a food, but one that ends in "fish" is a fish. */
const countsInEnglish = ({ meaning, text }, solid) =>
  solid && (meaning.generic || meaning.lineage.length === 1 || text.length > SOLID_PIECE + 1);

/** A food with a small word stuck to it is only a guess: "atúny", "svejcem", "cannolodi". */
function besideSmallWord(key, lang, { terms }, readPiece) {
  const isSmall = (text) =>
    terms.get(text)?.some((entry) => entry.lang === lang && SMALL_WORDS.has(entry.meaning.key));
  for (let cut = 1; cut <= SHORTEST_SMALL_WORD && key.length - cut >= SOLID_PIECE; cut++) {
    const { term } =
      (isSmall(key.slice(0, cut)) && readPiece(cut, key.length)) ||
      (isSmall(key.slice(-cut)) && readPiece(0, key.length - cut)) ||
      {};
    if (term?.lang === lang && isFood(term.meaning)) return [asGuess(term)];
  }
  return undefined;
}

/** What can be read of a word that does not split whole. */
export function readInPart({ key }, lang, rules, index, readPiece) {
  if (lang === 'en') return byEnds(key, readPiece, countsInEnglish);
  if (rules === RUN_TOGETHER) return besideSmallWord(key, lang, index, readPiece);
  const ends = byEnds(key, readPiece, ({ text }, solid) => solid || rules.short.includes(text));
  const terms = ends ?? [createTerm({ text: key })];
  const inside = allergenInside(terms.find(({ unknown }) => unknown).text, lang, index);
  return inside ? [...terms, inside] : ends;
}
