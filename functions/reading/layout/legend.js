/** Reads a menu's key to its marks: "A = Gluten", "1 lepek, 3 vejce", "Vegan (VG)". */
import { CLAIM_OF, LETTER, MARKS, NUMBER, TITLE, marksIn } from './mark-shapes.js';
import { heightOf, overlap } from './geometry.js';
import { CONTAINS, FREE, meaningOf } from './meanings.js';
import { inLikeType, isPrice } from './neighbours.js';
import { regionOf } from './region.js';
import { SQUARES } from './scripts.js';
import { wordIn } from './words.js';

const { raw } = String;
/** A longer line is small print, whatever price happens to stand level with it. */
const LONGEST_NAME = 40;
/** How many caption heights lie between the first and last captions of a key to icons. */
const KEY_HEIGHT = 10;
const MARK = raw`(?<![\p{L}\p{M}\d'’])(?:${LETTER}|[23]\d|${NUMBER})(?![\p{Ll}\p{Lu}\p{M}\d'’]|[.,]\d)`;
/** Splits a line into words, mark, words, mark and so on. */
const AT_MARKS = new RegExp(raw`([(\[]?${MARK}[)\]]?(?: ?[=:])?)`, 'u');

/** A sentence ends, or the entry of a mark that we do not know begins. */
const END_OF_ENTRY =
  /(?<=\p{L}{3})(?:\. | ?[|·•*]| \(\p{Lu}{2,4}\)|(?<=\p{Ll}) \p{Lu}{2,4} ?[=:–-])/u;

const SEVERAL_WORDS = new RegExp(raw`\p{L} (?:[-–—:] )?\p{L}|[${SQUARES}]{4}`, 'u');

const MARKED = wordIn(MARKS.legend.marked);
const GROUP = wordIn(MARKS.legend.groups);

/** "GF can be made gluten-free" explains its mark, where "GF, may contain nuts" follows a dish. */
const explainsClaim = ({ claims, allergens, mayContain }, mark) =>
  claims.length > 0 ||
  (mayContain && allergens.every(({ code }) => code === MARKS.claims[CLAIM_OF.get(mark)].without));

