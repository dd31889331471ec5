/** Corrections for menus that name their dishes in two languages, and for those that only seem to. */
import { languageShift } from './features.js';
import { fieldOfPeers } from './lists.js';
import { inPricedLine, inSameType, isCloseUnder, opensLine } from './neighbours.js';
import { DESCRIBES, NAME, NAME_GOES_ON, NAME_WRAPS, has } from './survey.js';
import { LIST } from './words.js';

const KANA = /[ぁ-ヿ]/;
const ONLY_HAN = /^\p{sc=Han}+$/u;
const BESIDE = { field: 'otherName', parent: 'before' };
const UNDER = { field: 'otherName', parent: 'above' };
/** What a page does so many times is its habit. */
export const HABIT = 3;

/** Japanese and Chinese share a script, so only a list shows that its names go on in Chinese: without kana. */
function chineseSecondNames(pieces) {
  const tails = pieces.filter(
    (piece) => has(piece, NAME_GOES_ON) && ONLY_HAN.test(piece.text) && piece.known.dishes > 0,
  );
  const afterJapanese = tails.filter(
    ({ before }) => before.known.dishes > 0 && KANA.test(before.text),
  );
  return afterJapanese.length >= HABIT ? tails : [];
}

/** Where most brackets after a name hold its translation, they all do. */
function bracketedSecondNames(pieces) {
  const brackets = pieces.filter(
    (piece) => piece.text.startsWith('(') && (has(piece, BESIDE) || has(piece, NAME_GOES_ON)),
  );
  const likely = brackets.filter(({ oddsOf }) => oddsOf('otherName') > 1 / 3);
  return likely.length >= Math.max(HABIT, brackets.length / 2) ? brackets : [];
}

const sharesLanguage = (a, b) =>
  a.style.family === b.style.family && languageShift(a.known.langs, b.known.langs) < 0.25;

/** A line under a name, set as the page's second names are, and in another script or unpriced. */
function standsAsSecondName(piece) {
  const { above, style, oddsOf } = piece;
  if (above?.role.field !== 'name' || !isCloseUnder(piece) || inPricedLine(piece)) return false;
  if (has(piece, NAME_WRAPS)) return oddsOf('otherName') > 0.1;
  return (
    has(piece, NAME) && style.family !== above.style.family && fieldOfPeers(piece) === 'otherName'
  );
}

const isRightUnderName = (piece) => has(piece, UNDER) && piece.above?.role.field === 'name';

function nameOver({ above }) {
  return above?.role.field === 'description' ? nameOver(above) : above;
}

/** Lines between descriptions, in the type of the last name, are dishes unless they change language. */
function nextDishes(pieces) {
  const lines = pieces.filter(
    (piece) =>
      has(piece, UNDER) &&
      [piece.above, piece.below].every((line) => line?.role.field === 'description') &&
      nameOver(piece) &&
      inSameType(piece, nameOver(piece)),
  );
  const alike = lines.filter((piece) => sharesLanguage(piece, nameOver(piece)));
  return alike.length >= lines.length / 3 ? lines : [];
}

/** A second name does not run on into a list of foods, another script or much smaller type. */
function endsSecondName(piece) {
  const { above, style, row } = piece;
  if (!has(piece, UNDER) || !opensLine(piece) || !above) return false;
  const last = [above, above.after].findLast((other) => other?.role.field === 'otherName');
  if (!last || LIST.test(last.text)) return false;
  return (
    LIST.test(row.text) || style.family !== last.style.family || style.size < last.style.size - 0.5
  );
}

export function correctSecondNames(pieces) {
  for (const piece of [...chineseSecondNames(pieces), ...bracketedSecondNames(pieces)])
    piece.role = BESIDE;
  for (const piece of nextDishes(pieces)) piece.role = NAME;
  for (const piece of pieces.filter(endsSecondName)) piece.role = DESCRIBES;
  if (pieces.filter(isRightUnderName).length >= HABIT)
    for (const piece of pieces.filter(standsAsSecondName)) piece.role = UNDER;
  for (const piece of pieces)
    if (has(piece, NAME_GOES_ON) && !opensLine(piece) && piece.before.role.field === 'otherName')
      piece.role = BESIDE;
}
