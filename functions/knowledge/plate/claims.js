import { DEFINING, OCCASIONAL, USUAL, isAnyOf } from '../catalog/catalog.js';
import { memoize } from '../memoize.js';
import { ATTACHED, STATED } from './claim-scope.js';
import { isFlesh } from '../catalog/kinship.js';
import { isInLiquid } from './recipes.js';

const LISTS = ['allergens', 'tags', 'waives', 'substitutes'];

/** Less meat than this is more often left out than imitated. */
const CENTREPIECE_GRAMS = 100;

/** Applies claims such as vegan to the ingredients of a plate, as data/rules/claims.yaml says. */
export function createClaims({ find }, table) {
  const ruleOf = memoize((key) => {
    const rules = [table[key], ...(table[key].includes ?? []).map((other) => ruleOf(other))];
    const lists = LISTS.map((list) => [list, rules.flatMap((rule) => rule[list] ?? [])]);
    return { ...table[key], ...Object.fromEntries(lists) };
  });

  const offends = ({ allergens, tags }, rule) =>
    allergens.some((code) => rule.allergens.includes(code)) ||
    tags.some((tag) => rule.tags.includes(tag));

  function standIn(leaf, substitute, { course, namedFoods }) {
    const food = find((course === 'dessert' && substitute.dessert) || substitute.use);
    // Nobody boils mock meat for a vegetable stock.
    const inStock = isFlesh(leaf.food) && isInLiquid(leaf.path);
    if (!food || inStock || leaf.standing === OCCASIONAL) return [];
    const another = namedFoods.some((named) => isAnyOf(named, substitute.unless));
    const justLeftOut =
      leaf.food.role === 'protein' && leaf.standing < DEFINING && leaf.grams < CENTREPIECE_GRAMS;
    const standing = another || justLeftOut ? OCCASIONAL : USUAL;
    const path = [...leaf.path.slice(0, -1), food];
    return [{ ...leaf, food, path, standing, replaces: leaf.replaces ?? leaf.food }];
  }

  function applyOne(leaf, { key, force }, plate) {
    const rule = ruleOf(key);
    if (!offends(leaf.food, rule)) return [leaf];
    const substitute = rule.substitutes.find((entry) => isAnyOf(leaf.food, entry.for));
    const standIns = substitute ? standIn(leaf, substitute, plate) : [];
    const routine = !leaf.part.mention && plate.course && rule.routineIn === plate.course;
    const swapped = substitute && (routine || force >= (isFlesh(leaf.food) ? ATTACHED : STATED));
    const stays = leaf.standing === DEFINING || leaf.part.doubt;
    if (stays && !swapped) return [leaf, ...standIns.map((other) => ({ ...other, grams: 0 }))];
    if (rule.keepsAllergens && !substitute) return [{ ...leaf, waived: rule.tags }];
    return standIns;
  }

  /** A leaf as its claims leave it: itself, its stand-in, both or nothing. */
  function applyClaims(leaf, claims, plate) {
    if (claims.length === 0) return [leaf];
    const rules = claims.map(({ key }) => ruleOf(key));
    const cleared = rules.flatMap((rule) => rule.allergens);
    const waived = rules.flatMap((rule) => rule.waives);
    return claims
      .reduce((leaves, claim) => leaves.flatMap((one) => applyOne(one, claim, plate)), [leaf])
      .filter(({ food, replaces }) => !replaces || !rules.some((rule) => offends(food, rule)))
      .map((one) => ({ ...one, cleared, waived: [...waived, ...(one.waived ?? [])] }));
  }

  return { applyClaims, deniedBy: (claims) => claims.flatMap(({ key }) => ruleOf(key).allergens) };
}
