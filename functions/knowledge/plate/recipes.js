import { DEFINING, OCCASIONAL } from '../catalog/catalog.js';
import { memoize } from '../memoize.js';
import { areKin, gramsOf, isBread, isFlesh } from '../catalog/kinship.js';
import { createPart } from './part.js';

const SELF_EVIDENT_COURSES = new Set(['soup', 'salad', 'dessert', 'drink']);

const MAIN_GRAMS = 100;
const BROTH_GRAMS = 150;
const LEAST_SHARE = { bread: 0.25, flour: 0.18, body: 0.08, protein: 0.2 };

/** Whether a leaf's path leads through a stock or another liquid. */
export const isInLiquid = (path) => path.some(({ role }) => role === 'liquid');

/** What can be read off the recipes, whatever a line says. */
export function createRecipes({ partsOf, find }) {
  function open(food, above) {
    const itself = (share) => ({ food, path: [food], share, standing: DEFINING });
    if (food.kind === 'ingredient') return [itself(1)];
    const parts = partsOf(food);
    const total = gramsOf(parts) || 1;
    const traits = [food.allergens, food.usually, food.sometimes, food.tags];
    const leaves = traits.some(({ length }) => length > 0) ? [itself(0)] : [];
    const holders = [...above, food];
    for (const part of parts) {
      if (!part.food || above.includes(part.food)) {
        leaves.push({ food: undefined, path: [food], share: 0, standing: part.standing });
        continue;
      }
      for (const leaf of leavesOf(part.food, holders)) {
        if (!isWorthAWarning(part, leaf)) continue;
        leaves.push({
          food: leaf.food,
          path: [food, ...leaf.path],
          share: (leaf.share * part.grams) / total,
          standing: Math.min(leaf.standing, part.standing),
        });
      }
    }
    return leaves;
  }

  /**
   * A food opened down to its ingredients: [{ food, path, share, standing }]. `path` runs from the
   * food to the ingredient, `share` is its part of the weight, and `standing` the weakest on the
   * way. A part that the data does not define has no `food`.
   */
  const leavesOf = memoize((food, above = []) => open(food, above));

  const contentsOf = memoize((dish) => {
    const usual = leavesOf(dish).filter(({ standing }) => standing > OCCASIONAL);
    return [...new Set(usual.flatMap(({ path }) => path.slice(1)))];
  });

  /** Whether a dish, as usually made, has this food anywhere in it. */
  const holds = (dish, food) => contentsOf(dish).some((inside) => areKin(inside, food));

  const allergensOf = memoize((dish) => contentsOf(dish).flatMap((food) => food.allergens));

  const shareOf = (dish, counts) =>
    leavesOf(dish)
      .filter(counts)
      .reduce((sum, { share }) => sum + share, 0);

  /** A hot dog is, where a breakfast only comes with toast. */
  const isBuiltOnDough = memoize(
    (dish) =>
      leavesOf(dish).some(({ standing, path }) => standing === DEFINING && path.some(isBread)) ||
      shareOf(dish, ({ path }) => path.some(isBread)) >= LEAST_SHARE.bread ||
      shareOf(dish, ({ food }) => food?.key === 'wheat flour') >= LEAST_SHARE.flour,
  );

  const isBuiltOnProtein = (dish) =>
    shareOf(dish, ({ food }) => food?.role === 'protein') >= LEAST_SHARE.protein;

  const hasDough = (dish) => isBuiltOnDough(dish) || contentsOf(dish).some(isBread);

  /** The part that a named main ingredient replaces: the recipe's `main`, or its piece of meat. */
  function mainOf(dish) {
    const meat = ({ food, grams }) => grams >= MAIN_GRAMS && food && isFlesh(food);
    return find(dish.main) ?? partsOf(dish).find(meat)?.food;
  }

  /** The allergen that a family is built of, whatever fills it: the flour of gnocchi. */
  const bodyOf = memoize((family) =>
    leavesOf(family).filter(
      ({ food, share }) =>
        food?.role === 'starch' && food.allergens.length > 0 && share >= LEAST_SHARE.body,
    ),
  );

  /** Whether a family's word adds nothing to a dish: "tom yum soup", "BLT sandwich". */
  function restates(family, dish) {
    if (dish.lineage.includes(family)) return true;
    if (!family.generic) return false;
    if (SELF_EVIDENT_COURSES.has(family.course)) {
      const wet =
        dish.method === 'stewed' ||
        partsOf(dish).some((part) => part.food?.role === 'liquid' && part.grams > BROTH_GRAMS);
      if (family.course === 'soup' && wet && !dish.generic) return true;
      if (family.course !== 'dessert') return family.course === dish.course;
      if (dish.course !== 'dessert') return false;
    }
    const isKept = ({ food }) => food.allergens.every((code) => allergensOf(dish).includes(code));
    if (!bodyOf(family).every(isKept)) return false;
    const defining = partsOf(family).filter(({ food, standing }) => food && standing === DEFINING);
    if (defining.length > 0) {
      return defining.every(({ food }) =>
        food.key === 'bread' ? isBuiltOnDough(dish) && dish.course !== 'side' : holds(dish, food),
      );
    }
    const hidesNothing = allergensOf(family).every((code) => allergensOf(dish).includes(code));
    return hidesNothing && !dish.generic && dish.course !== 'side';
  }

  /**
   * The parts of a rule that is written like a recipe. Evidence says that they are in `name`.
   * Outside the languages that a rule is `usualIn`, its allergens are only occasional.
   */
  function partsOfRule(rule, name, lang) {
    if (!rule) return [];
    const elsewhere = rule.usualIn && !rule.usualIn.includes(lang);
    return partsOf(rule)
      .map((part) =>
        elsewhere && part.food?.allergens.length > 0
          ? { ...part, grams: 0, standing: OCCASIONAL }
          : part,
      )
      .map((part) => createPart(part, { origin: 'cooking', of: { key: name } }));
  }

  /** A family named in passing brings what makes it that family, and the rest only as a warning. */
  const inPassing = (family) =>
    partsOf(family)
      .filter(({ food, standing }) => standing > OCCASIONAL && food !== mainOf(family))
      .map(({ food, standing }) =>
        createPart({ food, grams: 0, standing: standing - 1 }, { origin: 'cooking', of: family }),
      );

  const servingOf = (food) => food.serving ?? gramsOf(partsOf(food));

  const kcalPerGram = memoize((food) =>
    leavesOf(food).reduce(
      (sum, leaf) => sum + (leaf.share * (leaf.food?.per100g?.kcal ?? 0)) / 100,
      0,
    ),
  );

  const kcalOf = (parts) =>
    parts.reduce(
      (sum, { food, grams }) => sum + (food && grams ? kcalPerGram(food) * grams : 0),
      0,
    );

  return {
    leavesOf,
    kcalOf,
    holds,
    hasDough,
    isBuiltOnDough,
    isBuiltOnProtein,
    restates,
    mainOf,
    servingOf,
    partsOfRule,
    inPassing,
  };
}

/** What some kitchens put into a sauce that only some kitchens use is too remote. */
export const isWorthAWarning = (part, leaf) =>
  part.standing > OCCASIONAL || leaf.standing > OCCASIONAL;
