import { OCCASIONAL } from '../catalog/catalog.js';

const UNREMARKABLE = new Set(['water', 'salt', 'ice', 'pan spray']);
const MOST_INGREDIENTS = 24;

/** The keys of what is on a plate, the named foods first. A swapped food is listed as its stand-in. */
export function ingredientsOf({ leaves }) {
  const [named, unnamed] = [[], []];
  leaves.forEach(({ standing, part, path, food, replaces }) => {
    if (standing === OCCASIONAL || part.origin === 'rival') return;
    if (!part.mention && !(part.grams > 0)) return;
    const list = part.mention ? named : unnamed;
    list.push(path[0].key);
    if (replaces) list.push(food.key);
  });
  return [...new Set(named.concat(unnamed))]
    .filter((key) => !UNREMARKABLE.has(key))
    .slice(0, MOST_INGREDIENTS);
}
