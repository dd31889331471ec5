import { spell } from '../text/fold.js';
import { replaceCodeLists } from './code-lists.js';

/** Every allergen that a code may stand for on a menu in this language. */
export function readingsOfCode(mark, lang, schemes) {
  const readingsOf = (code) =>
    schemes
      .filter(({ langs, codes }) => langs.includes(lang) && Object.hasOwn(codes, code))
      .flatMap(({ codes }) => codes[code].split(' '));
  // "1a" and "a1" name a kind of allergen 1 or a. Where a is no code, "A7" is allergen 7.
  const [code, kind] = spell(mark).match(/\d+|[a-z]+/g) ?? [];
  const readings = readingsOf(code);
  return [...new Set(readings.length === 0 && code === 'a' ? readingsOf(kind) : readings)];
}

/** Takes allergen codes out of a text: { text, coded: [{ allergen, mark }] }. */
export function extractCodes(printed, lang, schemes) {
  const coded = [];
  if (!printed) return { text: printed, coded };
  const isCode = (mark) => readingsOfCode(mark, lang, schemes).length > 0;
  const text = replaceCodeLists(printed, { lang, isCode }, (marks) => {
    if (!marks.some(isCode)) return undefined;
    for (const mark of marks) {
      for (const allergen of readingsOfCode(mark, lang, schemes))
        coded.push({ allergen, mark: mark.toUpperCase() });
    }
    const words = marks.filter((mark) => !isCode(mark) && !/^\d/.test(mark));
    return words.length > 0 ? ` (${words.join(', ')})` : ' ';
  });
  return { text, coded };
}
