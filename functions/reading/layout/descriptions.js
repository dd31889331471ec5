/** Corrections that keep a description with its dish. */
import { heightOf, overlap } from './geometry.js';
import { fieldOfPeers } from './lists.js';
import {
  inLikeType,
  inPricedLine,
  isCloseUnder,
  isPriced,
  lineOf,
  opensLine,
  wordingOf,
} from './neighbours.js';
import { isUnspaced } from './scripts.js';
import { DESCRIBES, NAME, NAME_GOES_ON, has, namesFood } from './survey.js';
import { LIST, MAY_CONTAIN, NOTE_START, SENTENCE, VARIANT } from './words.js';

const DESCRIBES_BESIDE = { field: 'description', parent: 'before' };

const isName = (piece) => ['name', 'otherName'].includes(piece?.role.field);
const isAboutAll = ({ row }) => NOTE_START.test(row.text) || MAY_CONTAIN.test(row.text);

/** In doubt, a line is kept with the dish over it: as a dish of its own it would warn nobody. */
function mayDescribe(piece) {
  const { above, after, oddsOf } = piece;
  if (
    !has(piece, NAME) ||
    !isCloseUnder(piece) ||
    isPriced(piece) ||
    (after?.row === piece.row && isPriced(after))
  )
    return false;
  if (above.role.field === 'name') return oddsOf('description') > 0.35;
  return (
    above.role.field === 'description' &&
    inLikeType(piece, above) &&
    oddsOf('name') < 0.75 &&
    piece.style.height < above.above?.style.height - 0.3
  );
}

/** A bracket remarks on the dish before it: "(contains cashews)". */
const isRemark = ({ role, text, above, before, row, style }) =>
  role.field === 'name' &&
  text.startsWith('(') &&
  style.family !== 'square' &&
  before?.row !== row &&
  above &&
  above.role.field !== 'name';

/** In a table, a bracket that opens level with a name is that dish's, unless a name stands over it. */
const opensBesideName = (piece) =>
  has(piece, DESCRIBES) &&
  piece.text.startsWith('(') &&
  piece.before?.role.field === 'name' &&
  (piece.above?.role.field === 'heading' || /\)$/.test(piece.above?.row.text)) &&
  piece.above.role.field !== 'name';

const startOfCell = (piece) =>
  has(piece, DESCRIBES) && piece.above?.role.field === 'description'
    ? startOfCell(piece.above)
    : piece;

/** Where descriptions stand beside their names, one that is level with the next name is that dish's. */
function opensCell(piece) {
  if (!has(piece, DESCRIBES) || !piece.before || !opensLine(piece)) return false;
  const [name] = lineOf(piece.before);
  const start = startOfCell(piece);
  return (
    has(name, NAME) &&
    has(start, DESCRIBES_BESIDE) &&
    opensLine(start) &&
    isName(start.before) &&
    overlap(start.before.row, name.row) > 0
  );
}

/** A sentence or a list of parts describes the name over it, if that is neither and one price serves both. */
function readsAsDescription(piece) {
  const { above, role, lead, text, oddsOf } = piece;
  if (role.field !== 'name' || !opensLine(piece) || lead || !isName(above)) return false;
  if ([above, piece].every(inPricedLine)) return false;
  const isOnly = (shape) => shape.test(wordingOf(piece)) && !shape.test(wordingOf(above));
  const isList = isOnly(LIST) && LIST.test(text) && !VARIANT.test(text);
  if (isList && has(piece, NAME) && isCloseUnder(piece) && inPricedLine(above)) return true;
  const isPraise = isOnly(/, /) && !lineOf(piece).some(namesFood) && above.known.dishes > 0;
  return oddsOf('description') > 0.1 && (isOnly(SENTENCE) || isPraise);
}

/** Between a name and the next, a line in the type of the descriptions is no small print. */
const standsAsDescription = (piece) =>
  piece.role.field === 'other' &&
  isName(piece.above) &&
  piece.oddsOf('description') > 0.1 &&
  !isAboutAll(piece) &&
  piece.top - piece.above.bottom < 2 * heightOf(piece) &&
  (isName(piece.below) || fieldOfPeers(piece) === 'description');

/** A name does not go on as a sentence, on its own line or by the end of the next. */
function opensSentence(piece) {
  if (!has(piece, NAME_GOES_ON) || opensLine(piece) || piece.before.known.dishes === 0)
    return false;
  const { below } = lineOf(piece)[0];
  const rest =
    below?.role.parent === 'above' &&
    !SENTENCE.test(piece.text) &&
    piece.text.length > below.text.length
      ? below.text
      : '';
  return isUnspaced(piece.text) && SENTENCE.test(piece.text + rest);
}

/** Food that is named level with a dish is no more dropped than food named under it. */
const standsBesideName = (piece) =>
  piece.role.field === 'other' &&
  isName(piece.before) &&
  namesFood(piece) &&
  piece.oddsOf('description') > 0.2 &&
  !isAboutAll(piece);

/** A description that starts flush under a name is not the rest of a line in the column before. */
const opensColumn = (piece) =>
  has(piece, DESCRIBES_BESIDE) &&
  piece.before?.role.field === 'description' &&
  isCloseUnder(piece) &&
  has(piece.above, NAME) &&
  piece.above !== piece.before.above &&
  Math.abs(piece.left - piece.above.left) < heightOf(piece) / 2;

export function correctDescriptions(pieces) {
  for (const test of [isRemark, mayDescribe, readsAsDescription, standsAsDescription, opensColumn])
    for (const piece of pieces.filter(test)) piece.role = DESCRIBES;
  for (const test of [opensBesideName, opensCell, standsBesideName, opensSentence])
    for (const piece of pieces.filter(test)) piece.role = DESCRIBES_BESIDE;
}
