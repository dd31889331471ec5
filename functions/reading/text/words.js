import { mean } from '../numbers.js';
import { isUnspaced } from './familiarity.js';
import { LOST, reorder, scriptOf } from './letters.js';

/** A letter below this is as likely wrong as right, unless it is part of a known word. */
const DOUBTFUL = 0.5;

/** What a letter adds to a reading's merit for being part of a known word. */
const KNOWN_MERIT = 0.3;

/** What a tick box, a leader and the end of a price are read as. No food hangs on them. */
const STRAYS = '口一元';

const isLetter = ({ letter }) => /[\p{L}\p{M}]/u.test(letter);

/** Signs are left out, since their count in a leader or an ornament is always uncertain. */
function confidenceOf(marks) {
  const telling = marks.filter(({ letter }) => /[\p{L}\p{N}]/u.test(letter));
  return mean((telling.length ? telling : marks).map(({ clarity }) => clarity));
}

function splitWhere(marks, isGap) {
  const groups = [[]];
  for (const mark of marks) {
    if (isGap(mark)) groups.push([]);
    else groups.at(-1).push(mark);
  }
  return groups.filter((group) => group.length);
}

/** The stock recogniser gives Chinese full-width brackets and commas in any script. */
const withNarrowSigns = (text) => text.replace(/[！-～]/g, (sign) => sign.normalize('NFKC'));

/** Arabic and Devanagari digits become 0 to 9. */
const withPlainDigits = (text) =>
  text.replace(/[٠-٩०-९]/g, (digit) => '٠١٢٣٤٥٦٧٨٩०१२३४५६७८९'.indexOf(digit) % 10);

/** The Chinese zero, where no numeral stands before it. */
const BULLET = /(?<![一二三四五六七八九十〇\d])〇/g;
/** A price in Chinese numerals, some of which may have been read as their twins among the kana. */
const NUMERALS =
  /(?:(?<![ァ-ー])[ーニハ]|[一二三四五六七八九])[一二三四五六七八九十百千〇0ーニハ]+円/g;
const asNumerals = (price) =>
  price.replace(/[0ーニハ]/g, (twin) => '〇一二八'['0ーニハ'.indexOf(twin)]);
/** In slanted type, the stroke of w/ passes for a letter. */
const WITH = /^w[lI]$/;

const textOf = (marks) =>
  marks
    .map(({ letter }) => letter)
    .join('')
    .replaceAll('…', '...')
    .replace(NUMERALS, asNumerals)
    .replace(BULLET, '○')
    .normalize();

/** Small capitals (SuNNy), and Cyrillic, whose cases mostly share a shape, are read as a jumble of both. */
function evenCase(word) {
  if (!/\p{Ll}\p{Lu}/u.test(word)) return word;
  if (/[абе]/.test(word)) return word[0] + word.slice(1).toLowerCase();
  return word.match(/\p{Lu}/gu).length >= word.length / 2 ? word.toUpperCase() : word;
}

/** Whether the decoder kept the letter that was seen, and changed only its accents or tone marks. */
const isRemarked = ({ letter, seen }) =>
  letter !== seen && letter.normalize('NFD')[0] === seen.normalize('NFD')[0];

/**
 * A food word is only the decoder's guess if its letters are doubtful on geometric average, or if
 * they looked more like another food: "honey custard" may really be printed. Ragu is no other food than
 * ragù, but in Vietnamese me is tamarind and mè is sesame.
 */
function isGuess(marks, familiarity) {
  if (marks.every(({ chance }) => chance >= DOUBTFUL)) return false;
  const chances = marks.map((mark) => (isRemarked(mark) ? DOUBTFUL : mark.chance));
  if (mean(chances.map(Math.log)) < Math.log(DOUBTFUL)) return true;
  const changed = marks.filter(({ letter, seen }) => letter !== seen);
  const isBare = changed.every((mark) => isRemarked(mark) && /^[a-z]$/i.test(mark.seen));
  if (!changed.length || (isBare && !familiarity.isVietnamese(textOf(marks)))) return false;
  const rival = marks.map(({ seen }) => seen).filter(Boolean);
  return familiarity.knownStretches(rival).some(([from, to]) => to - from === rival.length);
}

/** The letters among some marks, each with whether it is `known`: part of a food word. */
function lettersAmong(marks, familiarity) {
  return splitWhere(marks, (mark) => !isLetter(mark)).flatMap((run) => {
    const known = run.map(() => false);
    for (const [from, to] of familiarity.knownStretches(run.map(({ letter }) => letter)))
      if (!isGuess(run.slice(from, to), familiarity)) known.fill(true, from, to);
    return run.map((mark, i) => ({ ...mark, known: known[i] }));
  });
}

function isUnsure(letters) {
  const canNameFood = letters.length > 2 || isUnspaced(textOf(letters));
  return (
    canNameFood &&
    letters.some(
      ({ letter, chance, known }) => chance < DOUBTFUL && !known && !STRAYS.includes(letter),
    )
  );
}

/** A line of Latin and another script counts as the other, and any kana make it Japanese. */
function scriptOfLine(marks) {
  const scripts = marks.map(({ letter }) => scriptOf(letter));
  return scripts.includes('japanese')
    ? 'japanese'
    : (scripts.find((script) => script && script !== 'latin') ?? 'latin');
}

/**
 * Groups the decoder's marks into words, in the order that they are read, each with its first and
 * last frame. Of the `letters` in the line's script, so many are `known`, and of those in any
 * script so many `unknown`; `merit` compares two readings of one line.
 */
export function toWords(decoded, familiarity) {
  const marks = decoded.map((mark) => ({
    ...mark,
    letter: withPlainDigits(withNarrowSigns(mark.letter)),
  }));
  const ordered = reorder(marks);
  const words = splitWhere(ordered, ({ letter }) => !letter.trim()).map((word) => {
    const frames = word.map(({ frame }) => frame);
    return {
      text: textOf(word)
        .replace(WITH, 'w/')
        .replace(/\p{L}{4,}/gu, evenCase),
      first: Math.min(...frames),
      last: Math.max(...frames),
      confidence: confidenceOf(word),
      unsure:
        word.some(({ letter }) => letter === LOST) || isUnsure(lettersAmong(word, familiarity)),
    };
  });
  const script = scriptOfLine(marks);
  const letters = lettersAmong(ordered, familiarity);
  const inScript = letters.filter(
    ({ letter }) => script === 'latin' || scriptOf(letter) !== 'latin',
  );
  return {
    words,
    text: words.map(({ text }) => text).join(' '),
    script,
    confidence: confidenceOf(marks),
    letters: inScript.length,
    known: inScript.filter(({ known }) => known).length,
    unknown: letters.filter(({ known }) => !known).length,
    merit: letters.reduce(
      (sum, { chance, known }) => sum + chance - DOUBTFUL + (known ? KNOWN_MERIT : 0),
      0,
    ),
  };
}
