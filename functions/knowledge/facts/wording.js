import { memoize } from '../memoize.js';

/** Writes the data's lower-case keys the way English does: "Caesar dressing", "BBQ sauce". */
export function createWording(capitals, cuisines) {
  const proper = new Set([...capitals.split(/\s+/), ...cuisines.keys()]);
  const acronyms = new Set(['bbq', 'blt', 'xo', 'msg', 'ipa']);
  return memoize((key) =>
    key.replace(/\p{L}+/gu, (word) => {
      if (acronyms.has(word)) return word.toUpperCase();
      return proper.has(word) ? capitalise(word) : word;
    }),
  );
}

export function listOf(texts) {
  const distinct = [...new Set(texts)];
  const lastTwo = distinct.splice(-2).join(' and ');
  return [...distinct, lastTwo].join(', ');
}

export const capitalise = (text) => text.replace(/\p{L}/u, (letter) => letter.toUpperCase());

/** Puts an English name in the plural, if its last word is among `plurals`. */
export function createPlural(plurals) {
  const counted = new Set(plurals.split(/\s+/));
  return (name) => {
    if (!counted.has(name.split(' ').at(-1))) return name;
    return `${name.replace(/y$/, 'ie').replace(/ato$/, 'atoe')}s`;
  };
}
