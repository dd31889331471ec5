import { DIETS } from '@platelight/domain/codes';
import { OCCASIONAL, isAnyOf } from '../catalog/catalog.js';
import { gramsOf } from '../catalog/kinship.js';
import { memoize } from '../memoize.js';

/** What an allergen says about the ingredients. */
const TAG_OF_ALLERGEN = {
  dairy: 'dairy',
  egg: 'egg',
  fish: 'fish',
  shellfish: 'crustacean',
  gluten: 'grain',
  soy: 'legume',
  peanuts: 'legume',
};

/** A food's own key and those that it descends from count as tags. */
const tagsOf = memoize(({ tags, lineage }) => [
  ...new Set([...tags, ...lineage.map(({ key }) => key)]),
]);

/** The grams under each tag. A tag that is there in an unknown amount has 0. */
function weighTags(leaves, printedTags) {
  const grams = new Map(printedTags.map((tag) => [tag, 0]));
  function add(tag, leaf) {
    if (!leaf.waived?.includes(tag)) grams.set(tag, (grams.get(tag) ?? 0) + leaf.grams);
  }
  for (const leaf of leaves) {
    const { food, part } = leaf;
    for (const tag of tagsOf(food)) add(tag, leaf);
    if (part.food.kind !== 'ingredient') add(part.food.key, leaf);
    add(part.of?.key, leaf);
    // The milk in most chocolate.
    for (const code of food.usually) {
      const tag = TAG_OF_ALLERGEN[code];
      if (!grams.has(tag) && !leaf.cleared?.includes(code)) grams.set(tag, 0);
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
  apart: (pair, { tags }) => pair.every((tag) => tags.has(tag)),
  only: ({ foods, besides }, { leaves }) =>
    gramsOf(leaves.filter(({ food }) => !isAnyOf(food, foods))) > besides,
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
