/** Describes each piece to the role model in numbers that hold for any language, size and colour. */
import { mean, median } from '../numbers.js';
import { around, centreOf, heightOf, middleOf, overlap, widthOf } from './geometry.js';
import { colourDistance, isPrice, isPriced, lineOf } from './neighbours.js';
import { matrix } from './network.js';
import { count, lengthOf } from './scripts.js';
import { ADD_ON, CHOICE, HOUSE_DETAILS, NOTE_START, SIZE, UNFINISHED } from './words.js';

const MEASURES = ['size', 'height', 'stroke', 'pitch'];
const SIDES = ['above', 'below', 'before', 'after'];
/** How many lines up and down make a piece's column. */
const COLUMN_REACH = 4;

const CONTACT = /www\.|\.com|@|\d:\d\d|\d ?[ap]\.?m\b|\d{3}[ -]?\d{4}/i;

/** Keeps a value's sign and order, and its size near 1. */
const squash = (value) => Math.sign(value) * Math.log1p(Math.abs(value));
const ratio = (difference) => Math.tanh(2.5 * difference) * 1.5;

function chain(piece, side, length) {
  const pieces = [];
  for (let next = piece[side]; next && pieces.length < length; next = next[side]) pieces.push(next);
  return pieces;
}

export const columnOf = (piece) => [
  ...chain(piece, 'above', COLUMN_REACH),
  ...chain(piece, 'below', COLUMN_REACH),
];

