/** Overrules the role model where the page shows plainly that it is wrong. */
import { correctDescriptions } from './descriptions.js';
import { languageShift } from './features.js';
import { heightOf } from './geometry.js';
import { correctLists } from './lists.js';
import { isPriced } from './neighbours.js';
import { lengthOf } from './scripts.js';
import { correctSecondNames } from './second-names.js';
import { NAME, NAME_GOES_ON, TITLE, has, namesFood } from './survey.js';
import { correctWraps } from './wraps.js';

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
  correctWraps(pieces, vocabulary);
  for (const piece of pieces.filter(isOnlyHeading)) piece.role = TITLE;
}
