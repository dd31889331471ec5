/** Tells a till receipt from a menu, whose lines it shares. */
import { sum } from '../numbers.js';
import { isPrice, opensLine } from './neighbours.js';
import { lengthOf } from './scripts.js';
import { WORDS, wordIn } from './words.js';

/** A till prints labels such as "Total due"; a menu's small print has them in longer sentences. */
const LABEL_SPARE_LETTERS = 7;
const LABELS = Object.values(WORDS.receipt).map(wordIn);
/** A date with one time of day; a menu of the day gives a span of hours. */
const TIME_STAMP = /\d{1,4}([./-])\d\d?\1\d{2,4}\D{1,4}\d\d?:\d\d(?!.*\d\d?:\d\d)/;

/** Whether some line that names no dish has the sum of all the amounts over it. */
function addsUp(pieces) {
  const priced = pieces.flatMap(({ figures, known }) =>
    figures
      .filter(({ kind }) => kind === 'price')
      .slice(-1)
      .map(({ text }) => ({ known, amount: Number(text.replace(/\D/g, '')) })),
  );
  let total = 0;
  return priced.some(({ known, amount }, i) => {
    const isTotal = i > 1 && amount > 0 && amount === total && known.dishes === 0;
    total += amount;
    return isTotal;
  });
}

/** Any one sign may be found on a menu, so it takes two. */
export function isReceipt(pieces, { lines }) {
  const labelled = LABELS.map((label) =>
    pieces.filter(
      ({ text }) => label.test(text) && lengthOf(text.replace(label, '')) <= LABEL_SPARE_LETTERS,
    ),
  ).filter((group) => group.length > 0);
  const texts = [...lines, ...pieces.filter(opensLine).map(({ row }) => row)];
  const signs = [
    ...labelled.map((group) => group.some((piece) => piece.figures.some(isPrice))),
    labelled.length >= 3,
    texts.some(({ text }) => TIME_STAMP.test(text)),
    addsUp(pieces),
  ];
  return sum(signs.map(Number)) >= 2;
}
