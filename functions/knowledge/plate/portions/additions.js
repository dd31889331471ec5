import { isA } from '../../catalog/catalog.js';
import { gramsOf, isDish, isFlesh, roleOf } from '../../catalog/kinship.js';
import { isBeside, proteinOf, scale, unweigh } from './weights.js';

/** A cookie takes less of a food than a salad does, and what a name boasts of is not skimped. */
function fitToDish(additions, base, { fullPlate, garnishShare }) {
  const solid = base.filter(({ food }) => food?.role !== 'liquid');
  const share = Math.min(1, gramsOf(solid) / fullPlate);
  for (const part of additions) {
    const fills = ['protein', 'dish'].includes(roleOf(part.food)) && !proteinOf(base);
    if (fills) scale([part], Math.sqrt(share));
    else if (part.mention.phrase.field === 'name')
      scale([part], Math.sqrt(share) * garnishShare.name);
    else scale([part], share * garnishShare.description);
  }
}

/** Five toppings are not five servings. */
function fitToRoom(additions, base, { room, leastRoom }) {
  for (const role of new Set(additions.map(({ food }) => roleOf(food)))) {
    const hasRole = ({ food }) => food && roleOf(food) === role;
    const left = Math.max(room[role] - gramsOf(base.filter(hasRole)), room[role] * leastRoom);
    const added = additions.filter(hasRole);
    if (gramsOf(added) > left) scale(added, left / gramsOf(added));
  }
}

/** The ribs of "sirloin & ribs" are no topping. */
function secondMainOf({ additions, ownCourse, course, subject }, base) {
  const isOfMeat =
    [ownCourse, course].includes('main') && proteinOf(base)?.grams > gramsOf(base) / 2;
  const isPaired = ({ food, grams, mention: { phrase } }) =>
    grams > 0 &&
    isFlesh(food) &&
    phrase.field === 'name' &&
    (phrase.link ?? (phrase !== subject?.phrase && subject?.phrase.link)) === 'and' &&
    !phrase.governor;
  return isOfMeat ? additions.find(isPaired) : undefined;
}

/** "With ice cream" is a scoop of it. */
const isScoop = ({ food, grams, mention: { phrase, at } }, { subject, course }) =>
  course === 'dessert' &&
  grams > 0 &&
  isA(food, 'ice cream') &&
  (phrase !== subject?.phrase || at > subject.at);

/** The dumplings of "broth with dumplings" are in it. */
function fitIntoSoup({ additions }, { inSoup, soupGarnish }) {
  scale(
    additions.filter((part) => !isBeside(part) && !isDish(part.food)),
    inSoup,
  );
  const garnish = additions.filter((part) => isBeside(part) && part.mention.phrase.lang !== 'en');
  scale(garnish, Math.min(1, soupGarnish / gramsOf(garnish)));
}

/** Neither the "whole grain" of a bread, nor the "salad" that describes a salad, is more food. */
function isOnlyAWord({ food, mention: { phrase } }, { dish }, { grains }) {
  if (['no', 'without'].includes(phrase.governor)) return true;
  if (!dish) return false;
  return grains.includes(food.key) ? dish.key !== 'bowl' : food.key === dish.course;
}

/** Sizes the foods that a line adds to its dish. */
export function fitAdditions(plate, rules) {
  const { parts, additions, dish, lead } = plate;
  if (additions.length === 0) return;
  unweigh(additions.filter((part) => isOnlyAWord(part, plate, rules)));
  const base = parts.filter((part) => !additions.includes(part));
  const inside = additions.filter((part) => !isBeside(part));
  if (dish || lead?.kind === 'sauce') fitToDish(inside, base, rules);
  if (dish?.course === 'soup') fitIntoSoup(plate, rules);
  fitToRoom(additions, base, rules);
  const scoop = additions.find((part) => isScoop(part, plate));
  if (scoop) scoop.grams = rules.scoop.beside;
  const second = secondMainOf(plate, base);
  if (second) second.grams = Math.max(second.grams, second.food.serving * rules.secondMain);
  const fillings = inside.filter(({ food }) => isDish(food));
  if (gramsOf(fillings) > rules.fillings) scale(fillings, rules.fillings / gramsOf(fillings));
}
