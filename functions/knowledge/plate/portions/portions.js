import { fitAdditions } from './additions.js';
import { createAmounts } from './amounts.js';
import { createExpectation } from './expectation.js';
import { ownParts, proteinOf, scale } from './weights.js';

/** Sets the weights on a plate, as data/rules/portions.yaml and the line's own amounts say. */
export function createPortions(catalog, recipes, rules) {
  const { amountOf, measureAdditions, bySlices, byScoops, byCount, byWeight, byBird, byLength } =
    createAmounts(catalog, recipes, rules);
  const { fitToCourse, addSides } = createExpectation(recipes, rules);

  return function applyPortions(plate) {
    const amount = amountOf(plate);
    fitAdditions(plate, rules);
    // Three wings are the same three as a side and as a main.
    const counted = [bySlices, byScoops, byCount].some((by) => by(plate, amount));
    if (!counted) fitToCourse(plate);
    measureAdditions(plate);
    const measured = counted || [byWeight, byBird, byLength].some((by) => by(plate, amount));
    const main = proteinOf(plate.parts);
    if (main) scale([main], amount.main);
    else if (plate.course === 'side') scale(ownParts(plate), amount.main);
    if (!measured) scale(plate.parts, amount.portion);
    if (!measured && amount.count > 1) {
      const { usual, growth } = rules.unknownPieces;
      scale(ownParts(plate), (amount.count / usual) ** growth);
    }
    if (!amount.grams) scale(ownParts(plate), amount.richness);
    addSides(plate);
  };
}
