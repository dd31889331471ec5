import { DEFINING, OCCASIONAL, USUAL } from '../catalog/catalog.js';

/**
 * One thing on a plate. `origin` says how it got there: from the dish's 'recipe', 'named' by the
 * line, a 'rival' reading of a word, the 'section', or a rule of 'cooking'. `of` is what it is a
 * part of, and `mention` where the line names it.
 */
export const createPart = ({ food, grams, standing }, { origin, of, mention }) => ({
  food,
  grams,
  standing,
  origin,
  of,
  mention,
  doubt: mention?.phrase.doubt,
  meatless: false,
});

function standingOf({ phrase, term }) {
  if (phrase.doubt) return OCCASIONAL;
  return term.corrected || phrase.field === 'section' ? USUAL : DEFINING;
}

export function namedPart(mention, grams) {
  const origin = mention.phrase.field === 'section' ? 'section' : 'named';
  return createPart(
    { food: mention.food, grams, standing: standingOf(mention) },
    { origin, mention },
  );
}

/** The other foods that a phrase's words could be. A word that we could not read only hints. */
export function rivalParts(phrase) {
  const parts = [];
  phrase.terms.forEach((term, at) => {
    for (const food of term.rivals) {
      if (food === term.meaning) continue;
      const mention = { food, term, at, phrase };
      const standing = Math.min(term.unknown ? OCCASIONAL : USUAL, standingOf(mention));
      parts.push(createPart({ food, grams: 0, standing }, { origin: 'rival', mention }));
    }
  });
  return parts;
}
