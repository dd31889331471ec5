/** Reads the footnotes that explain a sign: "* contains nuts". */
import { MARKS } from './mark-shapes.js';
import { meaningOf } from './meanings.js';
import { inPricedLine, isCloseUnder, opensLine } from './neighbours.js';
import { ADD_ON, WORDS, anyOf, wordIn } from './words.js';

const SIGNS = '†‡^※♦◆▲★●°';
const SIGN = String.raw`\*+|[${SIGNS}]|[+#](?! ?[\d\p{Sc}])`;
const OPENING = new RegExp(
  `^(?:\\(?|.*?[|•] |.*${anyOf(MARKS.legend.marked)}[^*+#${SIGNS}]*)(?=${SIGN})`,
  'iu',
);
const NOTE = new RegExp(`(${SIGN})([^*|${SIGNS}]+)`, 'gu');
const EXPLAINS = wordIn(`${MARKS.legend.contains} | ${WORDS.mayContain} | made with | =`);

/** A plus between two words is no sign, and an asterisk is often read as a quotation mark. */
const BORNE = new RegExp(
  String.raw`\*+|(?<!\d|\b[nN])[${SIGNS}](?<!※(?=\p{L}))|[+#](?= ?$| \P{L}+$)|(?<=^[^"]*\p{L})"(?=[^"]*$)`,
  'gu',
);

/** The signs that a line of a dish bears. */
const signsIn = ({ text }) => text.match(BORNE)?.map((sign) => sign.replace('"', '*')) ?? [];

const isAddOn = (sign, words) => ADD_ON.test(words) || (sign === '+' && !EXPLAINS.test(words));

function notesIn({ text }, vocabulary) {
  const opening = text.match(OPENING);
  if (!opening) return [];
  return [...text.slice(opening[0].length).matchAll(NOTE)]
    .filter(([, sign, words]) => !isAddOn(sign, words))
    .map(([, sign, words]) => ({ sign, meaning: meaningOf(words, vocabulary) }))
    .filter(({ meaning }) => meaning);
}

/** Under a heading, or close under a dish, a line with a sign may speak of just that. */
const standsAtFoot = (piece) => !isCloseUnder(piece) && piece.below?.role.field !== 'name';

const onlyExplains = ({ piece, notes }) =>
  standsAtFoot(piece) &&
  (EXPLAINS.test(piece.row.text) || notes.every(({ meaning }) => meaning.allergens.length === 0));

/** Returns the `notes` whose sign some line bears, as `{sign, meaning}`, and the `rows` of no dish. */
export function readFootnotes(pieces, vocabulary) {
  const lines = pieces.filter(opensLine);
  const footnotes = lines
    .filter((piece) => !inPricedLine(piece) && !['name', 'heading'].includes(piece.role.field))
    .map((piece) => ({ piece, notes: notesIn(piece.row, vocabulary) }))
    .filter(({ notes }) => notes.length > 0);
  const borne = lines
    .filter((line) => line.role.field !== 'other' && !footnotes.some(({ piece }) => piece === line))
    .flatMap(({ row }) => signsIn(row))
    .join('');
  const isBorne = ({ sign }) => borne.includes(sign[0]);
  const apart = footnotes.filter((one) => onlyExplains(one) && one.notes.every(isBorne));
  return {
    notes: footnotes.flatMap(({ notes }) => notes).filter(isBorne),
    rows: apart.map(({ piece }) => piece.row),
  };
}

/** What the footnotes print of a dish. One star may be two that were misread, and leaves a doubt. */
export function footnotedAllergens(pieces, notes) {
  const signs = pieces.flatMap(({ row }) => signsIn(row));
  return notes
    .filter(({ sign }) => signs.some((own) => own[0] === sign[0]))
    .flatMap(({ sign, meaning }) =>
      meaning.allergens.map((allergen) => ({
        ...allergen,
        mark: sign,
        mayContain: meaning.mayContain || !signs.includes(sign),
      })),
    );
}
