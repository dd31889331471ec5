import { isFood } from '../catalog/catalog.js';
import { accentsOf } from '../text/fold.js';
import { createTerm } from './term.js';

/** Up to this many letters, a word is too likely to mean something else in another language. */
const SHORT = 4;

/** Languages whose words turn up on everyone's menus, the small ones too: "al", "aux", "mit". */
export const LENDERS = ['es', 'fr', 'it', 'de', 'pt'];
const HARMLESS = new Set(['of', 'with', 'in', 'and', 'filler']);

/** Their menus take plain foods from English and Italian only: "Hokkaido" is no German pumpkin. */
const FAR_FROM_EUROPE = ['id', 'ms', 'vi'];

/** With no accents, "bo" is likelier beef than butter. */
const PRECEDENCE = { grammar: 0, protein: 1, food: 2, cuisine: 3, heading: 4, filler: 5 };

const FOREIGN_COST = 0.45;
const COST_PER_RANK = 0.2;
const MOST_FOR_RANK = 0.35;
const OTHER_ACCENTS_COST = 0.2;

/** What it costs to read a word in a language: nothing in the line's own. */
function languageCost(lang, { langs }) {
  const rank = langs.indexOf(lang);
  return rank < 0 ? FOREIGN_COST : Math.min(rank * COST_PER_RANK, MOST_FOR_RANK);
}

function mayBeBorrowed({ spelled, folded, lang, meaning }, { text, script }, { langs, settled }) {
  if (script !== 'latin') return !meaning.denies;
  const isPlainFood = meaning.kind === 'ingredient' && meaning.allergens.length === 0;
  if (isPlainFood && settled && FAR_FROM_EUROPE.includes(langs[0]) && lang !== 'it') return false;
  if (HARMLESS.has(meaning.key)) return LENDERS.includes(lang);
  return folded.length > SHORT || (folded.length === SHORT && spelled === text);
}

/** Printed accents decide between bơ and bò. Where they may be lost, every reading stays. */
function byAccents(entries, text, { accented }) {
  const printed = accentsOf(text);
  const same = entries.filter(({ spelled }) => accentsOf(spelled) === printed);
  // Even among accents, a bare "trung" is likelier "trứng", egg, than the word for "middle".
  const saysLittle = same.every(({ lang, meaning }) => lang === 'vi' && meaning.kind === 'filler');
  if (same.length > 0 && (printed || (accented && !saysLittle))) return same;
  const fuller = entries.filter(
    (entry) =>
      !same.includes(entry) &&
      (entry.folded.length > SHORT ||
        [...printed].every((accent) => accentsOf(entry.spelled).includes(accent))),
  );
  return [...same, ...fuller];
}

/** An ending has accents of its own, but the stem's tell Czech "sýrová" (cheese) from "syrový" (raw). */
function hasStemOf({ spelled }, text) {
  const stem = spelled.slice(0, Math.min(spelled.length, text.length) - 1);
  return accentsOf(stem) === accentsOf(text.slice(0, stem.length));
}

/** The entries that fit a word as it is printed. They are `settled` when spelling left no doubt. */
function bySpelling(entries, { text, script, inflected }, context) {
  const asPrinted = entries.filter(({ spelled }) => spelled === text);
  const settled = inflected || asPrinted.length === entries.length;
  // Katakana and hiragana share a key, and may be different words.
  if (script === 'han' && asPrinted.length > 0) return { fitting: asPrinted, settled };
  const fitting = settled ? entries : byAccents(entries, text, context);
  if (!context.accented || asPrinted.length > 0) return { fitting, settled };
  const sameStem = fitting.filter((entry) => hasStemOf(entry, text));
  if (sameStem.length === 0) return { fitting, settled, misaccented: true };
  return { fitting: inflected ? sameStem : fitting, settled };
}

/**
 * Grammar comes before a food of the same spelling, and a food before a word that says little. A
 * link needs its accents for that: "kem" is ice cream, and only "kèm" is "with".
 */
function precedence({ meaning, spelled, lang }, text, settled) {
  if (isFood(meaning))
    return lang === 'vi' && meaning.role === 'protein' ? PRECEDENCE.protein : PRECEDENCE.food;
  if (meaning.kind === 'link' && !settled && spelled !== text) return PRECEDENCE.cuisine;
  return PRECEDENCE[meaning.kind] ?? PRECEDENCE.grammar;
}

/** Most words are printed as they are listed, and mean one thing. */
function soleReading({ spelled: text, meaning, lang }, cost) {
  const heading = meaning.kind === 'heading' ? meaning : undefined;
  return createTerm({ text, meaning, lang, cost, heading });
}

/** The term that a text is among entries of languages that are equally likely, at their `cost`. */
function readingAmong(entries, cost, word, context) {
  const { text } = word;
  if (entries.length === 1 && entries[0].spelled === text) return soleReading(entries[0], cost);
  const { fitting, settled, misaccented } = bySpelling(entries, word, context);
  if (fitting.length === 0) return undefined;
  const foods = fitting.map((entry) => entry.meaning).filter(isFood);
  // Without its accents, "chay" may be "cháy", so it is not trusted to take the shrimp away.
  const doubtful = !settled && fitting.some((entry) => !entry.meaning.denies);
  const { meaning, lang } = fitting
    .filter((entry) => !(doubtful && entry.meaning.denies))
    .reduce((a, b) => (precedence(b, text, settled) < precedence(a, text, settled) ? b : a));
  const shadowed = !isFood(meaning) && settled;
  return createTerm({
    text,
    meaning,
    lang,
    cost: misaccented && lang !== 'vi' ? cost + OTHER_ACCENTS_COST : cost,
    rivals: shadowed
      ? []
      : foods.filter((food, i) => food !== meaning && foods.indexOf(food) === i),
    otherwise: shadowed ? foods[0] : undefined,
    heading: fitting.find((entry) => entry.meaning.kind === 'heading')?.meaning,
  });
}

/** The term that a text is, from the entries that share its key; undefined if none of them fits. */
export function chooseReading(entries, word, context) {
  const own = entries.filter(({ lang }) => lang === context.langs[0]);
  const asOwn = own.length > 0 && readingAmong(own, 0, word, context);
  if (asOwn) return asOwn;
  const others = entries.filter(
    (entry) =>
      !own.includes(entry) &&
      (context.langs.includes(entry.lang) || mayBeBorrowed(entry, word, context)),
  );
  const costs = others.map(({ lang }) => languageCost(lang, context));
  for (const cost of costs.toSorted((a, b) => a - b)) {
    const nearest = others.filter((_, i) => costs[i] === cost);
    const reading = readingAmong(nearest, cost, word, context);
    if (reading) return reading;
  }
  return undefined;
}
