/**
 * Cuts rows into pieces, each of which has one role. It cuts wherever a role might change; the
 * role model decides later which cuts were real, and the others are joined again.
 */
import { least, mean, median, sum } from '../numbers.js';
import { figuresIn, kindsAmong } from './figures.js';
import { heightOf, nearby } from './geometry.js';
import { colourDistance } from './neighbours.js';
import { IDEOGRAPHS, SQUARES, familyOf, letterCount } from './scripts.js';

/** A gap is no ordinary space at this many heights, and this many of the page's usual spaces. */
const WIDE_GAP = { heights: 0.9, spaces: 1.8 };
/** A gap of this many usual spaces is a gutter, if the lines around it start where it ends. */
const GUTTER = 1.25;
/** Strokes this many times thicker are another type. */
const BOLDER = 1.18;
/** Inks this far apart are two colours, and not one in uneven light. */
const OTHER_INK = 0.2;

const ONE_SQUARE = new RegExp(`^[${SQUARES}]$`, 'u');
const HAS_WORD = new RegExp(String.raw`\p{L}\P{L}*\p{L}|(?=\p{L})[${SQUARES}]`, 'u');
const IDEOGRAPH_PAIR = new RegExp(`[${IDEOGRAPHS}]{2}`, 'u');
const LEAD =
  /^(?!\[\w{1,2}[\],])[^\p{L}\d(\p{Sc}+]*(?:(?:No\.? ?|#)?\p{Lu}{0,2}\d{1,3}[a-z]? ?(?:[.·):、]|,(?= \p{Lu})|[-–](?= |\p{L}{5}))(?!\d|\.)|#\d+|\p{Lu}{1,2}-?\d{1,3} |[A-Z][.)] |0 )? ?(?=.*\p{L})/u;
const PUNCTUATION_CUT = new RegExp(
  String.raw`(?=\()|(?<=\)|:(?!\d))|(?= [-–—~|•·/□] ?|[-–—] |[–—|□])|(?<=[${IDEOGRAPHS}]{2}) (?=[${IDEOGRAPHS}]{2})`,
  'gu',
);
/** A few Latin letters inside an ideographic name, as in "XO酱", are no translation. */
const LOAN_WORD = new RegExp(`(?<![A-Za-z] ?)[A-Z]{1,4}[${IDEOGRAPHS}]`, 'u');
/** Where capitals give way to small letters. */
const CASE_CUT =
  /(?<=\p{Lu}{2}[^\p{L}]{0,3}) (?=\p{Lu}?\p{Ll}|A \p{Ll})|(?<=\p{Lu}{3})(?=\p{Lu}\p{Ll}{2})/gu;

/** Square characters are often spread out, and only a clear gap parts two runs of ideographs. */
function isSpace(before, word, height) {
  const singles = [before, word].filter(({ text }) => ONE_SQUARE.test(text)).length;
  if (!IDEOGRAPH_PAIR.test(before.text.at(-1) + word.text[0])) return singles < 2;
  return singles === 0 && word.left - before.right > 0.4 * height;
}

const gapsIn = (words) => words.slice(1).map((word, i) => word.left - words[i].right);

/** In "B U R G E R", the widest gap that is still inside a word; in other rows, none is. */
function letterSpacing({ words }) {
  const letters = words.filter(({ text }) => /^\p{Lu}$/u.test(text)).map(({ text }) => text);
  const areMarks = letters.join() === letters.toSorted().join();
  if (areMarks || letters.length < Math.max(4, 0.6 * words.length)) return -Infinity;
  return 1.5 * median(gapsIn(words));
}

/** A row's text, and for each of its characters the word that it is in and its place. */
function spell(row, wideGap) {
  let text = '';
  const places = [];
  const spacing = letterSpacing(row);
  row.words.forEach((word, i) => {
    const before = row.words[i - 1];
    const inWord = before && word.left - before.right <= spacing && /\p{L}/u.test(word.text);
    if (before && !inWord && isSpace(before, word, heightOf(row))) {
      text += ' ';
      places.push(null);
    }
    const step = (word.right - word.left) / word.text.length;
    for (let at = 0; at < word.text.length; at++) {
      places.push({ word, left: word.left + at * step, right: word.left + (at + 1) * step });
    }
    text += word.text;
  });
  return Object.assign(row, { text, places, wideGap: wideGap * heightOf(row) });
}

/** The space at which heavier type most clearly gives way to lighter. */
function weightCut({ places, text }, start, end) {
  const weights = places
    .slice(start, end)
    .map((place, i) => (place && familyOf(text[start + i]) ? place.word.weight : 0));
  const [total, letters] = [sum(weights), weights.filter(Boolean).length];
  const spaces = [];
  for (let i = 0, weight = 0, n = 0; i < weights.length; i++) {
    weight += weights[i];
    n += Math.sign(weights[i]);
    if (places[start + i] || n < 3 || letters - n < 4) continue;
    const [before, after] = [weight / n, (total - weight) / (letters - n)];
    if (before > BOLDER * after)
      spaces.push({ at: start + i, contrast: n * (letters - n) * (before - after) ** 2 });
  }
  return least(spaces, (space) => -space.contrast)?.at ?? start;
}

/** Marks each word that opens a column, in a line that the detector ran across a narrow gutter. */
function markColumnStarts(rows, usualSpace) {
  const near = nearby(rows);
  for (const row of rows) {
    const height = heightOf(row);
    gapsIn(row.words).forEach((gap, i) => {
      if (!(gap > GUTTER * usualSpace * height)) return;
      const word = row.words[i + 1];
      const startsThere = ({ words }) => Math.abs(words[0]?.left - word.left) < 0.3 * height;
      word.opensColumn = near(row, { up: 4, down: 4 }).filter(startsThere).length > 1;
    });
  }
}

function cutsIn(row, start, end) {
  const text = row.text.slice(start, end);
  const cuts = [PUNCTUATION_CUT, CASE_CUT].flatMap((pattern) =>
    [...text.matchAll(pattern)].map((match) => start + match.index),
  );
  let [family, previous] = [];
  for (let at = start; at < end; at++) {
    const place = row.places[at];
    if (!place) continue;
    const own = familyOf(row.text[at]) ?? family;
    const apart =
      previous &&
      !row.places[at - 1] &&
      (place.left - previous.right > row.wideGap ||
        place.word.opensColumn ||
        colourDistance(place.word.colour, previous.word.colour) > OTHER_INK);
    const shifts = family && own !== family && row.text[at - 1] !== '(';
    if (apart || (shifts && !LOAN_WORD.test(row.text.slice(Math.max(0, at - 7), at + 7))))
      cuts.push(at);
    [family, previous] = [own, place];
  }
  return [...new Set([start, ...cuts, weightCut(row, start, end), end])].sort((a, b) => a - b);
}

function slice(row, start, end) {
  const places = row.places.slice(start, end).filter(Boolean);
  return {
    row,
    start,
    end,
    text: row.text.slice(start, end).trim(),
    left: Math.min(...places.map((place) => place.left)),
    right: Math.max(...places.map((place) => place.right)),
    top: row.top,
    bottom: row.bottom,
    weight: mean(places.map((place) => place.word.weight)),
    words: [...new Set(places.map((place) => place.word))],
    lead: '',
    figures: [],
  };
}

/** Cuts a stretch of words. A scrap with no word in it stays with its neighbour. */
function piecesIn(row, start, end) {
  const says = (from, to) => HAS_WORD.test(row.text.slice(from, to));
  if (!says(start, end)) return [];
  const bounds = [start];
  for (const cut of cutsIn(row, start, end)) {
    if (says(bounds.at(-1), cut) && says(cut, end)) bounds.push(cut);
  }
  return bounds.map((from, i) => slice(row, from, bounds[i + 1] ?? end));
}

function cutRow(row, kinds) {
  const lead = row.text.match(LEAD)?.[0] ?? '';
  const found = figuresIn(' '.repeat(lead.length) + row.text.slice(lead.length), kinds);
  // A number that opens a line counts something, be it the eggs or the dishes.
  const opens = ({ kind, start, end }) =>
    kind === 'number' &&
    start === lead.length &&
    end - start < 4 &&
    letterCount(row.text.slice(end, found[1]?.start)) > 1;
  const figures = found.filter((figure) => !opens(figure));
  const starts = [lead.length, ...figures.map((figure) => figure.end)];
  const pieces = starts.flatMap((start, i) =>
    piecesIn(row, start, figures[i]?.start ?? row.text.length),
  );
  if (pieces.length > 0) pieces[0].lead = lead.trim();
  row.pieces = pieces;
  return {
    pieces,
    figures: figures.map(({ kind, start, end }) => Object.assign(slice(row, start, end), { kind })),
  };
}

/** The page's `pieces` of words, its `figures`, and the rows that could not be read at all. */
export function cutRows(rows) {
  const spaces = rows
    .filter(({ words }) => words.every(({ text }) => familyOf(text) !== 'square'))
    .flatMap((row) => gapsIn(row.words).map((gap) => gap / heightOf(row)));
  const wideGap = Math.max(WIDE_GAP.heights, WIDE_GAP.spaces * (median(spaces) ?? 0));
  markColumnStarts(rows, median(spaces));
  const kinds = kindsAmong(rows.map((row) => spell(row, wideGap).text));
  const cut = rows.map((row) => cutRow(row, kinds));
  return {
    pieces: cut.flatMap(({ pieces }) => pieces).sort((a, b) => a.top - b.top || a.start - b.start),
    figures: cut.flatMap(({ figures }) => figures),
    unread: rows.filter((_, i) => cut[i].pieces.length + cut[i].figures.length === 0),
  };
}
