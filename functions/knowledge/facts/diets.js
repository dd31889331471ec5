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

const limitsIn = (table) => Object.entries(table).map(([name, limit]) => ({ name, limit }));

/** Each kind of rule in data/rules/diets.yaml, made into a test of whether a plate breaks it. */
const TESTS = {
  tags(table) {
    const limits = limitsIn(table);
    return ({ tags }) =>
      limits.some(({ name, limit }) => (limit ? tags.get(name) > limit : tags.has(name)));
  },
  over(table) {
    const limits = limitsIn(table);
    return ({ amountOf }) => limits.some(({ name, limit }) => amountOf(name) > limit);
  },
  mainUnder(table) {
    const limits = limitsIn(table);
    return ({ amountOf, course }) =>
      course === 'main' && limits.some(({ name, limit }) => amountOf(name) < limit);
  },
  apart:
    (pair) =>
    ({ tags }) =>
      pair.every((tag) => tags.has(tag)),
  only({ foods, besides }) {
    const isAllowed = memoize((food) => isAnyOf(food, foods));
    return ({ leaves }) => gramsOf(leaves.filter(({ food }) => !isAllowed(food))) > besides;
  },
};

/** Gives the grams under each tag that a rule names. One that is there in an unknown amount has 0. */
function createScales(rules) {
  const named = new Set(
    rules.flatMap(({ tags = {}, apart = [] }) => [...Object.keys(tags), ...apart]),
  );

  /** A food's own key and those that it descends from count as tags. */
  const tagsOf = memoize(({ tags, lineage }) =>
    [...new Set([...tags, ...lineage.map(({ key }) => key)])].filter((tag) => named.has(tag)),
  );

  return function weighTags(leaves, printedTags) {
    const grams = new Map(printedTags.map((tag) => [tag, 0]));
    leaves.forEach((leaf) => {
      const { food, part, waived, cleared } = leaf;
      const add = (tag) =>
        waived?.includes(tag) || grams.set(tag, (grams.get(tag) ?? 0) + leaf.grams);
      tagsOf(food).forEach(add);
      if (part.food.kind !== 'ingredient' && named.has(part.food.key)) add(part.food.key);
      if (named.has(part.of?.key)) add(part.of.key);
      // The milk in most chocolate.
      food.usually.forEach((code) => {
        const tag = TAG_OF_ALLERGEN[code];
        if (!grams.has(tag) && !cleared?.includes(code)) grams.set(tag, 0);
      });
    });
    return grams;
  };
}

/** Finds the diets that one portion of a plate conflicts with, as it is usually made. */
export function createDiets(table) {
  const weighTags = createScales(Object.values(table));
  const diets = DIETS.map((diet) => {
    const { except, ...rule } = table[diet];
    const tests = Object.entries(rule).map(([kind, terms]) => TESTS[kind](terms));
    return { diet, tests, isExcepted: except && memoize((food) => isAnyOf(food, except)) };
  });

  return function dietConflictsOf(plate, { nutrients, printed }) {
    const { line, amounts, course } = plate;
    const printedTags = [
      ...line.coded.map(({ allergen }) => allergen),
      ...printed.filter(({ mayContain }) => !mayContain).map(({ code }) => code),
    ].map((code) => TAG_OF_ALLERGEN[code]);
    // Rounded as the app shows it. With no estimate this is NaN, which passes no limit.
    const amountOf = (name) => Math.round(nutrients?.[name] / (amounts.servings ?? 1));
    const factsOf = (leaves) => ({
      leaves,
      tags: weighTags(leaves, printedTags),
      amountOf,
      course,
    });
    const all = factsOf(plate.leaves.filter(({ standing }) => standing > OCCASIONAL));

    function isBroken({ tests, isExcepted }) {
      const kept = isExcepted ? all.leaves.filter(({ food }) => !isExcepted(food)) : all.leaves;
      const facts = kept.length < all.leaves.length ? factsOf(kept) : all;
      return tests.some((breaks) => breaks(facts));
    }
    return diets.filter(isBroken).map(({ diet }) => diet);
  };
}
