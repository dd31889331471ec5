/** Links each piece to the pieces around it, to those set in its type, and to its figures. */
import { least, mean } from '../numbers.js';
import { centreOf, heightOf, levelness, middleOf, nearby, overlap, widthOf } from './geometry.js';
import { SQUARES, count, familyOf, letterCount } from './scripts.js';

/** How far to look, in heights of the piece: along a row, and up or down. */
const ALONG = 60;
const ACROSS = 14;
/** A piece's peers are the most alike among the pieces this close to it in reading order. */
const PEER_WINDOW = 40;
const PEERS = 8;

/** "XO酱" is a Chinese name, though it starts in Latin letters. */
const HAS_SQUARE = new RegExp(`^.{0,6}[${SQUARES}]`, 'u');

export const colourDistance = (a, b) =>
  Math.sqrt((a[0] - b[0]) ** 2 + (a[1] - b[1]) ** 2 + (a[2] - b[2]) ** 2) / 255;

/** Measures of a piece's type; lengths are logarithms, so that differences are ratios. */
function styleOf(piece) {
  const { text, row } = piece;
  const size = Math.max(row.size, 0.4 * heightOf(piece));
  return {
    size: Math.log(size),
    height: Math.log(heightOf(piece)),
    stroke: Math.log(Math.max(0.03 * size, piece.weight * row.size)),
    pitch: Math.log(Math.max(1, widthOf(piece)) / text.length),
    capitals: count(text, /\p{Lu}/gu) / letterCount(text),
    initials: count(text, /(?<![\p{L}'])\p{Lu}/gu) / (count(text, /(?<![\p{L}'])\p{L}/gu) || 1),
    colour: [0, 1, 2].map((channel) => mean(piece.words.map((word) => word.colour[channel]))),
    family: HAS_SQUARE.test(text) ? 'square' : familyOf(text),
  };
}

const unlikeness = (a, b) =>
  3 * Math.abs(a.size - b.size) +
  2 * Math.abs(a.height - b.height) +
  3 * Math.abs(a.stroke - b.stroke) +
  2 * Math.abs(a.pitch - b.pitch) +
  1.5 * Math.abs(a.capitals - b.capitals) +
  0.7 * Math.abs(a.initials - b.initials) +
  3 * colourDistance(a.colour, b.colour) +
  (a.family === b.family ? 0 : 2);

/** The nearest box over (-1) or under (1) a box; of several in one row, the first. */
function stacked(box, near, direction, reach = ACROSS) {
  const beyond = (other) =>
    direction * (middleOf(other) - middleOf(box)) > 0 &&
    levelness(box, other) < 0.55 &&
    overlap(box, other) > 0;
  return least(
    near(box, direction < 0 ? { up: reach } : { down: reach }).filter(beyond),
    (other) => (direction < 0 ? -other.bottom : other.top) + 0.02 * Math.abs(other.left - box.left),
  );
}

/** The nearest box before (-1) or after (1) a box in its row. */
function beside(box, near, direction) {
  const order = (other) =>
    other.row === box.row ? other.start - box.start : centreOf(other) - centreOf(box);
  return least(
    near(box, { left: ALONG, right: ALONG }).filter(
      (other) => direction * order(other) > 0 && levelness(box, other) >= 0.55,
    ),
    (other) => (other.row === box.row ? -1e6 + Math.abs(order(other)) : -overlap(box, other)),
  );
}

/** The piece that a figure follows. Over a wide gap, a tilted page may have shifted it a little. */
function ownerOf(figure, near) {
  const before = beside(figure, near, -1);
  if (before?.row === figure.row) return before;
  const height = heightOf(figure);
  return least(
    near(figure, { left: ALONG, up: 0.3, down: 0.3 }).filter(
      (piece) => piece.right < figure.left + height,
    ),
    (piece) =>
      Math.abs(middleOf(piece) - middleOf(figure)) / height +
      (0.02 * (figure.left - piece.right)) / height +
      (before && piece.right < before.left ? 2 : 0),
  );
}

