/** Overrules the role model where the page shows plainly that it is wrong. */
import { languageShift } from './features.js';
import { heightOf } from './geometry.js';
import { correctLists } from './lists.js';
import { inLikeType, inSameType, isCloseUnder, isPriced, lineOf } from './neighbours.js';
import { lengthOf } from './scripts.js';
import { DESCRIBES, NAME, NAME_GOES_ON, NAME_WRAPS, TITLE, has, namesFood } from './survey.js';
import { GOES_ON, UNFINISHED } from './words.js';

const SHORT_TEXT = 12;
const KANA = /[ぁ-ヿ]/;
const ONLY_HAN = /^\p{sc=Han}+$/u;
const DESCRIBES_BESIDE = { field: 'description', parent: 'before' };
const SECOND_NAME = { field: 'otherName', parent: 'before' };

/** Whether a piece was cut from the name before it for no good reason. */
function belongsToName(piece) {
  const { before, role, style, known, text } = piece;
  if (
    before?.row !== piece.row ||
    before.role.field !== 'name' ||
    before.style.family !== style.family
  )
    return false;
  if (role.field === 'otherName')
    return !text.startsWith('/') && languageShift(known.langs, before.known.langs) < 0.5;
  if (lengthOf(text) > SHORT_TEXT) return false;
  if (role.field === 'other') return before.figures.length === 0;
  return before.figures.some(({ kind }) => kind === 'number') && isPriced(piece);
}

/** Japanese and Chinese share a script, so only a list shows that its names go on in Chinese: without kana. */
function chineseSecondNames(pieces) {
  const tails = pieces.filter(
    (piece) => has(piece, NAME_GOES_ON) && ONLY_HAN.test(piece.text) && piece.known.dishes > 0,
  );
  const afterJapanese = tails.filter(
    ({ before }) => before.known.dishes > 0 && KANA.test(before.text),
  );
  return afterJapanese.length >= 3 ? tails : [];
}

/** No name ends in "with" or starts with "or", so such a line is one name with its neighbour. */
function joinBrokenName(piece) {
  const { above, below, role, text } = piece;
  const mayName =
    role.field === 'name' || (role.field === 'heading' && piece.oddsOf('heading') < 0.5);
  if (!mayName || role.parent === 'before' || !above) return;
  if (!inLikeType(piece, above) || piece.top - above.bottom > heightOf(piece)) return;
  const line = lineOf(above);
  if (line.slice(1).some((each) => each.role.field === 'description')) return;
  const isUnfinished = UNFINISHED.test(line.at(-1).text) && line[0].role.field !== 'description';
  const goesOn = GOES_ON.test(text) && inSameType(piece, above) && line[0].oddsOf('name') > 0.2;
  if (!isUnfinished && !goesOn) return;
  if (line[0].role.field !== 'name') line[0].role = NAME;
  if (role.field === 'heading' && below?.role.field === 'note') below.role = DESCRIBES;
  piece.role = NAME_WRAPS;
}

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

/** A title such as "Pasta" is all the heading that the dishes under it have, even if misread. */
function isOnlyHeading(piece) {
  const { role, below, words } = piece;
  const first = [below, below?.below].find((other) => other?.role.field !== 'other');
  if (role.field !== 'other' || first?.role.field !== 'name') return false;
  const isMisread = lengthOf(piece.text) > 4 && words.some(({ unsure }) => unsure);
  return heightOf(piece) > 1.2 * heightOf(first) && (namesFood(piece) || isMisread);
}

export function correctRoles(pieces) {
  correctLists(pieces);
  for (const piece of pieces) if (belongsToName(piece)) piece.role = NAME_GOES_ON;
  for (const piece of chineseSecondNames(pieces)) piece.role = SECOND_NAME;
  for (const piece of pieces.filter(isRemark)) piece.role = DESCRIBES;
  for (const piece of pieces.filter(mayDescribe)) piece.role = DESCRIBES;
  for (const piece of pieces.filter(opensBesideName)) piece.role = DESCRIBES_BESIDE;
  pieces.forEach(joinBrokenName);
  for (const piece of pieces.filter(isOnlyHeading)) piece.role = TITLE;
}
