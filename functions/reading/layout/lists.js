/** Corrections that follow from the list that a line stands in. */
import { median } from '../numbers.js';
import { columnOf } from './features.js';
import { heightOf, middleOf, widthOf } from './geometry.js';
import { inPricedLine, inSameType, isPrice, isPriced, opensLine } from './neighbours.js';
import { DESCRIBES, HEADING, NAME, NAME_WRAPS, NOTE, has, namesFood } from './survey.js';
import { ADD_ON, NOTE_START, UNFINISHED } from './words.js';

export const stepTo = (piece) => middleOf(piece) - middleOf(piece.above);
const isAside = ({ text }) => ADD_ON.test(text) || NOTE_START.test(text);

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

/** No name runs over three lines that each name a dish in full. */
function isOneOfMany(piece) {
  const isWhole = (line) =>
    line?.role.field === 'name' && line.known.dishes > 0 && !UNFINISHED.test(line.text);
  const wraps = (line) => isWhole(line) && has(line, NAME_WRAPS) && isWhole(line.above);
  return wraps(piece) && (wraps(piece.above) || wraps(piece.below));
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

/** The field of nearly all the lines that look most like this one, if they agree. */
export function fieldOfPeers({ peers, row }) {
  const fields = peers
    .filter((peer) => peer.row !== row && opensLine(peer))
    .map(({ role }) => role.field);
  return ['name', 'otherName', 'description'].find(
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
  const [own, last] = [text, above.text].map((each) => /^\p{Ll}/u.test(each));
  if ((own && !(last && isPriced(above) && isPriced(piece))) || isAside(piece)) return role;
  const steps = columnOf(piece)
    .filter((other) => has(other, NAME) && other.above)
    .map(stepTo);
  return stepTo(piece) < 0.88 * median(steps) ? NAME_WRAPS : NAME;
}

/** The lines whose number falls between those of two dishes, or next after one, and is no dish's. */
function numberedLikeDishes(pieces) {
  const numberOf = ({ lead }) => parseInt(lead.match(/\d+/));
  const taken = new Set(pieces.filter((piece) => has(piece, NAME)).map(numberOf));
  const fillsGap = (number) => !taken.has(number) && taken.has(number - 1) && taken.add(number);
  return pieces.filter(
    (piece) => piece.role.parent === 'above' && numberOf(piece) > 2 && fillsGap(numberOf(piece)),
  );
}

/** Right under a heading, a food in the type of the dishes is the first of them. */
const opensList = (piece) =>
  has(piece, HEADING) &&
  piece.above?.role === HEADING &&
  namesFood(piece) &&
  (piece.oddsOf('name') > 0.3 || (isPriced(piece) && !piece.known.heading)) &&
  fieldOfPeers(piece) === 'name';

/** "All mains come with rice" is about the dishes, in whatever type it is set. */
const isNote = (piece) =>
  has(piece, NAME) &&
  NOTE_START.test(piece.text) &&
  !inPricedLine(piece) &&
  piece.oddsOf('note') + piece.oddsOf('description') > 0.1 &&
  piece.known.connectors > 0 &&
  piece.below?.role.field !== 'description';

export function correctLists(pieces) {
  for (const piece of pieces.filter(isNote)) piece.role = NOTE;
  for (const piece of [...numberedLikeDishes(pieces), ...pieces.filter(opensList)])
    piece.role = NAME;
  for (const piece of pieces.filter(isOneOfMany)) piece.role = NAME;
  for (const piece of pieces.filter(standsInList)) piece.role = NAME;
  for (const piece of pieces) if (followsInLine(piece)) piece.role = NAME;
  pieces.map(roleByType).forEach((role, i) => (pieces[i].role = role));
}