/** Marks may stand in front of a name instead of after it. */
function pieceIntroducedBy(marks, near) {
  const [before, after] = [-1, 1].map((direction) => beside(marks, near, direction));
  const gap = (piece) => (piece ? -overlap(marks, piece) : Infinity);
  const leads =
    before?.row !== marks.row && gap(after) < Math.min(gap(before), 3 * heightOf(marks));
  return leads ? after : undefined;
}

export const isPrice = ({ kind }) => kind === 'price' || kind === 'number';

/** Whether a piece ends in a price, and not merely in a count that more words follow. */
export const isPriced = ({ figures, after, row }) =>
  figures.some(
    ({ kind, text }) =>
      kind === 'price' ||
      (kind === 'number' && (after?.row !== row || /\d\d0$|\/\p{L}/u.test(text))),
  );

export const isOnSale = (piece) => isPriced(piece) || Boolean(piece.priceBelow);

export const inLikeType = (a, b) => Math.abs(a.style.height - b.style.height) < 0.25;

export const inSameType = (a, b) =>
  inLikeType(a, b) &&
  Math.abs(a.style.stroke - b.style.stroke) < 0.2 &&
  Math.abs(a.style.capitals - b.style.capitals) < 0.3;

export const opensLine = ({ before, row }) => before?.row !== row;

/** The pieces that were cut from the same line as this one. */
export const lineOf = ({ row }) => row.pieces;

export const wordingOf = (piece) =>
  lineOf(piece)
    .map(({ text }) => text)
    .join(' ');

export const inPricedLine = (piece) => lineOf(piece).some(isPriced);

/** Whether a piece is near enough to the one above it to be its next line. */
export const isCloseUnder = (piece) => piece.top - piece.above?.bottom < 0.8 * heightOf(piece);

/**
 * Gives each piece its `style`; `above`, `below`, `before` and `after` (pieces, where there are
 * any); `peers`; `figures`; and the prices next to it: `priceAbove`, `priceBelow`, `priceBefore`.
 */
export function linkPieces({ pieces, figures, unread }) {
  const near = nearby(pieces);
  const nearPrices = nearby(figures.filter(isPrice));
  for (const piece of pieces) {
    piece.style = styleOf(piece);
    piece.above = stacked(piece, near, -1);
    piece.below = stacked(piece, near, 1);
    piece.before = beside(piece, near, -1);
    piece.after = beside(piece, near, 1);
    const [over, under] = [-1, 1].map((direction) => stacked(piece, nearPrices, direction, 3));
    const first = beside(piece, nearPrices, -1);
    piece.priceAbove = over && !(piece.above?.bottom > middleOf(over)) ? over : undefined;
    piece.priceBelow = under && !(piece.below?.top < middleOf(under)) ? under : undefined;
    piece.priceBefore = first && !(piece.before?.right > first.right) ? first : undefined;
  }
  pieces.forEach((piece, i) => {
    const alike = [];
    for (const other of pieces.slice(Math.max(0, i - PEER_WINDOW), i + PEER_WINDOW)) {
      const distance = unlikeness(piece.style, other.style);
      if (other !== piece && distance < 2) alike.push({ other, distance });
    }
    alike.sort((a, b) => a.distance - b.distance);
    piece.peers = alike.slice(0, PEERS).map(({ other }) => other);
  });
  for (const figure of figures) {
    const next = figure.kind === 'marks' && pieceIntroducedBy(figure, near);
    if (next) {
      next.figures.push(figure);
      continue;
    }
    const [owner, over] = [ownerOf(figure, near), stacked(figure, near, -1, 2)];
    // A figure on a line of its own belongs to the text over it, not to the column before.
    const alone = over && !(owner && (owner.row === figure.row || overlap(owner, over.row) > 0));
    if (!alone) owner?.figures.push(figure);
    else if (!isPrice(figure)) over.figures.push(figure);
  }
  for (const row of unread) {
    const over = stacked(row, near, -1, 1);
    const textLike =
      over && widthOf(row) > 4 * heightOf(row) && heightOf(row) > 0.6 * heightOf(over);
    if (textLike) over.lostBelow = true;
  }
}
