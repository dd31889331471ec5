/** Reads what a menu's small print says of every dish. */
import { MARKS } from './mark-shapes.js';
import { CONTAINS, FREE } from './meanings.js';
import { inPricedLine, isCloseUnder, opensLine } from './neighbours.js';
import { MAY_CONTAIN, wordIn } from './words.js';

const OF_THE_KITCHEN = wordIn(MARKS.smallPrint.kitchen);
const GUARANTEE = wordIn(MARKS.smallPrint.noGuarantee);
const NOT = wordIn(MARKS.smallPrint.not);

/** "Fish may contain bones" warns of no fish. */
const OF_BONES = /[^.]*may contain (?:small )?(?:bones|stones|pits|shot|shells?)\b/gi;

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
  return vocabulary.allergensNamed(text.replace(OF_BONES, '')).length > 0 ? text : '';
}

const sentencesOf = (pieces) =>
  pieces
    .map((piece) => (continues(piece) ? ' ' : '\n') + piece.row.text)
    .join('')
    .split(/[.。!;\n]/);

/** Outside the dishes, or loosely under the last one. */
const isApart = (piece) =>
  !piece.entry || (!inPricedLine(piece) && !piece.below?.entry && !isCloseUnder(piece));

/** "Nut-free" and "not in peanut oil" deny, where "not nut-free" and "cannot guarantee" do not. */
const undenied = (sentence) =>
  GUARANTEE.test(sentence)
    ? [sentence]
    : sentence
        .split(/[,，、]| and (?=no |we )/)
        .filter((part) => FREE.test(part) === NOT.test(part));

/**
 * The allergens of "We fry in peanut oil". A "contains nuts" at the foot of a page counts too,
 * since it explains some sign or icon that may not have been read.
 */
export function allergensInKitchen(pieces, vocabulary) {
  const lines = pieces.filter((piece) => opensLine(piece) && isApart(piece));
  const statements = sentencesOf(lines)
    .filter((sentence) => OF_THE_KITCHEN.test(sentence) || GUARANTEE.test(sentence))
    .map((sentence) => sentence.replace(OF_THE_KITCHEN, ' '));
  const keys = sentencesOf(lines.filter(({ below }) => !below?.entry))
    .filter((sentence) => !NOT.test(sentence))
    .flatMap((sentence) => sentence.split(CONTAINS).slice(1));
  const named = [...statements, ...keys].flatMap(undenied).flatMap(vocabulary.allergensNamed);
  return [...new Set(named.map(({ code, term }) => term ?? code))];
}
