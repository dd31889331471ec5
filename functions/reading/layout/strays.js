/** Drops entries that are printed like dishes but are none, or of which nothing could be read. */
import { mean, sum } from '../numbers.js';
import { inField, nameOf } from './entries.js';
import { heightOf } from './geometry.js';
import { inLikeType, isOnSale, isPriced } from './neighbours.js';
import { CLEARLY_READ, LEGIBLE } from './rows.js';
import { namesFood } from './survey.js';
import { HOUSE_DETAILS, WORDS, anyOf } from './words.js';

const MOSTLY = 0.7;
/** One kana, or what is left of a price. */
const SCRAP = new RegExp(
  String.raw`^\P{L}*[ぁ-ヿ]?(?:${anyOf(`${WORDS.currencies} | ${WORDS.per}`)}\P{L}*){0,2}$`,
  'iu',
);

const hasPrice = ({ pieces }) => pieces.some(isOnSale);
const isDescribed = ({ pieces }) => inField(pieces, 'description').some(namesFood);
const wordsOfName = ({ pieces }) => inField(pieces, 'name').flatMap(({ words }) => words);
const keyOf = (entry) =>
  nameOf(entry)
    .toLowerCase()
    .replace(/\(.*|\P{L}/gu, '');

const knownShare = (pieces) =>
  sum(pieces.map(({ text, known }) => text.length * known.coverage)) /
  sum(pieces.map(({ text }) => text.length));

const isFood = ({ pieces }) => pieces.some(namesFood) && knownShare(pieces) > 1 / 2;

/** Ornaments and pictures get read as letters. */
const isScribble = (entry) =>
  mean(wordsOfName(entry).map(({ unsure }) => Number(unsure))) >= 0.5 ||
  entry.first.row.confidence < CLEARLY_READ;

/** Handwriting may come out as letters that nobody could match to the menu. A food and a price will do. */
const isIllegible = ({ first, pieces }) =>
  pieces.some(namesFood)
    ? first.row.confidence < LEGIBLE && knownShare(pieces) < 1 / 3 && !hasPrice({ pieces })
    : first.row.confidence < CLEARLY_READ && knownShare(pieces) < 1;

/** Opening hours, an address, or a label such as "Seafood:" before the next dish. */
function isSignpost(entry) {
  const name = nameOf(entry);
  if (name.endsWith(':') && entry.pieces.length === 1 && !isPriced(entry.first))
    return Boolean(entry.first.after?.entry) && isPriced(entry.first.after);
  const isOnOffer = entry.pieces.some(
    (piece) => namesFood(piece) || piece.figures.some(({ kind }) => kind === 'price'),
  );
  return !isOnOffer && HOUSE_DETAILS.test(name);
}

/** Whether another dish stands right over or under an entry, in the same type. */
function isInList({ first, pieces }) {
  const isNear = (upper, lower) => lower?.top - upper?.bottom < 3 * heightOf(first);
  const last = pieces.at(-1);
  const neighbours = [
    isNear(first.above, first) && first.above,
    isNear(last, last.below) && last.below,
  ];
  return neighbours.some((other) => other.entry && inLikeType(other.entry.first, first));
}

export function withoutStrays(entries) {
  const offers = entries.filter((entry) => hasPrice(entry) || isDescribed(entry));
  const offered = new Set(offers.map(keyOf));
  return entries.filter((entry) => {
    if (isIllegible(entry) || isSignpost(entry)) return false;
    if (SCRAP.test(nameOf(entry)) && !entry.pieces.some(namesFood)) return false;
    if (hasPrice(entry)) return true;
    if (isScribble(entry))
      return isFood(entry) || (isInList(entry) && entry.first.row.confidence >= LEGIBLE);
    if (isDescribed(entry)) return true;

    if (isInList(entry)) return true;
    const isCaption = offered.has(keyOf(entry));
    const isSlogan =
      !isFood(entry) && entry.first.known.dishes === 0 && offers.length > MOSTLY * entries.length;
    return !isCaption && !isSlogan;
  });
}
