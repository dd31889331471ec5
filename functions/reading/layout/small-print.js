/** Reads what a menu's small print says of every dish. */
import { MARKS } from './mark-shapes.js';
import { FREE } from './meanings.js';
import { inPricedLine, isCloseUnder, opensLine } from './neighbours.js';
import { MAY_CONTAIN, wordIn } from './words.js';

const OF_THE_KITCHEN = wordIn(MARKS.smallPrint.kitchen);
const NOT = wordIn(MARKS.smallPrint.not);

const continues = (piece) => !piece.above?.row.text.endsWith('.') && isCloseUnder(piece);

const isSmallPrint = ({ role, field, entry, below }) =>
  role.field === 'other' || field === 'other' || (!entry && !below?.entry);

/** "All dishes may contain nuts", as the menu words it. */
export function pageWarning(pieces, vocabulary) {
  const rows = new Set();
  for (const piece of pieces.filter(isSmallPrint)) {
    const { row, above, below } = piece;
    const goesOn = rows.has(above?.row) && continues(piece);
    if (goesOn || MAY_CONTAIN.test(`${row.text} ${below?.text.split(' ')[0]}`)) rows.add(row);
  }
  const text = [...rows].map((row) => row.text).join(' ');
  return vocabulary.allergensNamed(text).length > 0 ? text : '';
}

/** The sentences outside the dishes, and those that hang loosely under the last one. */
function sentencesOf(pieces) {
  const isApart = (piece) =>
    !piece.entry || (!inPricedLine(piece) && !piece.below?.entry && !isCloseUnder(piece));
  return pieces
    .filter((piece) => opensLine(piece) && isApart(piece))
    .map((piece) => (continues(piece) ? ' ' : '\n') + piece.row.text)
    .join('')
    .split(/[.。!;\n]/);
}

/** The allergens of "We fry in peanut oil" and "Ours is not a nut-free kitchen". */
export function allergensInKitchen(pieces, vocabulary) {
  const named = sentencesOf(pieces)
    .filter((sentence) => OF_THE_KITCHEN.test(sentence))
    .filter((sentence) => FREE.test(sentence) === NOT.test(sentence))
    .flatMap((sentence) => vocabulary.allergensNamed(sentence.replace(OF_THE_KITCHEN, ' ')));
  return [...new Set(named.map(({ code, term }) => term ?? code))];
}
