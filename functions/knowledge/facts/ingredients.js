import { OCCASIONAL } from '../catalog/catalog.js';
import { isMethod } from './english-foods.js';

const UNREMARKABLE = new Set(['water', 'salt', 'ice', 'pan spray']);
const MOST_INGREDIENTS = 24;

/** What is on a plate, the named foods first. A swapped food is listed as its stand-in. */
export function ingredientsOf({ leaves }, { word, plural, shortNameOf }) {
  const [named, unnamed] = [new Map(), new Map()];
  leaves.forEach(({ standing, part, path, food, replaces }) => {
    if (standing === OCCASIONAL || part.origin === 'rival') return;
    if (!part.mention && !(part.grams > 0)) return;
    const terms = part.mention ? named : unnamed;
    terms.set(path[0], part.mention?.term);
    if (replaces) terms.set(food, undefined);
  });
  const names = [...named, ...unnamed]
    .filter(([food]) => !UNREMARKABLE.has(food.key) && !(food.generic && isMethod(food)))
    .map(([food, term]) => word(plural(shortNameOf(food, term))));
  return [...new Set(names)].slice(0, MOST_INGREDIENTS);
}
