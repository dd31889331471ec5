/** Finds the fillings that every dish of a section can be had with. */
import { middleOf } from './geometry.js';
import { isPrice, isPriced } from './neighbours.js';
import { namesFood } from './survey.js';

const FEWEST = 2;

const piecesOf = (entries) => entries.flatMap(({ pieces }) => pieces);

const isLevelWith = (a, b) => a.top < middleOf(b) && middleOf(b) < a.bottom;

/** In a table of prices, "Prawn" stands over the price in the row of "Korma". */
function columnTitles(entries) {
  const isTitle = ({ pieces, first }) =>
    pieces.length === 1 &&
    first.known.foods + first.known.dishes <= 1 &&
    !isPriced(first) &&
    first.priceBelow &&
    entries.some((row) => row.first.right < first.left && isLevelWith(row.first, first.priceBelow));
  const titles = entries.filter(isTitle);
  return titles.filter(({ first }) => isLevelWith(first, titles[0].first) && namesFood(first));
}

/** "Chicken 12" and "Prawn 15" beside curries that have no prices. */
function pricedFillings(entries) {
  const priced = entries.filter(({ pieces }) =>
    pieces.some(({ figures }) => figures.some(isPrice)),
  );
  const areFillings = priced.every(({ pieces }) => pieces.every(({ known }) => known.filling));
  const isOneRun = entries.indexOf(priced.at(-1)) - entries.indexOf(priced[0]) < priced.length;
  const isOneLine = priced.every(({ first }) => isLevelWith(first, priced[0].first));
  return areFillings && (isOneRun || isOneLine) ? priced : [];
}

/** The entries of one section that are such `choices`, which it keeps by name. */
export function takeChoices(section, entries) {
  const isEnough = (some) =>
    piecesOf(some).length >= FEWEST && entries.length - some.length >= FEWEST;
  const choices = [columnTitles(entries), pricedFillings(entries)].find(isEnough) ?? [];
  section.choices = piecesOf(choices).map(({ text }) => text.replace(/^\P{L}+/u, ''));
  return choices;
}
