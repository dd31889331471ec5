import { isFood } from '../catalog/catalog.js';
import { createTerm } from './term.js';
import { FILLER } from './unread.js';

/**
 * Finds the conjugated Japanese verbs of a run, as steps { from, to, term }. 揚げました is still
 * "fried", and any verb that is no way of cooking says nothing of the food.
 */
export function createVerbFinder({ japaneseVerb }) {
  const pattern = new RegExp(japaneseVerb.replace(/\s/g, ''), 'gu');

  return ({ printed, starts }, listed) =>
    [...printed.matchAll(pattern)].flatMap(({ 0: text, index: from }) => {
      const meanings = listed[from].map(({ term }) => term.meaning);
      if (meanings.some(isFood)) return [];
      const meaning = meanings.findLast((one) => one?.kind === 'style') ?? FILLER;
      const term = createTerm({ text, meaning, lang: 'ja', joined: !starts.has(from) });
      return { from, to: from + text.length, term };
    });
}
