/** Corrections that follow from the list that a line stands in. */
import { median } from '../numbers.js';
import { columnOf } from './features.js';
import { heightOf, middleOf, widthOf } from './geometry.js';
import { inSameType, isBolder, isPrice, isPriced, lineOf, opensLine } from './neighbours.js';
import { DESCRIBES, HEADING, NAME, NAME_WRAPS, has, namesFood } from './survey.js';
import { ADD_ON, NOTE_START } from './words.js';

const stepTo = (piece) => middleOf(piece) - middleOf(piece.above);
const isAside = ({ text }) => ADD_ON.test(text) || NOTE_START.test(text);
const inPricedLine = (piece) => lineOf(piece).some(isPriced);
const nextName = (piece) =>
  columnOf(piece).find((other) => other.top > piece.top && has(other, NAME));

function setLine(piece, role) {
  for (const each of lineOf(piece)) each.role = role;
}

/** In an evenly spaced list, a line goes on from the last only by its grammar or for want of room. */
function standsInList(piece) {
  const { above, text } = piece;
  if (!above || !has(piece, NAME_WRAPS)) return false;
  if (isPriced(above) && inPricedLine(piece)) return true;
  if (/^[\p{Ll}&(]/u.test(text) || /[,&-]$/.test(above.text)) return false;
  const listed = columnOf(piece).filter(
    (other) => has(other, NAME) && other.above?.role.field === 'name',
  );
  if (listed.length < 2 || stepTo(piece) < 0.88 * median(listed.map(stepTo))) return false;
  const price = [...above.figures, ...piece.figures].find(isPrice);
  const hadRoom = widthOf(above.row) < widthOf(piece);
  return !price || hadRoom || price.left - above.row.right > widthOf(piece) + heightOf(piece);
}

/** No name takes four lines, each of which is a whole food. */
function wrapsTooOften(piece) {
  const isWhole = (each) =>
    each &&
    has(each, NAME_WRAPS) &&
    namesFood(each) &&
    each.known.connectors === 0 &&
    !isPriced(each);
  const run = (side) => (isWhole(piece[side]) ? 1 + Boolean(isWhole(piece[side][side])) : 0);
  return isWhole(piece) && run('above') + run('below') >= 2;
}

/** A line without a price, in heavier type than the priced dishes under it, is their heading. */
function isSubheading(piece) {
  const { below } = piece;
  const hasPrice = (other) =>
    inPricedLine(other) || other.left - other.priceBefore?.right < 2 * heightOf(other);
  if (!has(piece, NAME) || !opensLine(piece) || hasPrice(piece)) return false;
  if (below?.role.field !== 'name') return false;
  if (lineOf(piece).some(({ role }) => role.field === 'description')) return false;
  const next = nextName(below);
  return (
    next &&
    inSameType(below, next) &&
    [below, next].every((dish) => hasPrice(dish) && isBolder(piece, dish))
  );
}

/** A section word over a list is its heading, even in the type of the dishes. */
const headsList = (piece) =>
  has(piece, NAME) &&
  piece.known.heading &&
  piece.oddsOf('heading') > 0.03 &&
  piece.figures.length === 0 &&
  piece.after?.row !== piece.row &&
  piece.below &&
  has(piece.below, NAME);

/** A priced line that looks just like the priced line over it is the next dish. */
function repeatsPattern(piece) {
  const { above, role, text, oddsOf } = piece;
  if (!above || ['name', 'heading'].includes(role.field) || oddsOf('name') < 0.05) return false;
  return (
    [piece, above].every((each) => opensLine(each) && isPriced(each)) &&
    inSameType(piece, above) &&
    Math.abs(piece.left - above.left) < heightOf(piece) &&
    columnOf(piece).some((other) => has(other, NAME) && inSameType(piece, other)) &&
    /^\p{L}/u.test(text) &&
    !isAside(piece)
  );
}

/** The second dish of "rice 4, fries 5", or of an order slip's "□ rice □ fries". */
function followsInLine(piece) {
  const { before, text, known } = piece;
  if (opensLine(piece) || before.role.field !== 'name' || !namesFood(piece)) return false;
  if (text.startsWith('□')) return true;
  return (
    /^[,;:|•·]/.test(text) &&
    before.figures.some(isPrice) &&
    isPriced(piece) &&
    !ADD_ON.test(text) &&
    known.coverage > 0.5
  );
}

/** "Tofu 12, chicken 13, shrimp 15" over dishes without prices says what they can be made with. */
function pricesFillings(piece) {
  const fillings = lineOf(piece).filter(isPriced);
  return (
    fillings.length > 1 &&
    fillings.every(({ known }) => known.foods > 0 && known.dishes === 0 && !known.drink)
  );
}

function isFillingList(piece) {
  if (!has(piece, NAME) || !opensLine(piece) || !pricesFillings(piece)) return false;
  const dishes = columnOf(piece).filter((other) => has(other, NAME) && !pricesFillings(other));
  return dishes.length > 0 && !dishes.some(inPricedLine);
}

/** A bold foreign name over a description in the menu's own script translates nothing. */
function isForeignName(piece) {
  const { above, below, role, style } = piece;
  return (
    role.field === 'otherName' &&
    role.parent === 'above' &&
    ['description', 'heading'].includes(above?.role.field) &&
    below?.oddsOf('description') > 0.3 &&
    below.style.family !== style.family &&
    isBolder(piece, below)
  );
}

/** The field of nearly all the lines that look most like this one, if they agree. */
function fieldOfPeers({ peers, row }) {
  const fields = peers
    .filter((peer) => peer.row !== row && opensLine(peer))
    .map(({ role }) => role.field);
  return ['name', 'description'].find(
    (field) => fields.filter((each) => each === field).length >= Math.max(4, 0.7 * fields.length),
  );
}

/** Where the model wavers over the line under a name, the lines in the same type decide. */
function roleByType(piece) {
  const { above, role, oddsOf, text } = piece;
  if (!above || !opensLine(piece) || !/^\p{L}/u.test(text)) return role;
  const field = fieldOfPeers(piece);
  if (!field || oddsOf(field) < 0.1) return role;
  if (has(piece, NAME) && field === 'description')
    return above.role.field === 'name' && !inSameType(piece, above) ? DESCRIBES : role;
  if (!has(piece, DESCRIBES) || field !== 'name' || !inSameType(piece, above)) return role;
  if (/^\p{Ll}/u.test(text) || isAside(piece)) return role;
  const steps = columnOf(piece)
    .filter((other) => has(other, NAME) && other.above)
    .map(stepTo);
  return stepTo(piece) < 0.88 * median(steps) ? NAME_WRAPS : NAME;
}

export function correctLists(pieces) {
  for (const piece of pieces.filter(headsList)) piece.role = HEADING;
  for (const piece of pieces.filter(wrapsTooOften)) piece.role = NAME;
  for (const piece of pieces.filter(standsInList)) piece.role = NAME;
  for (const piece of pieces) {
    if (repeatsPattern(piece) || followsInLine(piece)) piece.role = NAME;
    if (isForeignName(piece)) [piece.role, piece.below.role] = [NAME, DESCRIBES];
  }
  pieces.map(roleByType).forEach((role, i) => (pieces[i].role = role));
  for (const piece of pieces.filter(isFillingList)) setLine(piece, DESCRIBES);
  for (const piece of pieces.filter(isSubheading)) {
    setLine(piece, { ...HEADING, nested: true });
    piece.below.role = NAME;
  }
}
