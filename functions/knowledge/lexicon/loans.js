import { isFood } from '../catalog/catalog.js';
import { memoize } from '../memoize.js';
import { parseRespelling } from './respelling.js';

/** Shorter English names are the stems of too many other words. A key is its food's best known. */
const SHORTEST_LOAN = { key: 5, other: 8 };
const SHORTEST_BY_SOUND = { asPrinted: 6, bent: 7 };
/** A longer name is translated, or borrowed a word at a time. */
const LONGEST_BY_SOUND = 12;
/** With fewer, a script that leaves out vowels matches by chance. */
const FEWEST_SOUNDS = 6;

const isLoan = ({ lang, spelled, meaning }) =>
  lang === 'en' &&
  isFood(meaning) &&
  spelled.length >= SHORTEST_LOAN[spelled === meaning.key ? 'key' : 'other'];

/**
 * Finds the English names of foods that a word is borrowed from: with the endings of its own
 * language (Czech "burratou"), and in its own script (Russian "бурратой", Hebrew "פפרדלה").
 */
export function createLoanFinder(indexOf, grammar, { scripts, readings, unwritten, blurred }) {
  const lends = (key) => indexOf('latin').terms.get(key)?.some(isLoan) ?? false;
  const respelling = memoize(parseRespelling);
  const soundIn = (rules, lost) => respelling(`${rules} ${lost} ${blurred}`);

  const loansBySound = memoize((lost) => {
    const keys = [];
    indexOf('latin').terms.forEach((entries, key) => {
      if (key.length <= LONGEST_BY_SOUND && entries.some(isLoan)) keys.push(key);
    });
    // Respelling one long text is several times faster than respelling each name.
    const text = keys.join('\n');
    const bySound = new Map();
    for (const rules of Object.values(readings)) {
      const sounds = soundIn(rules, lost)(text).split('\n');
      sounds.forEach((sound, i) => {
        const isDistinct = !lost || sound.length >= FEWEST_SOUNDS;
        if (isDistinct && !bySound.has(sound)) bySound.set(sound, keys[i]);
      });
    }
    return bySound;
  });

  return function loansOf({ key, script }, lang) {
    if (script === 'latin') return grammar.baseForms(key, lang, script, { has: lends });
    if (!scripts[script] || key.length < SHORTEST_BY_SOUND.asPrinted) return [];
    const lost = unwritten[script] ?? '';
    const loanOf = (form) => loansBySound(lost).get(soundIn(scripts[script], lost)(form));
    const has = (base) => base.length >= SHORTEST_BY_SOUND.bent && loanOf(base);
    const forms = [key, ...grammar.baseForms(key, lang, script, { has })];
    return forms.map(loanOf).filter(Boolean);
  };
}
