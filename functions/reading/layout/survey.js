import { linkPieces } from './neighbours.js';
import { cutRows } from './pieces.js';
import { rowsOf, textOf } from './rows.js';
import { WORDS, anyOf } from './words.js';

const BADGE = new RegExp(`^${anyOf(WORDS.badges)}!*$`, 'iu');

/**
 * What a piece can be. Those with a `parent` carry on the item of the piece before or above them.
 * The role model's outputs come in this order.
 */
export const ROLES = [
  ...['name', 'heading', 'note', 'other'].map((field) => ({ field })),
  ...['name', 'otherName', 'description'].flatMap((field) =>
    ['before', 'above'].map((parent) => ({ field, parent })),
  ),
];

export const [NAME, HEADING, NOTE] = ROLES;
/** A page's title that serves as a heading. Unlike other headings, it never proves to be a dish. */
export const TITLE = { field: 'heading' };
export const NAME_GOES_ON = { field: 'name', parent: 'before' };
export const NAME_WRAPS = { field: 'name', parent: 'above' };
export const DESCRIBES = { field: 'description', parent: 'above' };

export const has = ({ role }, { field, parent }) => role.field === field && role.parent === parent;

export const namesFood = ({ known }) => known.dishes + known.foods > 0 || known.drink;

/** A page's pieces of text from top to bottom, linked, each with what is `known` of its words. */
export function surveyPage(page, vocabulary) {
  const parts = cutRows(rowsOf(page, vocabulary).filter((row) => !BADGE.test(textOf(row))));
  linkPieces(parts);
  for (const piece of parts.pieces) piece.known = vocabulary.assess(piece.text);
  return parts.pieces;
}
