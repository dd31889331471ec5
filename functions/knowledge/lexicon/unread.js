import { isFood } from '../catalog/catalog.js';
import { toSimplified } from '../text/han.js';
import { createTerm } from './term.js';

/** So few sounds that they also occur by chance inside longer words. */
export const BRIEF = /^(?:[ぁ-ヿ]{1,2}|[\u0e01-\u0e4e]{1,2}|[가-힣])$/;

const LENGTHENING = /^[ーっッ]$/;
const HIRAGANA = /^[ぁ-ゖ]$/;
const HAN = /\p{sc=Han}/u;

const SHORTEST_NAME = 2;

const FILLER = { key: 'filler', kind: 'filler' };

/** Joins neighbouring unknown letters, and the chance matches between them, into one term. */
function mergeUnknown(terms) {
  const merged = [];
  terms.forEach((term, i) => {
    const last = merged.at(-1);
    const inside = last?.unknown && term.joined;
    const byChance =
      inside && terms[i + 1]?.unknown && terms[i + 1].joined && BRIEF.test(term.text);
    if (inside && (term.unknown || byChance)) last.text += term.text;
    else merged.push(term);
  });
  return merged;
}

/** A kana that inflects the word before it, or draws out a sound. Any other is a lost word's. */
const isEnding = ({ unknown, text }, before) =>
  unknown && (LENGTHENING.test(text) || (HIRAGANA.test(text) && HAN.test(before?.text ?? '')));

/** The 山 of 岐山 is a word by itself too. */
const mayBeInName = (term) =>
  term?.meaning?.kind === 'filler' || (term?.text.length === 1 && !isFood(term.meaning));

/** The terms between one space and the next. */
function wordsOf(terms) {
  const words = [];
  for (const term of terms) {
    if (term.joined) words.at(-1).push(term);
    else words.push([term]);
  }
  return words;
}

/** Settles the letters of a run that no listed word covers. */
export function createUnreadSettler({ ofProperNames, verbEndings }) {
  const verb = new RegExp(`(?:${verbEndings.replace(/\s+/g, '|')})$`);
  const nameLetters = new Set(ofProperNames);

  /**
   * The 岐山 of 岐山臊子面. After the first food such letters may be part of its name, and so they
   * may before a lone character: 伊達巻 is an omelette, and no kind of 巻, a sushi roll.
   */
  function isProperName({ unknown, text }, i, terms) {
    if (!unknown || ![...toSimplified(text)].every((letter) => nameLetters.has(letter)))
      return false;
    const length = text.length + [terms[i - 1], terms[i + 1]].filter(mayBeInName).length;
    const foods = terms.filter(({ meaning }) => isFood(meaning));
    const named = foods.map((food) => food.text).join('');
    return Math.min(length, named.length) >= SHORTEST_NAME && terms.indexOf(foods[0]) > i;
  }

  /** The radish 무 is in 버무려서, "tossed", only by chance. */
  function asVerb(word) {
    const text = word.map((term) => term.text).join('');
    const holdsFood = word.some((term) => isFood(term.meaning) && !BRIEF.test(term.text));
    const isVerb = word.some(({ unknown }) => unknown) && verb.test(text) && !holdsFood;
    return isVerb ? createTerm({ text, meaning: FILLER, lang: 'ko' }) : word;
  }

  return (terms) =>
    wordsOf(mergeUnknown(terms))
      .flatMap(asVerb)
      .filter((term, i, all) => !isEnding(term, all[i - 1]))
      .map((term, i, all) => (isProperName(term, i, all) ? { ...term, possessive: true } : term));
}
