/** Writes an entry out as a menu item. */
import { inField } from './entries.js';
import { kcalOf } from './figures.js';
import { languageOf } from './language.js';
import { isPriced } from './neighbours.js';
import { isCutOff, regionOf } from './region.js';
import { LEGIBLE } from './rows.js';
import { count, letterCount, unwrap } from './scripts.js';
import { namesFood } from './survey.js';

/** Odds above this are too high to pass over in silence. */
const DOUBT = 0.2;
const LOOSE_ENDS = /^[^\p{L}\p{N}("'«“]+|[^\p{L}\p{M}\p{N})"'»”!%°]+$/gu;
/** The asterisk after a name is often read as a quotation mark. */
const LONE_QUOTE = /^([^"]*[^"\d])"$/;

function tidy(text) {
  const bare = text
    .replace(/\s+/g, ' ')
    .replace(LONE_QUOTE, '$1')
    .replace(LOOSE_ENDS, '')
    .replace(/^\(([^()]*)\)?$/, '$1');
  const unclosed = count(bare, /\(/g) - count(bare, /\)/g);
  return unclosed < 0 ? bare.replace(/\)$/, '') : bare + ')'.repeat(unclosed);
}

/** The text of the pieces in one field, with the numbers and initials that proved to be words. */
export function textOf(pieces, field, { marks, vocabulary }) {
  const own = inField(pieces, field);
  const lines = [];
  own.forEach((piece, i) => {
    const { row } = piece;
    const goesOn = own[i + 1]?.row === row;
    const completesDish = ({ text }) =>
      field === 'name' && vocabulary.assess(`${piece.text} ${text}`).dishes > piece.known.dishes;
    const isWord = (figure) =>
      figure.row === row &&
      !marks.isMark(figure) &&
      (figure.kind === 'marks'
        ? /[(\p{L}]/u.test(figure.text)
        : figure.kind === 'number' && (goesOn || completesDish(figure)));
    const parts = [piece, ...piece.figures.filter(isWord)].sort((a, b) => a.start - b.start);
    const text = parts
      .map(
        ({ start, end }, at) =>
          (at > 0 && parts[at - 1].end < start ? ' ' : '') + row.text.slice(start, end),
      )
      .join('');
    lines.push(own[i - 1]?.row === row ? lines.pop() + text : text);
  });
  return tidy(
    unwrap(
      lines.map((line) => line.trim()),
      (word) => vocabulary.assess(word).coverage === 1,
    ),
  );
}

const isDoubtful = (piece) =>
  piece.lostBelow ||
  piece.row.confidence < LEGIBLE ||
  piece.words.some((word) => letterCount(word.text) > 0 && (word.unsure || isCutOff(word)));

/** The line under a dish went to another dish or to none, but might well describe this one. */
function mayGoOn({ below, entry }) {
  if (!entry || !below || below.entry === entry || below.above?.entry !== entry) return false;
  const next = below.entry?.first;
  const isAccountedFor = next
    ? (next.row === below.row && next.oddsOf('name') > 1 - DOUBT / 2) ||
      (isPriced(below) && entry.pieces.some(isPriced))
    : below.field === 'note' && entry.section.pieces.includes(below);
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

export function itemOf({ pieces, section }, context) {
  const figures = pieces.flatMap((piece) => piece.figures);
  const { printed, claims, unexplained } = context.marks.read(pieces);
  const energy = figures.find(({ kind }) => kind === 'energy');
  return {
    name: textOf(pieces, 'name', context),
    otherName: textOf(pieces, 'otherName', context),
    description: textOf(pieces, 'description', context),
    section: textOf(section.pieces, 'heading', context),
    lang: languageOf(inField(pieces, 'name'), context.sourceLang),
    note: [textOf(section.pieces, 'note', context), context.warning].filter(Boolean).join('. '),
    printed,
    claims,
    printedKcal: energy ? kcalOf(energy.text) : null,
    unreadMarks: unexplained,
    partial:
      unexplained ||
      lacksItsHeading(pieces, section) ||
      pieces.some((piece) => isDoubtful(piece) || mayGoOn(piece)),
    region: regionOf(
      [...pieces, ...figures.filter(context.marks.isMark)].flatMap(({ words }) => [
        words[0],
        words.at(-1),
      ]),
    ),
  };
}
