/** Overrules the role model where the page shows plainly that it is wrong. */
import { correctDescriptions } from './descriptions.js';
import { languageShift } from './features.js';
import { heightOf } from './geometry.js';
import { correctLists } from './lists.js';
import { inLikeType, inSameType, isCloseUnder, isPriced, lineOf } from './neighbours.js';
import { cohesion } from './rows.js';
import { isUnspaced, lengthOf } from './scripts.js';
import { correctSecondNames } from './second-names.js';
import { DESCRIBES, NAME, NAME_GOES_ON, NAME_WRAPS, TITLE, has, namesFood } from './survey.js';
import { GOES_ON, UNFINISHED } from './words.js';

const SHORT_TEXT = 12;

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
  const isOnlyStyle = has(before, NAME) && before.known.modifiers > 0 && !namesFood(before);
  if (isOnlyStyle && /^\p{L}+ \p{L}+$/u.test(`${before.text} ${text}`)) return namesFood(piece);
  return before.figures.some(({ kind }) => kind === 'number') && isPriced(piece);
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

/** Japanese, Chinese and Thai break a line anywhere, also inside a word that we know. */
function finishesWord(piece, vocabulary) {
  const { above, text, known } = piece;
  if (!has(piece, NAME) || above?.role.field !== 'name' || !isUnspaced(text)) return false;
  if (known.dishes > 0 || !isCloseUnder(piece) || [above, piece].every(isPriced)) return false;
  const [joined, ...parts] = [above.text + text, above.text, text].map((each) =>
    cohesion(each, vocabulary),
  );
  return 2 * text.length < above.text.length && joined > parts[0] + parts[1];
}

/** A title such as "Pasta" is all the heading that the dishes under it have, even if misread. */
function isOnlyHeading(piece) {
  const { role, below, words } = piece;
  const first = [below, below?.below].find((other) => other?.role.field !== 'other');
  if (role.field !== 'other' || first?.role.field !== 'name') return false;
  const isMisread = lengthOf(piece.text) > 4 && words.some(({ unsure }) => unsure);
  return heightOf(piece) > 1.2 * heightOf(first) && (namesFood(piece) || isMisread);
}

export function correctRoles(pieces, vocabulary) {
  correctLists(pieces);
  for (const piece of pieces) if (belongsToName(piece)) piece.role = NAME_GOES_ON;
  correctSecondNames(pieces);
  correctDescriptions(pieces);
  pieces.forEach(joinBrokenName);
  for (const piece of pieces) if (finishesWord(piece, vocabulary)) piece.role = NAME_WRAPS;
  for (const piece of pieces.filter(isOnlyHeading)) piece.role = TITLE;
}
