import { isFood } from '../catalog/catalog.js';
import { toSimplified } from '../text/han.js';
import { createTerm } from './term.js';

/** So few sounds that they also occur by chance inside longer words. */
export const BRIEF = /^(?:[ぁ-ヿ]{1,2}|[\u0e01-\u0e4e]{1,2}|[가-힣])$/;

const LENGTHENING = /^[ーっッ]$/;
const HIRAGANA = /^[ぁ-ゖ]$/;
const HAN = /\p{sc=Han}/u;
const INFLECTION = /(?<=\p{sc=Han})[ぁ-ゖ]/gu;

/** These mark a Japanese verb's subject and object, so no mere name has them. */
const PARTICLES = ['が', 'を'];

const SHORTEST_NAME = 2;
const SHORTEST_CLAUSE = 4;

export const FILLER = { key: 'filler', kind: 'filler' };

const textOf = (terms) => terms.map(({ text }) => text).join('');

function isWrittenWith(letters) {
  const allowed = new Set(letters);
  return (text) => [...toSimplified(text)].every((letter) => allowed.has(letter));
}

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
export function createUnreadSettler({ ofProperNames, ofProse, verbEndings }) {
  const verb = new RegExp(`(?:${verbEndings.replace(/\s+/g, '|')})$`);
  const inNames = isWrittenWith(ofProperNames);
  const inProse = isWrittenWith(ofProperNames + ofProse);

  /**
   * The 岐山 of 岐山臊子面. After the first food such letters may be part of its name, and so they
   * may before a lone character: 伊達巻 is an omelette, and no kind of 巻, a sushi roll.
   */
  function isProperName({ unknown, text }, i, terms) {
    if (!unknown || !inNames(text)) return false;
    const length = text.length + [terms[i - 1], terms[i + 1]].filter(mayBeInName).length;
    const foods = terms.filter(({ meaning }) => isFood(meaning));
    return Math.min(length, textOf(foods).length) >= SHORTEST_NAME && terms.indexOf(foods[0]) > i;
  }

  /** The radish 무 is in 버무려서, "tossed", only by chance. */
  function asVerb(word) {
    const text = textOf(word);
    const holdsFood = word.some((term) => isFood(term.meaning) && !BRIEF.test(term.text));
    const isVerb = word.some(({ unknown }) => unknown) && verb.test(text) && !holdsFood;
    return isVerb ? createTerm({ text, meaning: FILLER, lang: 'ko' }) : word;
  }

  /** Characters that are in no food are passed over in a sentence, or in a clause with no food. */
  function asProse(terms) {
    const isSentence = terms.some(({ text }) => PARTICLES.includes(text));
    const isClause =
      textOf(terms).length >= SHORTEST_CLAUSE && !terms.some(({ meaning }) => isFood(meaning));
    if (!isSentence && !isClause) return terms;
    const isPlain = ({ unknown, text }) => unknown && inProse(text.replace(INFLECTION, ''));
    return terms.map((term) => (isPlain(term) ? createTerm({ ...term, meaning: FILLER }) : term));
  }

  return function settle(terms) {
    if (!terms.some(({ unknown }) => unknown)) return terms;
    return wordsOf(asProse(mergeUnknown(terms)))
      .flatMap(asVerb)
      .filter((term, i, all) => !isEnding(term, all[i - 1]))
      .map((term, i, all) => (isProperName(term, i, all) ? { ...term, possessive: true } : term));
  };
}
