/** The shapes that allergen marks take. */
import { readData, wordIn } from './words.js';

const { raw } = String;

export const MARKS = readData('marks.yaml');

export const CLAIM_OF = new Map(
  Object.entries(MARKS.claims).flatMap(([claim, { marks }]) => marks.map((mark) => [mark, claim])),
);

const ABBREVIATIONS = [...CLAIM_OF.keys(), ...MARKS.idleMarks, ...MARKS.initials]
  .filter((mark) => /^\D{2,}$/.test(mark))
  .sort((a, b) => b.length - a.length);
const inAnyCase = (marks) =>
  marks
    .flatMap((mark) => [mark, mark.toLowerCase(), mark[0] + mark.slice(1).toLowerCase()])
    .join('|');

/** Pattern sources for one mark. "A1" and "8c" name kinds of the allergens A and 8. */
export const LETTER = raw`(?:${inAnyCase(ABBREVIATIONS)}|A\d{1,2}|[A-Za-z][1-8]?)`;
export const NUMBER = raw`(?:1\d|[1-9])[a-h]?`;

const MARK = `(?:${LETTER}|${NUMBER})`;
const JOINER = ' ?[,./;|+&·•–-] ?';
const START = raw`(?<![\p{L}\p{M}\d'’&-])`;
const END = raw`(?![\p{L}\p{M}\d'’&])`;
const AT_END = raw`(?=[ *^†]*\+?(?:$|\n|[(\[\p{Sc}]|\d+(?:[.,]\d+)?(?: ?\p{Sc})?$|\.\.))`;
const LONE = `(?:${inAnyCase(ABBREVIATIONS.filter((mark) => !MARKS.initials.includes(mark)))}|[A-Znv])`;

export const TITLE = wordIn(MARKS.legend.title);
const LABELS = `${MARKS.legend.title} | ${MARKS.legend.contains}`;
export const LABEL = wordIn(LABELS);

/** "(ACG)": letters in alphabetical order, which hardly any word is but a mark of origin. */
const IN_ORDER = '(?=[A-R]{2})(?![AD]OP?\\b)A?B?C?D?E?F?G?H?L?M?N?O?P?R?';
const RUN_TOGETHER = new RegExp(raw`^\(?${IN_ORDER}\)?$`);

export const MARK_LIST = new RegExp(
  [
    // Allergens: 1, 7
    raw`\(?(?:(?:${inAnyCase(LABELS.toUpperCase().split(' | '))})(?!\p{L})|${START}A(?=: ?\d))(?: ?:| [-–])? ?${MARK}(?:(?:${JOINER}| )${MARK})*${END}\)?${AT_END}`,
    // (a, c)
    raw`[(\[] ?${MARK}(?:[*+]?(?:${JOINER}| )${MARK})*[,.*]? ?[)\]]`,
    // Some legends number on from their additives: (2, 24)
    raw`\(\d{1,2}(?:, ?\d{1,2})*, [23]\d\)`,
    // A.C.G at the end of the words, or A, C, G anywhere
    raw`${START}${LETTER}(?: ?[,./] ?${MARK})+${END}[,.]?${AT_END}`,
    raw`${START}${LETTER}(?:, ?${MARK})+${END}`,
    // A-C-G or 1-3-7
    raw`${START}(?:[A-R](?: ?[;|·•–-] ?[A-R])+|[a-r](?:-[a-r]){2,}|${NUMBER}(?: ?[;|·•–-] ?${NUMBER}){2,})${END}${AT_END}`,
    raw`\(${IN_ORDER}\)`,
    // A superscript that was read as part of the word: GulaschA,L
    raw`(?<=\p{Ll}{3})[A-R](?:[,.] ?${MARK})+${END}`,
    // 1,3,7
    raw`(?<![\d.,\p{Sc}])${NUMBER}(?:(?:, ?${MARK})+|(?:[.,]${NUMBER}){2,}\.?)${END}(?![.,]\d| ?\p{Sc}(?! ?\d))`,
    // V GF
    raw`${START}(?<!& ?)(?:${LONE} (?:[|·•] )?)*${LONE}${END}${AT_END}`,
    raw`[①-⑲](?:[, ]?[①-⑲])*|[¹²³⁴-⁹][⁰¹²³⁴-⁹,˒ ]*`,
  ].join('|'),
  'gu',
);

/** Sizes and prices are joined by strokes and spaces too, but do not begin with 1. */
const JOINED_LISTS = [
  { joiner: ' ?[-–] ?', first: NUMBER },
  { joiner: ' ?[|;·•] ?', first: NUMBER },
  { joiner: ' ?/ ?', first: '1[a-h]?' },
  { joiner: ' ', first: '1[a-h]?' },
].map(({ joiner, first }) => {
  const next = raw`(?:${joiner}${NUMBER}(?![.,]\d))`;
  const listOf = (opening) =>
    new RegExp(`${START}(?<![.,])${opening}${next}+${END}${AT_END}`, 'gu');
  return {
    telling: listOf(first + next),
    any: listOf(NUMBER),
  };
});

const atEnd = (shape) => new RegExp(raw`(?<=[\p{Ll})] )(?:${shape})${END}${AT_END}`, 'gu');

/** Shapes that are lists of codes only on a page with a `telling` one, such as "1/3/7" or "a,c,g". */
const OWN_LISTS = [
  ...JOINED_LISTS,
  { telling: atEnd('[a-h](?:, ?[c-r]){2,}'), any: atEnd('[a-r]') },
  { telling: atEnd(`(?=A[C-R]{2})${IN_ORDER}`), any: atEnd(IN_ORDER) },
];

export const ownListsAmong = (texts) =>
  OWN_LISTS.filter(({ telling }) => texts.some((text) => text.search(telling) >= 0)).map(
    ({ any }) => any,
  );

/**
 * The marks in a list, in capitals and without their sub-codes. "1.3" may be a sub-code too, but
 * it is as often a misread "1,3", so both numbers count.
 */
export function marksIn(list) {
  if (RUN_TOGETHER.test(list) && !ABBREVIATIONS.includes(list.replace(/[()]/g, '')))
    return list.match(/[A-R]/g);
  const text = list
    .replace(LABEL, '')
    .replace(/A:(?= ?\d)/, '')
    .replace(/[①-⑲]/g, ' $& ')
    .normalize('NFKC');
  return (text.match(/[a-z\d]+/gi) ?? []).map((mark) => mark.match(/\d+|\D+/)[0].toUpperCase());
}
