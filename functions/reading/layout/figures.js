/** Finds what in a line is not words: prices, printed energy, allergen marks and leaders. */
import { MARK_LIST, ownListsAmong } from './mark-shapes.js';
import { WORDS, anyOf } from './words.js';

const { raw } = String;
const CURRENCY = raw`(?:${anyOf(WORDS.currencies)}\.?|\p{Sc})`;
const AMOUNT = raw`\d{1,6}(?:[.,'] ?\d{3}(?!\d))*(?:[.,]\d{1,2})?(?!\d)`;
const FREE_STANDING = raw`(?<![\p{Ll}\p{Lu}\d#°]|\d[.,:/-])`;
const NO_MEASURE = raw`(?![.,:]?\d| ?(?:[%°"”]|${anyOf(WORDS.measures)}))`;
const PER = raw`(?: ?\/ ?\d*\p{L}{1,6}(?![\p{Ll}])| ?\(?${anyOf(WORDS.per)}\)?)?`;
const ENERGY = anyOf(WORDS.energy);
const ENERGY_RANGE = raw`\d[\d,.]{0,5}(?: ?[-–/] ?\d[\d,.]{0,5})?`;

const PRICES = [
  raw`${CURRENCY} ?\.?${AMOUNT}(?: ?[元円원])?`,
  raw`(?<!\d)${AMOUNT} ?(?:${CURRENCY}(?!\d)|[元円원]|[.,/]-|k(?!\p{L}))`,
  raw`(?:(?<!\p{L})S)?(?<![\d:]|\d[.,])\d{1,4}[.,](?:\d{3}d?|\d\d)${NO_MEASURE}`,
  raw`[一二三四五六七八九十百千〇]{2,5}円|[一二三四五六七八九]{1,3}[〇○0O]{1,3}円?|(?<=\p{L}{3})[五六七八九]$`,
  anyOf(WORDS.marketPrice),
  // What is left of a price whose currency or amount was misread.
  raw`^\d[\d.,/]*${NO_MEASURE} ?[a-z]{1,2}$|^元+(?!\p{L})|(?<=[\p{L}.] )[SȘŞŠ]\d{1,3}(?:\.\d)?(?=$|\.\.)`,
];

/** In order of precedence. A `number` may be a price, a mark or part of the words around it. */
const PATTERNS = {
  energy: new RegExp(
    raw`[(\[]?(?:(?<![\d,.])(?:${ENERGY_RANGE} ?kJ[ /|,]*)?${ENERGY_RANGE} ?${ENERGY}|${ENERGY}[.:]? ?${ENERGY_RANGE})\.?[)\]]?`,
    'giu',
  ),
  marks: MARK_LIST,
  price: new RegExp(raw`(?:各|\(?税[込抜] ?)?(?:${PRICES.join('|')})${PER}`, 'giu'),
  number: new RegExp(
    raw`${FREE_STANDING}\d{1,5}(?:[.,]\d)?(?:[/-]\d{2,4})*${NO_MEASURE}(?![\p{Ll}\p{Lu}]|-\p{L}|[^(]{0,30}\))${PER}`,
    'giu',
  ),
  leader: /(?:[.·•_…‥⋯—–-] ?){3,}|[…⋯]|\.\.|(?<=\p{sc=Han}{2})(?<![合选選第唯])一+(?= ?(?:\n|$))/gu,
};

const kindsOf = (patterns) =>
  Object.entries(patterns).flatMap(([kind, some]) => [some].flat().map((one) => [kind, one]));

const KINDS = kindsOf(PATTERNS);

/** A few letters that touch an amount: before it on a line of its own, or after it at a line's end. */
const AFFIXED = new RegExp(
  raw`(?:^(\p{L}{1,3}\.?)|(?<!\p{L})(\p{L}\/\.?)) ?${AMOUNT}$|\d${NO_MEASURE} ?(\p{L}{1,3})\.?$`,
  'iu',
);
/** On this many of a page's lines with a number, and this share of them, they are its currency. */
const HABIT = { lines: 3, share: 0.2 };

/** The kinds of figure on a page, which may have a currency or a way of listing codes of its own. */
export function kindsAmong(texts) {
  const numbered = texts.filter((text) => /\d/.test(text));
  const tally = new Map();
  for (const text of numbered) {
    const [, word, sign = word, suffix] = AFFIXED.exec(text.toLowerCase()) ?? [];
    const pattern = suffix
      ? raw`(?<!\d)${AMOUNT} ?${anyOf(suffix)}\.?$`
      : sign && raw`(?<!\p{L})${sign.replace('.', '')}\.? ?${AMOUNT}$`;
    if (pattern) tally.set(pattern, (tally.get(pattern) ?? 0) + 1);
  }
  const prices = [...tally]
    .filter(([, lines]) => lines >= Math.max(HABIT.lines, HABIT.share * numbered.length))
    .map(([pattern]) => new RegExp(pattern, 'giu'));
  const { price, marks } = PATTERNS;
  return kindsOf({
    ...PATTERNS,
    price: [...prices, price],
    marks: [marks, ...ownListsAmong(texts)],
  });
}

/** The figures in a text, as `{kind, start, end, text}` in reading order. */
export function figuresIn(text, kinds = KINDS) {
  const figures = [];
  let rest = text;
  for (const [kind, pattern] of kinds) {
    rest = rest.replace(pattern, (found, start) => {
      figures.push({ kind, start, end: start + found.length, text: found });
      return '\n'.repeat(found.length);
    });
  }
  return figures.sort((a, b) => a.start - b.start);
}

/** The kcal that an energy figure states; the middle of a range. */
export function kcalOf(text) {
  const amounts = text
    .replace(/.*kJ|[.,](?=\d{3})/gi, '')
    .match(/\d+(?:[.,]\d+)?/g)
    .map(parseFloat);
  return Math.round((amounts[0] + amounts.at(-1)) / 2);
}
