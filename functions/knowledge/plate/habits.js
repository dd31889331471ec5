import { DEFINING, OCCASIONAL, USUAL, isAnyOf, isFood } from '../catalog/catalog.js';
import { OF_ITS_KIND } from './cooking.js';
import { holdsFor } from './traits.js';

/** What each list of a habit makes of a standing. With none, the food is not on the plate. */
const CHANGES = {
  usual: () => USUAL,
  occasional: () => OCCASIONAL,
  rare: (standing) => (standing === OCCASIONAL ? undefined : standing),
  absent: () => undefined,
};

/** Changes what a recipe only expects by what else is known of a plate: data/rules/habits.yaml. */
export function createHabits({ partsOf }, { habits }) {
  const changes = new Map();
  for (const habit of habits) {
    for (const [list, change] of Object.entries(CHANGES)) {
      for (const key of habit[list] ?? [])
        changes.set(key, [...(changes.get(key) ?? []), { habit, change }]);
    }
  }

  function isWithin({ of: keys, alone }, holders) {
    if (alone) return holders[0]?.key === OF_ITS_KIND;
    return !keys || holders.some((holder) => isFood(holder) && isAnyOf(holder, keys));
  }

  /** The standing of one food on the way from a part down to an ingredient. */
  function stepAt(at, path, part, traits) {
    const { standing, mention } =
      at === 0 ? part : partsOf(path[at - 1]).find(({ food }) => food === path[at]);
    if (standing === DEFINING || mention) return standing;
    const applies = ({ habit }) =>
      holdsFor(traits, habit) && isWithin(habit, [part.of, ...path.slice(0, at)]);
    const found = changes.get(path[at].key)?.find(applies);
    return found ? found.change(standing) : standing;
  }

  /** How firmly an ingredient of a part is on a plate with these traits; undefined if not at all. */
  return function standingOf({ path, standing }, part, traits) {
    const inRecipe = Math.min(standing, part.standing);
    if (inRecipe === DEFINING || !path.some(({ key }) => changes.has(key))) return inRecipe;
    const steps = path.map((_, at) => stepAt(at, path, part, traits));
    const isRemote = steps.filter((step) => step === OCCASIONAL).length > 1;
    return isRemote || steps.includes(undefined) ? undefined : Math.min(...steps);
  };
}
