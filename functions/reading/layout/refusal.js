/** Tells a menu from a receipt, a sign or a photo that can't be read. */

import { mean, sum } from '../numbers.js';
import { isPrice } from './neighbours.js';
import { isReceipt } from './receipt.js';
import { CLEARLY_READ } from './rows.js';
import { lengthOf } from './scripts.js';
import { namesFood } from './survey.js';

/** Fewer clearly read letters than this are no text to speak of. */
const SOME_TEXT = 8;
/** Where a smaller share of a page is clearly read, any food word on it is an accident. */
const SOME_CLEAR = 0.08;

/** Price lists without food, and food words without the shape of a list, are not menus. */
function isMenu(entries) {
  const countOf = (test) => entries.filter((entry) => entry.pieces.some(test)).length;
  const food = countOf((piece) => namesFood(piece) && piece.known.coverage >= 0.3);
  const priced = countOf(
    (piece) => piece.figures.some(isPrice) || piece.priceBelow || piece.priceBefore,
  );
  const described = countOf((piece) => piece.field === 'description' && namesFood(piece));
  const headed = entries.some(({ section }) => section.pieces.some(({ known }) => known.heading));
  if (priced >= 3) return headed || food >= 0.1 * entries.length;
  return food >= 0.3 * entries.length && food >= (priced + described > 0 || headed ? 1 : 3);
}

/** Why a page gives no dishes: blurred, dark, receipt, noText or notAMenu. Null for a menu. */
export function refusalOf(page, pieces, entries) {
  if (isReceipt(pieces, page)) return 'receipt';
  const isIllegible =
    mean(pieces.map(({ row }) => Number(row.confidence >= CLEARLY_READ))) < SOME_CLEAR;
  const hasDishes = isMenu(entries);
  if (hasDishes && !isIllegible) return null;
  if (page.quality.dark) return 'dark';
  if (page.quality.blurred || hasDishes) return 'blurred';
  const clear = pieces.filter(({ words }) => !words.some((word) => word.unsure));
  return sum(clear.map(({ text }) => lengthOf(text))) < SOME_TEXT ? 'noText' : 'notAMenu';
}
