/** Gathers pieces into entries, one for each dish, by the roles that they were given. */
import { heightOf } from './geometry.js';
import { inPricedLine, isCloseUnder, isPriced } from './neighbours.js';
import { lengthOf } from './scripts.js';
import { namesFood } from './survey.js';
import { ADD_ON, NOTE_START, WORDS, anyOf } from './words.js';

/** Of a dish's two names, the second leads when its type is this much larger. */
const LARGER = Math.log(1.2);

/** A line this many of its heights under a dish is no more of it. */
const APART = 2;
const OF_SECTION = new RegExp(`${anyOf(WORDS.comesWith)}|^[^:,]{3,20}:.+,.+,`, 'iu');

export const inField = (pieces, field) => pieces.filter((piece) => piece.field === field);
export const asField = (pieces, field) => pieces.map((piece) => ({ ...piece, field }));

export const nameOf = ({ pieces }) =>
  inField(pieces, 'name')
    .map(({ text }) => text)
    .join(' ');

function startEntry(piece) {
  piece.field = 'name';
  return { first: piece, pieces: [piece] };
}

function joinEntry(entry, piece, field) {
  if (field === 'otherName' && /[^/|]/.test(piece.lead) && piece.role.parent === 'before')
    return startEntry(piece);
  if (field === 'name') {
    // A name has one price and one number or bullet, and does not resume after its description.
    const names = entry.pieces.filter((each) => each.field === 'name');
    const again = (has) => has(piece) && names.some(has);
    if (again(isPriced) || again(({ lead }) => lead)) return startEntry(piece);
  }
  const last = entry.pieces.at(-1);
  // In a table, though, a name wraps in its own cell, beside the description.
  const cell = entry.pieces.findLast(
    (each) => each.row === piece.row || each.row.left < piece.right,
  );
  piece.field = (cell ?? last).field === 'description' ? 'description' : field;
  entry.pieces.push(piece);
  return entry;
}

/** The start of a centred line may reach past a short name over it, and so look up at another dish. */
function overLine(piece) {
  const { above, after, row } = piece;
  if (isCloseUnder(piece) || after?.row !== row || !after.role.parent) return above;
  const further = overLine(after);
  return !above || further?.top > above.bottom ? further : above;
}

/** "Mains come with bread" and "Dressings: ranch, Caesar", set well apart from the dish over them. */
function isAboutSection(piece) {
  const { row, above, role, top } = piece;
  const isApart =
    top - above?.bottom > APART * heightOf(piece) && !['name', 'heading'].includes(role.field);
  const mayDescribe =
    above?.field === 'name' && role.field === 'description' && piece.below?.role.field === 'name';
  return isApart && !mayDescribe && !inPricedLine(piece) && OF_SECTION.test(row.text);
}

/** Settles a piece's `field`, and returns the entry that it starts or joins. */
function place(piece) {
  const { above, before, role } = piece;
  const inLine = before?.row === piece.row;

  const nearest = (inLine && before) || (isCloseUnder(piece) && above) || {};
  const leave = (field) => {
    piece.field = field;
  };

  if (!inLine && isAboutSection(piece)) return leave('note');
  if (role.parent) {
    const parent = (role.parent === 'before' && before) || overLine(piece);
    if (parent?.entry) return joinEntry(parent.entry, piece, role.field);

    if (nearest.entry) return joinEntry(nearest.entry, piece, 'description');
    if (inLine && nearest.field === 'heading' && role.field === 'name') return leave('heading');
    const endsAddOn =
      parent && ADD_ON.test(parent.text) && !isPriced(parent) && piece.known.dishes === 0;
    if (role.field === 'name' && nearest.field !== 'note' && !endsAddOn) return startEntry(piece);
    return leave(['heading', 'note'].includes(parent?.field) ? 'note' : 'other');
  }
  if (role.field === 'heading') return leave('heading');
  if (role.field === 'name' && !ADD_ON.test(piece.text)) return startEntry(piece);
  const isNote = NOTE_START.test(piece.text) || (!nearest.entry && OF_SECTION.test(piece.text));
  if (!inLine && isNote && namesFood(piece)) return leave('note');
  // Food that is named right under a dish is never dropped: it may be the peanut sauce.
  if (nearest.entry && namesFood(piece)) return joinEntry(nearest.entry, piece, 'description');
  return leave([role.field, nearest.field].includes('note') ? 'note' : 'other');
}

/**
 * "Wings (hot or mild)" and "Port 10 year old" read best whole, however their ends are printed.
 * A long bracket is a description, and so is much text after a dash.
 */
function settleTail({ pieces }) {
  const at = pieces.findIndex(
    ({ field, text }, i) => field !== 'name' || (i > 0 && /^(?:\(|[-–—] )/.test(text)),
  );
  if (at < 0 || pieces[at].field === 'otherName') return;
  const [name, [tail, ...rest]] = [pieces.slice(0, at), pieces.slice(at)];
  const isShort =
    lengthOf(tail.text) <= Math.max(8, lengthOf(name.map(({ text }) => text).join('')));
  const isWhole =
    /^\([^,、]*\)\P{L}*$/u.test(tail.text) || (rest.length === 0 && /^\d/.test(tail.text));
  if (isShort && isWhole && tail.row === name.at(-1).row) tail.field = 'name';
  if (!isShort && tail.field === 'name')
    for (const piece of [tail, ...rest]) if (piece.field === 'name') piece.field = 'description';
}

function leadWithLargerName({ first, pieces }) {
  const second = pieces.find(({ field }) => field === 'otherName');
  if (
    !second ||
    ['size', 'height'].some((measure) => second.style[measure] - first.style[measure] < LARGER)
  )
    return;
  const swapped = { name: 'otherName', otherName: 'name', description: 'description' };
  for (const piece of pieces) piece.field = swapped[piece.field];
}

/** Returns `{first, pieces}` for each dish, and sets every piece's `field` and `entry`. */
export function gatherEntries(pieces) {
  const waiting = new Set(pieces);
  function settle(piece) {
    if (!waiting.delete(piece)) return;
    if (piece.role.parent === 'before') settle(piece.before);
    piece.entry = place(piece);
  }
  pieces.forEach(settle);
  const entries = pieces
    .filter((piece) => piece.entry?.first === piece)
    .map((piece) => piece.entry);
  entries.forEach(settleTail);
  entries.forEach(leadWithLargerName);
  return entries;
}
