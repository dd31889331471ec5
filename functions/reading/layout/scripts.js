/** What layout needs to know of writing systems. */

/** Character classes, for use inside `[]` in a pattern with the `u` flag. */
export const IDEOGRAPHS = String.raw`\p{sc=Han}\p{sc=Hiragana}\p{sc=Katakana}ー`;
export const SQUARES = String.raw`${IDEOGRAPHS}\p{sc=Hangul}`;

const FAMILIES = Object.entries({
  latin: /\p{sc=Latin}/u,
  square: new RegExp(`[${SQUARES}]`, 'u'),
  rightToLeft: /[\p{sc=Arabic}\p{sc=Hebrew}]/u,
  other: /\p{L}/u,
});

/** The family of a text's first letter; undefined when it has none. */
export function familyOf(text) {
  if (/^[A-Za-z]/.test(text)) return 'latin';
  const letter = /\p{L}/u.exec(text)?.[0];
  return letter && FAMILIES.find(([, pattern]) => pattern.test(letter))[0];
}

export const count = (text, pattern) => text.match(pattern)?.length ?? 0;
export const letterCount = (text) => count(text, /\p{L}/gu);

const SQUARE = new RegExp(`[${SQUARES}]`, 'gu');

/** How much a text says, in Latin letters: a square character says as much as about three. */
export const lengthOf = (text) => letterCount(text) + 2 * count(text, SQUARE);

const UNSPACED = String.raw`[${IDEOGRAPHS}\p{sc=Thai}]`;
const UNSPACED_BREAK = new RegExp(`(?<=${UNSPACED})\n(?=${UNSPACED})`, 'gu');
const STARTS_UNSPACED = new RegExp(`^${UNSPACED}`, 'u');

export const isUnspaced = (text) => STARTS_UNSPACED.test(text);

/** Joins the lines of a wrapped text. `isWord` says whether a hyphen only split one word. */
export const unwrap = (lines, isWord) =>
  lines
    .join('\n')
    .replace(/(?<!\p{L})(\p{L}+)-\n(\p{L}+)/gu, (_, start, end) =>
      isWord(start + end) && !(isWord(start) && isWord(end)) ? start + end : `${start}-${end}`,
    )
    .replace(UNSPACED_BREAK, '')
    .replaceAll('\n', ' ');

/** Signs in other forms, and signs that get read as the letters that they look like. */
const LOOK_ALIKES = [
  [/[！-～￥￦]/g, (wide) => wide.normalize('NFKC')],
  [/[٠-٩۰-۹๐-๙]/g, (digit) => digit.codePointAt(0) % 16],
  // Old-style figures are as low as small letters: 0 looks like o, and 1 like a small capital I.
  [
    /^(?=.*[1-9])[\p{Sc}\d.,oOοΟоОIІ]{2,}(?=(?:d|đ|k|rb|Kč|[рРP]\.?|\p{Sc}|-)?$)/u,
    (amount) => amount.replace(/[oοо]/giu, '0').replace(/[IІ]/gu, '1'),
  ],
  [/^\(?(?:\p{Lu}[,)])+\p{Lu}?$/u, (marks) => marks.normalize('NFD').replace(/\p{M}/gu, '')],
  [/(GF|DF|VG|VE)(?:[/-]([OA])\b|\(([OA])\))/, '$1$2$3'],
  [/^口(?![水味蘑感口])/, '□'],
  [/(?<=□.+)口(?![水味蘑感口])(?=..)/g, '□'],
  [/^ノ$/, '/'],
];

export const plainWord = (word) =>
  LOOK_ALIKES.reduce((text, [pattern, plain]) => text.replace(pattern, plain), word);
