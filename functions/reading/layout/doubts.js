/** The signs that some of a dish's text may be missing. */
import { inField } from './entries.js';
import { isPriced } from './neighbours.js';
import { isCutOff } from './region.js';
import { LEGIBLE } from './rows.js';
import { letterCount } from './scripts.js';
import { namesFood } from './survey.js';
import { ADD_ON, UNFINISHED } from './words.js';

/** Odds above this are too high to pass over in silence. */
const DOUBT = 0.2;

const isDoubtful = (piece) =>
  piece.lostBelow ||
  piece.row.confidence < LEGIBLE ||
  piece.words.some((word) => letterCount(word.text) > 0 && (word.unsure || isCutOff(word)));

/** The line under a dish is no key, and went to another dish or to none, but might describe this one. */
function mayGoOn({ below, bottom, entry }) {
  if (!entry || !below?.field || below.entry === entry || below.above?.entry !== entry)
    return false;
  const next = below.entry?.first;
  const isAccountedFor = next
    ? (next.row === below.row && next.oddsOf('name') > 1 - DOUBT / 2) ||
      (next.top > bottom && next.bottom < below.top) ||
      (isPriced(below) && entry.pieces.some(isPriced))
    : (below.field === 'note' && entry.section.pieces.includes(below)) || ADD_ON.test(below.text);
  return !isAccountedFor && namesFood(below) && below.oddsOf('description') > DOUBT;
}

/** "The Tiger", under a heading that could not be read, may be a burger or a salad. */
function lacksItsHeading(pieces, section) {
  const heading = inField(section.pieces, 'heading');
  return (
    heading.some((piece) => piece.known.coverage < 1 && isDoubtful(piece)) &&
    ![...heading, ...inField(pieces, 'name')].some(({ known }) => known.dishes > 0 || known.drink)
  );
}

/** A description that ends in "with" or a comma had another line. */
function breaksOff(pieces) {
  const last = inField(pieces, 'description').at(-1);
  return last?.figures.length === 0 && (UNFINISHED.test(last.text) || /[,、،]$/.test(last.text));
}

export const isInDoubt = ({ pieces, section }) =>
  lacksItsHeading(pieces, section) ||
  breaksOff(pieces) ||
  pieces.some((piece) => isDoubtful(piece) || mayGoOn(piece));
