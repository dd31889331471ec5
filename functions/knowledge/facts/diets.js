import { DIETS } from '@platelight/domain/codes';
import { OCCASIONAL, isAnyOf } from '../catalog/catalog.js';
import { gramsOf } from '../catalog/kinship.js';
import { memoize } from '../memoize.js';

/** What a printed allergen code says about the ingredients. */
const TAG_OF_ALLERGEN = {
  dairy: 'dairy',
  egg: 'egg',
  fish: 'fish',
  shellfish: 'crustacean',
  gluten: 'grain',
  soy: 'legume',
  peanuts: 'legume',
};

/** The grams under each tag. A tag that is there in an unknown amount has 0. */
function weighTags(leaves, printedTags) {
  const grams = new Map(printedTags.map((tag) => [tag, 0]));
  for (const leaf of leaves) {
    for (const tag of leaf.food.tags) {
      if (!leaf.waived?.includes(tag)) grams.set(tag, (grams.get(tag) ?? 0) + leaf.grams);
    }
  }
  return grams;
}

const keysOf = memoize(Object.keys);

/** Each kind of rule in data/rules/diets.yaml: whether a plate breaks it. */
const BREAKS = {
  tags: (limits, { tags }) =>
    keysOf(limits).some((tag) => (limits[tag] ? tags.get(tag) > limits[tag] : tags.has(tag))),
  over: (limits, { amountOf }) => keysOf(limits).some((name) => amountOf(name) > limits[name]),
  mainUnder: (limits, { amountOf, course }) =>
    course === 'main' && keysOf(limits).some((name) => amountOf(name) < limits[name]),
  foods: (keys, { leaves }) => leaves.some(({ food }) => isAnyOf(food, keys)),
  apart: (pair, { tags }) => pair.every((tag) => tags.has(tag)),
  only: ({ tags, besides }, { leaves }) =>
    gramsOf(leaves.filter(({ food }) => !food.tags.some((tag) => tags.includes(tag)))) > besides,
};

/** The diets that one portion of a plate conflicts with, as it is usually made. */
export function dietConflictsOf(plate, { nutrients, printed }, rules) {
  const printedTags = [
    ...plate.line.coded.map(({ allergen }) => allergen),
    ...printed.filter(({ mayContain }) => !mayContain).map(({ code }) => code),
  ].map((code) => TAG_OF_ALLERGEN[code]);
  // Rounded as the app shows it. With no estimate this is NaN, which passes no limit.
  const amountOf = (name) => Math.round(nutrients?.[name] / (plate.amounts.servings ?? 1));
  const factsOf = (leaves) => ({
    leaves,
    tags: weighTags(leaves, printedTags),
    amountOf,
    course: plate.course,
  });
  const all = factsOf(plate.leaves.filter(({ standing }) => standing > OCCASIONAL));

  return DIETS.filter((diet) => {
    const rule = rules[diet];
    const facts = rule.except
      ? factsOf(all.leaves.filter(({ food }) => !isAnyOf(food, rule.except)))
      : all;
    return keysOf(rule).some((kind) => BREAKS[kind]?.(rule[kind], facts));
  });
}
