/** Writes an entry out as a menu item. */
import { isInDoubt } from './doubts.js';
import { inField } from './entries.js';
import { kcalOf } from './figures.js';
import { footnotedAllergens } from './footnotes.js';
import { languageOf } from './language.js';
import { isPrice, isPriced } from './neighbours.js';
import { regionOf } from './region.js';
import { count, unwrap } from './scripts.js';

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
  const prices = pieces.flatMap(({ figures }) => figures).filter(isPrice);
  const hasSurcharges = field === 'note' || prices.length > 1;
  const lines = [];
  own.forEach((piece, i) => {
    const { row } = piece;
    const goesOn = own[i + 1]?.row === row;
    const completesDish = ({ text }) =>
      field === 'name' && vocabulary.assess(`${piece.text} ${text}`).dishes > piece.known.dishes;
    // Without its price, the offer "gluten-free +2" would pass for a claim.
    const isSurcharge = (figure) =>
      isPrice(figure) &&
      hasSurcharges &&
      (field !== 'name' || /[(+][^)]*$/.test(row.text.slice(0, figure.start))) &&
      vocabulary.assess(row.text.slice(piece.start, figure.start)).claim;
    const isWord = (figure) =>
      figure.row === row &&
      !marks.isMark(figure) &&
      (figure.kind === 'marks'
        ? /[(\p{L}]/u.test(figure.text)
        : isSurcharge(figure) || (figure.kind === 'number' && (goesOn || completesDish(figure))));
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

export function itemOf({ pieces, section }, context) {
  const figures = pieces.flatMap((piece) => piece.figures);
  const { printed, claims, unexplained } = context.marks.read(pieces);
  const choices = section.choices?.length > 0 && `Choice of ${section.choices.join(' or ')}`;
  const energy = figures.find(({ kind }) => kind === 'energy');
  return {
    name: textOf(pieces, 'name', context),
    otherName: textOf(pieces, 'otherName', context),
    description: textOf(pieces, 'description', context),
    section: textOf(section.pieces, 'heading', context),
    lang: languageOf(inField(pieces, 'name'), context.sourceLang),
    note: [textOf(section.pieces, 'note', context), choices, context.warning]
      .filter(Boolean)
      .join('. '),
    priced: pieces.some(isPriced),
    printed: [
      ...printed,
      ...context.marks.read(section.pieces).printed,
      ...footnotedAllergens([...pieces, ...inField(section.pieces, 'heading')], context.footnotes),
    ],
    inKitchen: context.inKitchen,
    claims,
    printedKcal: energy ? kcalOf(energy.text) : null,
    unreadMarks: unexplained,
    partial: unexplained || isInDoubt({ pieces, section }),
    region: regionOf(
      [...pieces, ...figures.filter(context.marks.isMark)].flatMap(({ words }) => [
        words[0],
        words.at(-1),
      ]),
    ),
  };
}
