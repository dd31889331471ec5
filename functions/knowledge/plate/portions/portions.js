import { mentionsIn } from '../../line/line.js';
import { fitAdditions } from './additions.js';
import { createAmounts } from './amounts.js';
import { createExpectation } from './expectation.js';
import { createFillings } from './fillings.js';
import { ownParts, proteinOf, scale, unweigh } from './weights.js';

/** What "double" is said of: the meat, or else the whole of a side. */
function doubledIn(plate) {
  const main = proteinOf(plate.parts);
  if (main) return [main];
  return plate.course === 'side' ? ownParts(plate) : [];
}

/** A large tub of a side feeds several, and a bowl of soup is the larger of its sizes. */
function portionOf({ course, methods, line }, { portion }, { tub, bowl }) {
  const inTub = course === 'side' && line.lang === 'en' && !methods.has('deep-fried');
  if (inTub && portion > 1) return Math.max(portion, tub);
  const inBowl = course === 'soup' && mentionsIn(line.name).some(({ food }) => food.key === 'bowl');
  return portion ?? (inBowl ? bowl : 1);
}

/** Sets the weights on a plate, as data/rules/portions.yaml and the line's own amounts say. */
export function createPortions(catalog, recipes, rules) {
  const { amountOf, measureAdditions, counts, measures } = createAmounts(catalog, recipes, rules);
  const { fitFilling, breadLeftOff } = createFillings(catalog, recipes, rules);
  const { fitToCourse, addSides } = createExpectation(recipes, rules);

  return function applyPortions(plate) {
    const amount = amountOf(plate);
    fitAdditions(plate, rules);
    fitFilling(plate);
    // Three wings are the same three as a side and as a main.
    const counted = counts.some((by) => by(plate, amount));
    if (!counted) fitToCourse(plate);
    measureAdditions(plate);
    const measured = counted || measures.some((by) => by(plate, amount));
    if (amount.main) scale(doubledIn(plate), amount.main);
    if (!measured) scale(plate.parts, portionOf(plate, amount, rules.vessels));
    // One slice of meatloaf is less than a plate of it, where one slice of cake is the portion.
    const isSliceOfMain = amount.count && amount.sliced && plate.dish?.course === 'main';
    if (!measured && (amount.count > 1 || isSliceOfMain)) {
      const { usual, ofMain, growth } = rules.unknownPieces;
      const pieces = plate.dish?.course === 'main' && !amount.sliced ? ofMain : usual;
      scale(ownParts(plate), (amount.count / pieces) ** growth);
    }
    const bread = breadLeftOff(plate);
    if (bread.length > 0) unweigh(bread);
    else if (amount.richness && !amount.grams) scale(ownParts(plate), amount.richness);
    addSides(plate);
  };
}
