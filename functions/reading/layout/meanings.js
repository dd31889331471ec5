/** Reads the words by which a legend or a footnote explains a mark. */
import { MARKS } from './mark-shapes.js';
import { MAY_CONTAIN, anyOf, wordIn } from './words.js';

export const CONTAINS = wordIn(MARKS.legend.contains);
const ON_REQUEST = wordIn(MARKS.legend.onRequest);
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

const NOTHING = { allergens: [], claims: [] };

/** What a legend's words say of a mark, or undefined when we can't tell. */
export function meaningOf(words, vocabulary) {
  const [first, ...rest] = words.split(/[,;(]/);
  const isPlain = (clause) => ![FREE, IDLE, ON_REQUEST].some((pattern) => pattern.test(clause));
  const claimed = CLAIMS.filter(({ pattern }) => pattern?.test(words));
  const stated = isPlain(first) && claimed.length === 0 ? [first, ...rest.filter(isPlain)] : [];
  const allergens = vocabulary.allergensNamed(stated.join(', '));
  if (allergens.length > 0) return { ...NOTHING, allergens, mayContain: MAY_CONTAIN.test(words) };
  if (IDLE.test(words)) return NOTHING;

  const named = vocabulary.allergensNamed(words.replace(FREE, ' '));
  const denied = FREE.test(words) ? named : [];
  if (named.length + claimed.length === 0) return ON_REQUEST.test(words) ? NOTHING : undefined;
  // A dish that can be had without an allergen has it unless one asks.
  if (ON_REQUEST.test(words) || vocabulary.assess(words).hedged)
    return { ...NOTHING, allergens: named, mayContain: true };
  const { claim } =
    claimed.at(-1) ??
    CLAIMS.find(({ without }) => denied.some(({ code }) => code === without)) ??
    {};
  if (claim) return { ...NOTHING, claims: [claim] };
  return denied.length > 0 ? NOTHING : undefined;
}
