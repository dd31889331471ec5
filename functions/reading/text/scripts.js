import { least, sum } from '../numbers.js';
import { lettersOf, scriptOf } from './letters.js';
import { twinsOf } from './twins.js';

/** The router goes by the shapes of letters. What they spell is the better judge of their script. */

/**
 * A script is really on the page if this many of the letters read in it, and this share, make known
 * words. Those of a very clear line count half, whatever they spell.
 */
const PROOF = { letters: 5, share: 0.15, confidence: 0.96 };
/** The stock recogniser learned these two from real photos, so they need no proof. */
export const STOCK_HEADS = ['latin', 'han'];
/** A script is the page's own if its known words hold this share of all the letters. */
const OWN_SHARE = 0.1;
/**
 * Latin has the words of many languages, and spells one by chance: Kann for Καλή. Against that, each
 * unknown letter of the page's own script gains this.
 */
const OWN_MERIT = 0.2;

/** Latin capitals that were half read as Greek or Cyrillic ones. */
const MIXED_WORD = /[A-Z]{2}[Α-ΩА-Я]|[Α-ΩА-Я][A-Z]{2}/;

/** The twins of Latin letters prove nothing: CAKE also spells the Russian for sake. */
const isUnlikeLatin = ({ text }) =>
  [...text.toUpperCase()].some((letter) => (scriptOf(twinsOf(letter)[0]) ?? 'latin') !== 'latin');

const lettersIn = (lines) => sum(lines.map(({ letters }) => letters));

function isProven(lines) {
  const evidence = lines.map(({ known, letters, confidence }) =>
    Math.max(known, confidence > PROOF.confidence ? letters / 2 : 0),
  );
  return sum(evidence) >= Math.max(PROOF.letters, PROOF.share * lettersIn(lines));
}

/**
 * Ornate or blurred Latin capitals can pass for Cyrillic or Greek, but then they spell nothing.
 * @returns the heads that are `proven` on a page, and its `own`, if that is none of the stock ones
 */
export function headsOfPage(readings) {
  const linesIn = (head) => readings.filter((line) => line.head === head && isUnlikeLatin(line));
  const knownIn = (head) => sum(linesIn(head).map(({ known }) => known));
  const others = [...new Set(readings.map(({ head }) => head))].filter(
    (head) => !STOCK_HEADS.includes(head) && isProven(linesIn(head)),
  );
  const common = others.filter((head) => knownIn(head) >= OWN_SHARE * lettersIn(readings));
  return {
    proven: new Set([...STOCK_HEADS, ...others]),
    own: least(common, (head) => -knownIn(head)) ?? null,
  };
}

const countIn = (script, { text }) =>
  lettersOf(text).filter((letter) => scriptOf(letter) === script).length;

function beats(reading, rival, own) {
  const credited = rival.head === 'latin' ? Math.min(countIn(own, reading), reading.unknown) : 0;
  return reading.merit + OWN_MERIT * credited >= rival.merit;
}

/** A line that spells nothing in its script may be Latin. */
export async function orLatin(reading, readAs, own) {
  if (reading.known || reading.head === 'latin') return reading;
  const asLatin = await readAs(reading, 'latin');
  const isLatin = MIXED_WORD.test(reading.text) || (asLatin.known && !beats(reading, asLatin, own));
  return isLatin ? asLatin : reading;
}

/** A line with a word that spells nothing may be in the page's `own` script. */
export async function orOwn(reading, readAs, own) {
  if (!own || reading.head === own || reading.unknown < 2) return reading;
  const asOwn = await readAs(reading, own);
  const isLegible = countIn(own, asOwn) > 1 && asOwn.merit > 0;
  return isLegible && beats(asOwn, reading, own) ? asOwn : reading;
}