function wording({ text, lead, style, row, words }) {
  const length = lengthOf(text);
  return [
    Math.log(length / 16),
    length < 5,
    length > 32,
    style.capitals,
    style.initials,
    style.family === 'square',
    !/[\p{Lu}\p{Ll}]/u.test(text),
    /^\P{L}*\p{Ll}/u.test(text),
    /^\(/.test(text),
    /^[-–—~|•·/]/.test(text),
    /^[&+]/.test(text),
    /^\d/.test(text),
    /\d/.test(lead),
    /^\D+$/.test(lead),
    /[,、&+/-]$/.test(text),
    /[.。]$/.test(text),
    /[!?]$/.test(text),
    /:$/.test(text),
    Math.sign(count(text, /\(/g) - count(text, /\)/g)),
    squash(count(text, /[,、،;]/g)),
    text.includes('+'),
    squash(words.length - 1),
    Math.log(row.text.length / text.length),
    /\d/.test(text),
    CONTACT.test(row.text),
    ADD_ON.test(text),
    NOTE_START.test(text),
    CHOICE.test(text),
    SIZE.test(text),
    HOUSE_DETAILS.test(text),
    UNFINISHED.test(text),
    /^[,.;]/.test(text),
    words.filter((word) => word.unsure).length / words.length,
    row.confidence < 0.6,
  ];
}

function meaning({ text, known }, vocabulary) {
  const words = text.match(/[\p{L}\p{M}]+/gu);
  const connects = (word) =>
    known.connectors > 0 && words.length > 1 && vocabulary.assess(word).connectors > 0;
  return [
    known.coverage,
    squash(known.dishes),
    squash(known.foods),
    squash(known.modifiers),
    squash(known.connectors),
    known.heading,
    known.drink,
    connects(words[0]),
    connects(words.at(-1)),
  ];
}

function pricing(piece) {
  const height = heightOf(piece);
  const prices = piece.figures.filter(isPrice);
  const [price] = prices;
  const rest = chain(piece, 'after', COLUMN_REACH).filter(({ row }) => row === piece.row);
  const closeness = (gap) => 1 / (1 + Math.max(0, gap) / height);
  return [
    prices.length > 0,
    prices.length > 1,
    isPriced(piece),
    price?.row === piece.row,
    (rest.at(-1) ?? piece).figures.some(isPrice),
    prices.some(({ kind }) => kind === 'price'),
    price ? closeness(price.left - piece.right) : 0,
    price ? squash((price.bottom - piece.bottom) / height) : 0,
    price ? ratio(Math.log(heightOf(price) / height)) : 0,
    ...['leader', 'marks', 'energy'].map((sought) =>
      piece.figures.some(({ kind }) => kind === sought),
    ),
    piece.priceAbove ? closeness(piece.top - piece.priceAbove.bottom) : 0,
    piece.priceBelow ? closeness(piece.priceBelow.top - piece.bottom) : 0,
    piece.priceBefore ? closeness(piece.left - piece.priceBefore.right) : 0,
  ];
}

const gapBetween = (a, b) => Math.max(a.top - b.bottom, b.top - a.bottom);

/** Near 1 when two texts are both well known, but in different languages. */
export function languageShift(a, b) {
  const best = (weights) => Math.max(0, ...weights);
  const shared = best(Object.keys(a).map((lang) => Math.min(a[lang], b[lang] ?? 0)));
  return Math.min(best(Object.values(a)), best(Object.values(b))) - shared;
}

/** Whether two pieces start alike and end alike, as the dishes of one list often do. */
function shareEnds(a, b) {
  const length = a.style.family === 'square' ? 1 : 4;
  return [a.text.startsWith(b.text.slice(0, length)), a.text.endsWith(b.text.slice(-length))];
}

function contrast(piece, side) {
  const other = piece[side] ?? piece;
  const unit = Math.min(heightOf(piece), heightOf(other));
  const placing = ['above', 'below'].includes(side)
    ? [
        squash((2 * gapBetween(piece, other)) / unit),
        squash((piece.left - other.left) / unit) / 2,
        Math.exp(-Math.abs(piece.row.left - other.row.left) / unit),
        Math.exp(-Math.abs(centreOf(piece.row) - centreOf(other.row)) / unit),
        squash((piece.row.right - other.row.right) / unit) / 2,
        [other.above?.row, other.below?.row].includes(piece.row),
      ]
    : [
        squash(-overlap(piece, other) / unit) / 2,
        other.row === piece.row,
        Math.min(1, (2 * Math.abs(middleOf(piece) - middleOf(other))) / unit),
      ];
  const values = [
    1,
    ...placing,
    ...MEASURES.map((measure) => ratio(piece.style[measure] - other.style[measure])),
    ratio(colourDistance(piece.style.colour, other.style.colour)),
    piece.style.capitals - other.style.capitals,
    ...shareEnds(piece, other),
    piece.style.family !== other.style.family,
    languageShift(piece.known.langs, other.known.langs),
  ];
  return other === piece ? values.fill(0) : values;
}

/** A line wraps only when its next word has no room, and wrapped lines stand closest. */
function wrapping(piece) {
  const { above, below, text } = piece;
  if (!above) return [0, 0, 0, 0, 0];
  const unit = heightOf(piece);
  const column = [piece, ...columnOf(piece)];
  const wordLength = piece.style.family === 'square' ? 1 : text.split(' ')[0].length;
  const needed = above.row.right - above.left + (widthOf(piece) * (wordLength + 1)) / text.length;
  const price = above.figures.find(isPrice) ?? piece.figures.find(isPrice);
  const gaps = column.filter((each) => each.above).map((each) => gapBetween(each, each.above));
  return [
    squash((Math.max(...column.map(({ row }) => widthOf(row))) - needed) / unit) / 2,
    price ? squash((price.left - above.left - needed) / unit) / 2 : 0,
    squash((3 * (gaps[0] - median(gaps))) / unit),
    squash((3 * (gaps[0] - Math.min(...gaps))) / unit),
    below ? squash((3 * (gaps[0] - gapBetween(piece, below))) / unit) : 0,
  ];
}

/** How the step to the next line up or down compares with that of the lines in like type. */
function rhythm(piece, side) {
  const stepOf = (each) => each[side] && Math.abs(middleOf(each) - middleOf(each[side]));
  const [own, steps] = [stepOf(piece), piece.peers.map(stepOf).filter(Boolean)];
  if (!own || steps.length === 0) return [0, 0];
  return [Math.min(...steps), median(steps)].map((step) => ratio(Math.log(own / step)));
}

function standing(pieces) {
  const page = around(pieces);
  const usual = (measure) => median(pieces.map(({ style }) => measure(style)));
  const norms = MEASURES.map((measure) => usual((style) => style[measure]));
  const colour = [0, 1, 2].map((channel) => usual((style) => style.colour[channel]));
  const share = (test) => pieces.filter(test).length / pieces.length;
  const latin = share(({ style }) => style.family === 'latin');
  const overall = [
    share((piece) => piece.figures.some(isPrice)),
    share((piece) => piece.known.dishes + piece.known.foods > 0),
    share((piece) => lengthOf(piece.text) > 26),
    mean(pieces.map(({ known }) => known.coverage)),
    mean(pieces.map(({ style }) => style.capitals)),
    1 / Math.sqrt(pieces.length),
  ];
  const repeats = new Map();
  for (const { text } of pieces) repeats.set(text, (repeats.get(text) ?? -1) + 1);
  return (piece) => [
    ...overall,
    ...MEASURES.map((measure, i) => ratio((piece.style[measure] - norms[i]) / 2) * 1.5),
    ratio(colourDistance(piece.style.colour, colour)),
    piece.style.family === 'latin' ? latin : 1 - latin,
    Math.exp((page.top - piece.top) / heightOf(piece) / 3),
    Math.exp((piece.bottom - page.bottom) / heightOf(piece) / 3),
    Math.exp(-Math.abs(centreOf(piece.row) - centreOf(page)) / heightOf(piece) / 2),
    piece.peers.length / 8,
    Math.min(repeats.get(piece.text), 3) / 2,
  ];
}

const relationsOf = (piece) => [
  ...SIDES.map((side) => chain(piece, side, 1)),
  piece.above ? lineOf(piece.above).slice(-1) : [],
  lineOf(piece).filter((other) => other !== piece),
  columnOf(piece),
  piece.peers,
];

/**
 * The page as the role model takes it: `features` has a row of numbers for each piece, and
 * `links`, for each piece, the indexes of the pieces in each of its relations.
 */
export function graphOf(pieces, vocabulary) {
  const onPage = standing(pieces);
  const indexes = new Map(pieces.map((piece, i) => [piece, i]));
  const features = pieces.map((piece) =>
    wording(piece).concat(
      meaning(piece, vocabulary),
      pricing(piece),
      wrapping(piece),
      rhythm(piece, 'above'),
      rhythm(piece, 'below'),
      onPage(piece),
      ...SIDES.map((side) => contrast(piece, side)),
    ),
  );
  const table = matrix(pieces.length, features[0].length);
  features.forEach((values, i) => table.data.set(values, i * table.columns));
  return {
    features: table,
    links: pieces.map((piece) =>
      relationsOf(piece).map((group) => group.map((other) => indexes.get(other))),
    ),
  };
}