/** "Egg (A), milk (B)" and "Gluten-1, eggs-3". */
function haveMarksLast(parts, { allergensNamed }) {
  const endsInMark = !/\p{L}/u.test(parts.at(-1));
  const isBracketed = /^[([]/.test(parts.at(-2) ?? '');
  if (endsInMark && isBracketed) return /\p{L}/u.test(parts[0]);
  return (
    (endsInMark || isBracketed) &&
    parts.length > 5 &&
    allergensNamed(parts[0].split(':').at(-1)).length > 0
  );
}

function entriesIn(text, vocabulary) {
  const parts = text.replace(/[①-⑲]/g, ' $& ').normalize('NFKC').split(AT_MARKS);
  const marksComeLast = haveMarksLast(parts, vocabulary);
  return parts.flatMap((part, i) => {
    if (i % 2 === 0) return [];
    const [lead, contents] = parts[i + 1].split(CONTAINS);
    const isSpeltOut = !/\p{L}/u.test(lead) && contents !== undefined;
    // A small letter on its own is a word in many languages.
    if (/^[a-z]$/.test(part) && !isSpeltOut) return [];
    // "V+" is another mark than V.
    if (/^[+*^]/.test(lead)) return [];
    const words = marksComeLast
      ? parts[i - 1].split(':').at(-1)
      : (isSpeltOut ? contents : parts[i + 1]).split(END_OF_ENTRY)[0];
    const meaning = meaningOf(words, vocabulary);
    const [mark] = marksIn(part);
    // "1. Egg fried rice" is a numbered dish.
    if (!meaning || (SEVERAL_WORDS.test(words) && vocabulary.assess(words).dishes > 0)) return [];
    const opensLine = !/\p{L}/u.test(parts[0]) || MARKED.test(parts[0]);
    const labels = CLAIM_OF.has(mark) ? explainsClaim(meaning, mark) : /^\D+[):]/.test(part);
    return {
      mark,
      meaning,
      equated: part.includes('='),
      labelled: (opensLine && labels) || (isSpeltOut && !CLAIM_OF.has(mark)),
      marksComeLast,
    };
  });
}

const kindsIn = (entries) =>
  new Set(entries.map(({ meaning }) => `${meaning.allergens[0]?.code} ${meaning.claims}`)).size;

const isPriced = ({ row, figures }) =>
  figures.some((figure) =>
    figure.row === row
      ? figure.kind === 'price'
      : isPrice(figure) && row.text.length < LONGEST_NAME,
  );

/** The unpriced rows that read like part of a key, each with its `entries`. */
function candidatesIn(pieces, vocabulary) {
  const priced = new Set(pieces.filter(isPriced).map(({ row }) => row));
  return pieces
    .filter(({ row, before }) => before?.row !== row && !priced.has(row))
    .map(({ row, figures, oddsOf }) => {
      const inMargin = figures.filter((figure) => figure.row !== row && figure.left < row.left);
      const text = [...inMargin, row].map((part) => part.text).join(' ');
      const inDish = oddsOf('name') + oddsOf('description') > 0.8;
      return {
        row,
        inDish,
        opensWithMark: text.search(AT_MARKS) === 0,
        entries: entriesIn(text, vocabulary),
      };
    })
    .filter(({ entries }) => entries.length > 0);
}

/** The captions of a key to icons: many allergens, each named on its own, side by side or stacked. */
function captionsIn(pieces, vocabulary) {
  const captions = pieces.filter(
    (piece) =>
      /^[\p{L} -]{1,18}$/u.test(piece.text) && !isPriced(piece) && !CONTAINS.test(piece.row.text),
  );
  const anchor = captions.findLast(({ text }) => GROUP.test(text) && !FREE.test(text));
  if (!anchor) return [];
  const key = captions
    .filter((piece) => inLikeType(piece, anchor))
    .filter(
      (piece) =>
        overlap(piece, anchor) > 0 ||
        Math.abs(piece.top - anchor.top) < KEY_HEIGHT * heightOf(anchor),
    )
    .filter(({ known }) => known.dishes === 0 && known.foods === 1)
    .map((piece) => ({ ...piece, meaning: meaningOf(piece.text, vocabulary) }))
    .filter(({ meaning }) => meaning?.allergens.length > 0);
  // Words that recur are the allergens of one dish after another.
  const recur = new Set(key.map(({ text }) => text)).size < 0.8 * key.length;
  const headsTable = key.every(({ top }) => Math.abs(top - anchor.top) < heightOf(anchor));
  return kindsIn(key) >= (headsTable ? 4 : 6) && !recur ? key : [];
}

/**
 * Returns the `meanings` of the marks that the page explains, the `rows` that explain them,
 * whether the page `hasIcons` for its allergens, and the `iconCaptions` of their key.
 * "1 egg, 2 shrimp, 3 walnuts" reads like a key too, so a row that stands like part of a dish counts
 * only with an equals sign, or as part of a table that is titled or long and repeats no mark.
 */
export function readLegend(pieces, vocabulary, { hasIconRows = false }) {
  const candidates = candidatesIn(pieces, vocabulary);
  const inTable = ({ entries, opensWithMark }) => opensWithMark || kindsIn(entries) >= 3;
  const table = candidates.filter(inTable).flatMap(({ entries }) => entries);
  const isTable =
    kindsIn(table) >= (pieces.some(({ text }) => TITLE.test(text)) ? 4 : 6) &&
    new Set(table.map(({ mark }) => mark)).size > 0.8 * table.length;
  const key = candidates.filter(
    (candidate) =>
      candidate.entries.some(
        ({ equated, labelled }) => equated || (labelled && !candidate.inDish),
      ) ||
      (kindsIn(candidate.entries) >= 3 && !candidate.inDish) ||
      (isTable && inTable(candidate)),
  );

  const meanings = new Map();
  // "Egg (A), milk (B), soy (C)" explains its marks even as a description, and so may stay one.
  const glosses = candidates.filter(
    ({ entries }) => entries[0].marksComeLast && kindsIn(entries) >= 3,
  );
  for (const { mark, meaning } of [...key, ...glosses].flatMap(({ entries }) => entries)) {
    const allergens = [...(meanings.get(mark)?.allergens ?? []), ...meaning.allergens];
    meanings.set(mark, { ...meaning, allergens });
  }
  const captions = meanings.size < 3 ? captionsIn(pieces, vocabulary) : [];
  const likeDishes = captions.filter(({ role }) => role.field === 'name');
  const rows = new Set([...key, ...likeDishes].map(({ row }) => row));
  const iconCaptions = captions.map(({ text, words, meaning: { allergens } }) => ({
    text,
    allergens,
    region: regionOf(words),
  }));
  return { meanings, rows, iconCaptions, hasIcons: hasIconRows || captions.length > 0 };
}
