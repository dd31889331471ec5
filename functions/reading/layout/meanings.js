/** Reads the words by which a legend or a footnote explains a mark. */
import { MARKS } from './mark-shapes.js';
import { MAY_CONTAIN, anyOf, wordIn } from './words.js';

const IDLE = wordIn(MARKS.legend.idle);
export const FREE = new RegExp(
  String.raw`${anyOf(MARKS.legend.free)}|(?:${MARKS.legend.freeEndings.replaceAll(' ', '')})(?!\p{L})`,
  'iu',
);
const CLAIMS = Object.entries(MARKS.claims).map(([claim, { words, without }]) => ({
  claim,
  without,
  pattern: words && wordIn(words),
}));

/** What a legend's words say of a mark, or undefined when we can't tell. */
export function meaningOf(words, vocabulary) {
  if (IDLE.test(words)) return { allergens: [], claims: [] };
  const named = vocabulary.allergensNamed(words.replace(FREE, ' '));
  const denied = FREE.test(words) && named.length > 0;
  const claims = CLAIMS.filter(
    ({ pattern, without }) =>
      pattern?.test(words) || (denied && named.some(({ code }) => code === without)),
  );
  if (denied || claims.length > 0)
    return { allergens: [], claims: claims.slice(0, 1).map(({ claim }) => claim) };
  return named.length > 0
    ? { allergens: named, claims: [], mayContain: MAY_CONTAIN.test(words) }
    : undefined;
}
