/** Corrections to where a name ends, from the words on each side of a line break. */
import { heightOf } from './geometry.js';
import { stepTo } from './lists.js';
import {
  inLikeType,
  inPricedLine,
  inSameType,
  lineOf,
  opensLine,
  wordingOf,
} from './neighbours.js';
import { isUnspaced } from './scripts.js';
import { DESCRIBES, NAME, NAME_WRAPS, has, namesFood } from './survey.js';
import { cohesion, isBetweenTerms } from './terms.js';
import { GOES_ON, UNFINISHED } from './words.js';

const SMALL = /^\p{Ll}/u;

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

/** A line that finishes a phrase which the name over it began. */
function finishesName(piece, vocabulary) {
  const { above, text, known } = piece;
  if (!has(piece, NAME) || piece.lead || piece.top - above.bottom > heightOf(piece)) return false;
  if ([above, piece].every(inPricedLine)) return false;
  const start = wordingOf(above);
  if (isUnspaced(text)) {
    const [joined, ...parts] = [start + text, start, text].map((each) =>
      cohesion(each, vocabulary),
    );
    return known.dishes === 0 && 2 * text.length < start.length && joined > parts[0] + parts[1];
  }
  const hangs = /\p{L}-$/u.test(start) || (SMALL.test(text) && !SMALL.test(start));
  const isOnlyStyle = known.coverage === 1 && known.modifiers > 0 && !namesFood(piece);
  return (
    (hangs || isOnlyStyle) && inSameType(piece, above) && !isBetweenTerms([start, text], vocabulary)
  );
}

/** Two whole dishes, as far apart as the page's other dishes are, are no wrapped name. */
function standsAlone(piece, vocabulary) {
  const { above, peers } = piece;
  const lines = [above, piece].map(wordingOf);
  const isWhole = ({ coverage, dishes, drink }) => coverage === 1 && (dishes > 0 || drink);
  const isListed = (peer) =>
    has(peer, NAME) && peer.above?.role.field === 'name' && stepTo(piece) > 0.92 * stepTo(peer);
  return (
    has(piece, NAME_WRAPS) &&
    peers.some(isListed) &&
    SMALL.test(lines[0]) === SMALL.test(lines[1]) &&
    lines.every((line) => isWhole(vocabulary.assess(line))) &&
    isBetweenTerms(lines, vocabulary)
  );
}

export function correctWraps(pieces, vocabulary) {
  for (const piece of pieces) {
    if (!opensLine(piece) || piece.above?.role.field !== 'name') continue;
    if (standsAlone(piece, vocabulary)) piece.role = NAME;
    else if (finishesName(piece, vocabulary)) piece.role = NAME_WRAPS;
  }
  pieces.forEach(joinBrokenName);
}
