import { mean, sum } from '../numbers.js';
import { scriptOf } from './letters.js';

/**
 * Greek and Cyrillic share many shapes with Latin, so nothing in the print tells ΝΕΡΟ from NEPO or
 * соус from coyc. The word, and those beside it, must.
 */

const PAIRS = {
  greek: 'AΑ BΒ EΕ ZΖ HΗ IΙ KΚ MΜ NΝ OΟ PΡ TΤ YΥ XΧ oο'.split(' '),
  cyrillic: 'AА BВ EЕ IІ KК MМ HН OО PР CС TТ YУ XХ aа eе iі oо pр cс yу xх'.split(' '),
};
/** Each twin's form in each script that has it. */
const FORMS = new Map();
for (const [script, pairs] of Object.entries(PAIRS)) {
  for (const [latin, other] of pairs) {
    const forms = Object.assign(FORMS.get(latin) ?? { latin }, { [script]: other });
    FORMS.set(latin, forms).set(other, forms);
  }
}

/** What speaks for a script, where a neighbouring word counts one. */
const SAY = { foodLetter: 0.5, food: 2, asRead: 0.75, page: 1 };
/** A shorter word may be one food in Latin and another in Cyrillic, as CAKE is, so the page has no say. */
const LONG_WORD = 5;
/** A translation stands behind a stroke or a dash, or in brackets. */
const PHRASE = /(?:[^/|()–—-]|(?<=\S)-)+/gu;
/** A lone capital in a list or a legend. Allergen codes are Latin on any page. */
const CODE = /(?<!\p{L}|\d ?)\p{Lu}(?= ?[,):=]| [-–—])|(?<=(?<!\p{L})\p{Lu}, ?)\p{Lu}(?!\p{L})/gu;
/** Old-style figures are as low as letters, and pass for them. */
const FIGURES = { I: '1', Ι: '1', І: '1', Ο: '0', О: '0', З: '3' };
/** A price, or a dish's number at the start of its line. */
const NUMBER =
  /(?<!\p{L})(?=[ΙІΟОЗ.,:]*(?:\d|[.,][ΟО]{2}| ?€))[\dΙІΟОЗ.,:]+(?!\p{L})|^[IΙІ][\dIΙІΟО](?= ?[-.)])|^[ΙІ](?=\.)/giu;

/** A letter, and those of other scripts that have its shape. */
export const twinsOf = (letter) => Object.values(FORMS.get(letter) ?? [letter]);

/** How far some letters lean to the page's script (1) or to Latin (-1). */
const leaningOf = (letters) =>
  mean(letters.map((letter) => (scriptOf(letter) === 'latin' ? -1 : 1)));

/** The words of a phrase, each with the `leaning` of its letters that have no twin. */
function wordsIn({ 0: phrase, index }, script) {
  return [...phrase.matchAll(/[\p{Lu}\p{Ll}]+/gu)].map((word) => {
    const letters = [...word[0]];
    const telling = letters.filter((letter) => !FORMS.get(letter)?.[script]);
    return { from: index + word.index, letters, telling, leaning: leaningOf(telling) };
  });
}

/**
 * Writes each word of a line in one alphabet: Latin, or the `script` of its page.
 * @template {{ letter: string }} T
 * @param {T[]} marks
 * @returns {T[]}
 */
export function inOneAlphabet(marks, script, familiarity) {
  if (!PAIRS[script]) return marks;
  const written = (letters, side) =>
    letters.map((letter) => FORMS.get(letter)?.[side > 0 ? script : 'latin'] ?? letter);

  function sideOf({ letters, telling, leaning }, at, words) {
    if (telling.length) return Math.trunc(leaning);
    if (letters.length === 1) return 0;
    const isFood = (side) => familiarity.knownStretches(written(letters, side)).length;
    const nearest = (others) => others.find((word) => word.telling.length)?.leaning ?? 0;
    return sum([
      (isFood(1) - isFood(-1)) * Math.min(SAY.food, SAY.foodLetter * letters.length),
      nearest(words.slice(0, at).reverse()),
      nearest(words.slice(at)),
      SAY.asRead * leaningOf(letters),
      letters.length >= LONG_WORD ? SAY.page : 0,
    ]);
  }

  const line = marks.map(({ letter }) => letter);
  const matches = (pattern) =>
    line
      .map((letter) => letter[0])
      .join('')
      .matchAll(pattern);
  const rewrite = (from, length, side) =>
    side && line.splice(from, length, ...written(line.slice(from, from + length), side));
  for (const { 0: number, index } of matches(NUMBER))
    line.splice(
      index,
      number.length,
      ...[...number].map((sign) => FIGURES[sign.toUpperCase()] ?? sign),
    );
  for (const phrase of matches(PHRASE)) {
    const words = wordsIn(phrase, script);
    words.forEach((word, at) => rewrite(word.from, word.letters.length, sideOf(word, at, words)));
  }
  for (const { index } of matches(CODE)) rewrite(index, 1, -1);
  return marks.map((mark, at) => ({ ...mark, letter: line[at] }));
}
