import { isAnyOf } from '../../catalog/catalog.js';
import { gramsOf, isBread, isDish, isFlavour } from '../../catalog/kinship.js';
import { ownPhrases } from '../../line/line.js';
import { titlesIn } from '../../line/titles.js';
import { isExtra, tellingOf } from './telling.js';
import { createUsual } from './usual.js';
import { ownParts, partsBeside, proteinOf, scale, unnamedParts } from './weights.js';

const LIGHTEST_SIDE = 70;

/** Sizes a plate by what is usual for its family or course, where its line leaves that open. */
export function createExpectation(recipes, rules) {
  const { kcalOf } = recipes;
  const { usualKcalOf, shareOf } = createUsual(recipes, rules);

  /** "The Xyzzy" under "Sandwiches" has something in it. */
  const isEmpty = ({ dish, namedFoods }) =>
    dish?.generic &&
    isAnyOf(dish, rules.neverEmpty) &&
    namedFoods.every((food) => food.generic || isBread(food) || isFlavour(food));

  /** Adds energy of a kind that the line does not name. */
  function addUnnamed({ parts }, rule, kcal) {
    const added = unnamedParts(recipes, rule);
    const factor = kcal / kcalOf(added);
    for (const part of added) part.grams *= factor;
    parts.push(...added);
  }

  function unnamedIn({ course, heading, dish, lead, parts }) {
    if (course === 'starter' && lead?.role === 'sauce') return rules.unnamed.dippers;
    if (course === 'dessert' || heading?.key === 'bakery') return rules.unnamed.sweet;
    return dish && !proteinOf(parts) ? rules.unnamed.filling : rules.unnamed.sides;
  }

  /** A main is smaller as a side. And the less a line tells, the more its kind is the guide. */
  function fitToCourse(plate) {
    if (isExtra(plate)) {
      scale(plate.parts, Math.min(1, plate.lead.serving / plate.parts[0].grams));
      return;
    }
    const telling = tellingOf(plate);
    if (telling === 'untold' && isEmpty(plate))
      addUnnamed(plate, rules.unnamed.filling, rules.fillingKcal);
    const own = ownParts(plate);
    const sizes = rules.servedAs[plate.ownCourse];
    const served = sizes?.[plate.course] ?? sizes?.[plate.heading?.course] ?? 1;
    scale(own, Math.max(served, Math.min(1, LIGHTEST_SIDE / gramsOf(own))));
    const [kcal, typical] = [kcalOf(own), usualKcalOf(plate)];
    if (!typical || kcal === 0) return;
    const { by, atMost, from = 0 } = rules.pull[telling];
    const drawn = Math.max(kcal, from * typical) ** (1 - by) * typical ** by;
    const share = shareOf(plate);
    const expected = drawn * share;
    // Sides make up what the dish itself lacks.
    const most = kcalOf(partsBeside(plate)) > 0 ? 1 : atMost * Math.max(1, share);
    scale(own, Math.min(most, expected / kcal));
    const missing = expected - kcalOf(plate.parts);
    if (from > 0 && missing >= rules.leastUnnamedKcal) addUnnamed(plate, unnamedIn(plate), missing);
  }

  /** A "dinner" or a "basket" has sides, unless the line names them or leaves them out. */
  function addSides(plate) {
    const { amounts, course, parts, line } = plate;
    if (course !== 'main') return;
    const onPlatter = [...line.name, ...titlesIn(line)].some(({ styles }) =>
      styles.some(({ key }) => key === 'platter'),
    );
    if (!amounts.withSides && !onPlatter) return;
    const isSide = ({ food, grams }) =>
      grams >= LIGHTEST_SIDE &&
      food &&
      (isDish(food) ? food.course === 'side' : food.role === 'starch' && !isBread(food));
    const told =
      partsBeside(plate).length > 0 ||
      parts.some(isSide) ||
      ownPhrases(line).some(({ omitted }) => omitted.some((left) => left.course === 'side'));
    if (!told) addUnnamed(plate, rules.unnamed.sides, rules.sidesKcal);
  }

  return { fitToCourse, addSides };
}
