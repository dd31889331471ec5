/** Turns the marks beside a dish into allergens and claims. */
import { CLAIM_OF, LABEL, MARKS, marksIn } from './mark-shapes.js';
import { isPrice, lineOf } from './neighbours.js';
import { letterCount } from './scripts.js';
import { ADD_ON } from './words.js';

/** No scheme that runs through the alphabet goes further. */
const LAST_LETTER = 'R';
/** Brackets among short runs of letters. */
const SMUDGE = /^(?:\p{sc=Latin}{0,5}[()])+\p{sc=Latin}{0,5}\P{L}?$/u;

const SURCHARGE = /^ ?\(?\+ ?\p{Sc}?\d/u;

/** With so many smudged lists, the print is too small for us, and others will be misread or lost. */
const MANY_SMUDGES = 5;

const isNumber = (mark) => /\d/.test(mark);
const isClaim = (mark) => CLAIM_OF.has(mark) || MARKS.idleMarks.includes(mark);
/** "GF*" points to a footnote, which usually says "on request". */
const isStarred = ({ row, start, end }) =>
  /[*^†]|\+(?! ?\w)/.test(row.text.slice(Math.max(0, start - 1), end + 1));
const isOfAddOn = ({ row }) => row.text.startsWith('+') || ADD_ON.test(row.text);
const areSizes = ({ text }) => marksIn(text).join('') === 'SML';
const isUnsure = ({ words }) => words.some((word) => word.unsure);
const rising = (marks) =>
  marks.every((mark, i) => i === 0 || marks[i - 1].padStart(2) <= mark.padStart(2));

/** "(A, C)" and "1,3,7" can only be marks; "(6)", "7,10" and "B.L.T." may well not be. */
function isUnmistakable({ text }) {
  const marks = marksIn(text);
  if (LABEL.test(text) || /[:①-⑲¹²³⁴-⁹]/.test(text)) return true;
  if (/^[([]/.test(text))
    return marks.length > 1
      ? !/\d ?[/+–-] ?\d+\)/.test(text) || marks.length > 2
      : !/^(\d+|[SML])$/.test(marks[0]);
  if (marks.every(isNumber))
    return (
      text.includes(', ') ||
      (marks.length > 2 &&
        (/[.,]/.test(text) || marks[0] === '1' || (!text.includes('/') && rising(marks))))
    );
  return (
    marks.every(isClaim) ||
    (marks.length > 1 &&
      (text.includes(',') || marks.some(isClaim) || (rising(marks) && marks.at(-1) <= LAST_LETTER)))
  );
}

/** In "not GF", "(V) available" and "GF +2", the mark is a word of its sentence. */
function hedgedClaims(piece) {
  const isHedged = lineOf(piece).some(({ known }) => known.hedged);
  return piece.figures.filter(
    ({ kind, text, row, end }) =>
      kind === 'marks' &&
      !isOfAddOn({ row }) &&
      marksIn(text).every((mark) => CLAIM_OF.has(mark)) &&
      (isHedged || SURCHARGE.test(row.text.slice(end))),
  );
}

/** A number right after the words, where the price stands apart from them. */
const numberBeforePrice = ({ row, figures }) =>
  figures.some((figure) => figure.row !== row && isPrice(figure))
    ? figures.filter((figure) => figure.row === row)
    : [];

/** Whether a figure is a list of marks rather than a price, a quantity or a part of the name. */
function markTest(onPage, legend, lang) {
  const figures = onPage.flatMap((piece) => piece.figures);
  const beforePrices = new Set(onPage.flatMap(numberBeforePrice));
  const sure = figures.filter(
    (figure) => figure.kind === 'marks' && isUnmistakable(figure) && !areSizes(figure),
  );
  const used = [...legend.keys(), ...sure.flatMap(({ text }) => marksIn(text))];
  const usesNumbers = used.some(isNumber);
  const usesLetters = used.some((mark) => !isNumber(mark));
  const countOf = (kind) => figures.filter((figure) => figure.kind === kind).length;
  const small = figures.filter(({ kind, text }) => kind === 'number' && parseInt(text) < 20).length;
  const barePrices = small > (countOf('price') + countOf('number')) / 2;
  return (figure) => {
    const { kind, text } = figure;
    if (kind === 'number')
      return (
        usesNumbers && (!barePrices || beforePrices.has(figure)) && /^1?\d([.,][1-9])?$/.test(text)
      );
    if (kind !== 'marks' || areSizes(figure)) return false;
    if (isUnmistakable(figure)) return true;
    // Letters with a stop after each spell something.
    if (!marksIn(text).every(isNumber)) return usesLetters && !/^([A-Z]\.){2}[A-Z]\.$/.test(text);
    // English menus count pieces in brackets.
    return usesNumbers || (lang !== 'en' && /^[([]\d+[)\]]$/.test(text));
  };
}

/**
 * The languages by whose codes to read a mark that no legend explains: those that agree with what
 * was read of the legend, or else the menu's own, with any that it seems to borrow from, as the
 * English card of a Viennese house does.
 */
function codeLanguages(lists, legend, lang, coded) {
  const stated = [...legend].filter(([, { allergens }]) => allergens.length > 0);
  const agreeing = MARKS.codeLanguages.filter((other) =>
    stated.every(([mark, { allergens }]) =>
      allergens.some((a) => coded(mark, other).some((b) => a.code === b.code)),
    ),
  );
  if (stated.length >= 3 && agreeing.length > 0) return agreeing;
  const unknownIn = (list, other) => list.filter((mark) => coded(mark, other).length === 0).length;
  const borrowed = MARKS.codeLanguages.filter((other) =>
    lists.some(
      (list) =>
        unknownIn(list, other) === 0 && unknownIn(list, lang) > (list.every(isNumber) ? 1 : 0),
    ),
  );
  return [lang, ...borrowed];
}

/**
 * For a page's pieces and legend, returns `isMark(figure)` and `read(pieces)`, which gives a
 * dish's `printed` allergens, its `claims`, and whether a mark stayed `unexplained`.
 */
export function markReader(onPage, { meanings: legend, hasIcons }, lang, vocabulary) {
  const figures = onPage.flatMap((piece) => piece.figures);
  const hasShapeOfMark = markTest(onPage, legend, lang);
  const inWording = new Set(onPage.flatMap(hedgedClaims));
  const isMark = (figure) => hasShapeOfMark(figure) && !inWording.has(figure);
  const coded = (mark, language) => vocabulary.allergensCoded(mark, language);
  // "A7" is allergen 7, except where A is gluten.
  const isALabel = !legend.has('A') && !['en', 'de'].includes(lang ?? 'en');
  const marksOf = (lists) =>
    lists.flatMap(({ text }) => marksIn(isALabel ? text.replace(/\bA(?=\d)/g, '') : text));
  const codes = figures
    .filter(isMark)
    .map((list) => marksOf([list]).filter((mark) => !isClaim(mark)));
  const languages = codeLanguages(codes, legend, lang ?? 'en', coded);

  const lettersInUse = [...new Set([...legend.keys(), ...codes.flat()])].filter(
    (mark) => !isNumber(mark),
  );
  const anyLetter = new RegExp(lettersInUse.sort((a, b) => b.length - a.length).join('|'), 'g');

  function meaningOf(mark) {
    if (Object.hasOwn(MARKS.onRequest, mark))
      return { allergens: [{ code: MARKS.onRequest[mark] }], claims: [], mayContain: true };
    if (legend.has(mark)) return legend.get(mark);
    if (isClaim(mark))
      return { allergens: [], claims: CLAIM_OF.has(mark) ? [CLAIM_OF.get(mark)] : [] };
    const allergens = languages.flatMap((language) => coded(mark, language));
    return { allergens, claims: [], unexplained: allergens.length === 0 };
  }

  /** Small print such as "(d)(e)(g)" may be read as "(de)g)": the page's letters, run together. */
  function smudgedMarks({ text }) {
    if (lettersInUse.length < 3 || !SMUDGE.test(text)) return [];
    const runs = text.match(/\p{L}{3,}/gu) ?? [];
    const isOneBracket = /^\(?\p{L}+\)?\P{L}?$/u.test(text);
    if (runs.some((run) => vocabulary.assess(run)[isOneBracket ? 'coverage' : 'foods'] > 0))
      return [];
    const capitals = text
      .toUpperCase()
      .normalize('NFD')
      .replace(/\p{M}/gu, '')
      .replace(/[A-Z]+/g, (run) => (isClaim(run) ? '' : run));
    const strange = letterCount(capitals.replace(anyLetter, '').replace(/[IJL]/g, ''));
    return isOneBracket && strange > letterCount(capitals) / 3
      ? []
      : (capitals.match(anyLetter) ?? []);
  }

  const smudges = onPage.filter(({ words }) => smudgedMarks(words.at(-1)).length > 0);

  function read(pieces) {
    const smudged = pieces
      .flatMap((piece) => [piece, ...lineOf(piece).filter(({ entry }) => !entry)])
      .flatMap(({ words }) => smudgedMarks(words.at(-1)));
    const lists = pieces.flatMap((piece) => piece.figures).filter(isMark);
    const printed = [...new Set([...marksOf(lists), ...smudged])].flatMap((mark) => {
      const { allergens, mayContain = false } = meaningOf(mark);
      const distinct = new Map(
        allergens.map((allergen) => [allergen.term ?? allergen.code, allergen]),
      );
      return [...distinct.values()].map((allergen) => ({ ...allergen, mark, mayContain }));
    });
    const claimed = marksOf(
      lists.filter((list) => !isStarred(list) && !isOfAddOn(list) && !isUnsure(list)),
    );
    return {
      printed,
      claims: [...new Set(claimed.flatMap((mark) => meaningOf(mark).claims))],
      unexplained:
        hasIcons ||
        smudges.length >= MANY_SMUDGES ||
        smudged.length > 0 ||
        lists.some(isUnsure) ||
        marksOf(lists.filter(isUnmistakable)).some((mark) => meaningOf(mark).unexplained),
    };
  }

  return { isMark, read };
}
