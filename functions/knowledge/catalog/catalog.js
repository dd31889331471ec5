import { memoize } from '../memoize.js';
import { alternatives } from './files.js';

export const FOOD_FOLDERS = ['ingredients', 'sauces', 'dishes'];

/** How firmly a part belongs to a recipe. The numbers index the domain's CONFIDENCES. */
export const [OCCASIONAL, USUAL, DEFINING] = [0, 1, 2];
const STANDINGS = ['occasional', 'usual', 'defining'];

const KINDS = { ingredients: 'ingredient', sauces: 'sauce', dishes: 'dish' };
const INHERITED_VALUES = ['role', 'serving', 'per100g', 'course', 'method', 'main', 'pieces'];
const INHERITED_LISTS = ['allergens', 'usually', 'sometimes', 'tags'];

const NONE = [];

export const isFood = (meaning) => Boolean(meaning?.lineage);

/** Whether a food is, or descends from, the one with this key. */
export const isA = (food, key) => food.lineage.some((ancestor) => ancestor.key === key);

export const isAnyOf = (food, keys = []) => food.lineage.some(({ key }) => keys.includes(key));

/** Ingredients, sauces and dishes all get the same fields, which keeps reading them fast. */
const createFood = ({ key, kind, file, cuisine }, record) => ({
  key,
  kind,
  file,
  cuisine,
  parent: record.is ?? record.like,
  lineage: [],
  names: record.names ?? {},
  english: record.english,
  generic: record.generic ?? false,
  role: record.role,
  serving: record.serving,
  course: record.course,
  method: record.method,
  main: record.main,
  pieces: record.pieces,
  defining: record.defining,
  usual: record.usual,
  occasional: record.occasional,
  per100g: record.per100g,
  allergens: record.allergens ?? NONE,
  usually: record.usually ?? NONE,
  sometimes: record.sometimes ?? NONE,
  tags: record.tags ?? NONE,
});

/** Reads "rice noodles 220, egg 50" as [{ name, grams }]; grams is undefined where none is written. */
const parseParts = (text) =>
  (text?.split(/, */) ?? []).map((part) => {
    const end = part.search(/ [\d.]+$/);
    return {
      name: end < 0 ? part : part.slice(0, end),
      grams: end < 0 ? undefined : Number(part.slice(end)),
    };
  });

/**
 * Every ingredient, sauce and dish ("foods") and every cuisine, from the parsed data files.
 * Nothing is validated here: that is dev/knowledge/check.js, which the tests run too.
 */
export function createCatalog(files) {
  const foods = [];
  const cuisines = new Map();
  for (const { file, content } of files) {
    const kind = KINDS[file.split('/')[0]];
    const cuisine = kind === 'dish' ? content.cuisine : undefined;
    if (cuisine) {
      const { kitchen, names } = cuisines.get(cuisine) ?? {};
      cuisines.set(cuisine, {
        key: cuisine,
        kind: 'cuisine',
        kitchen: { ...kitchen, ...content.kitchen },
        names: { ...names, ...content.names },
      });
    }
    for (const [key, fields] of Object.entries((cuisine ? content.dishes : content) ?? {})) {
      foods.push(createFood({ key, kind, file, cuisine }, fields));
    }
  }

  const byName = new Map();
  const claim = (name, food) => byName.has(name) || byName.set(name, food);
  for (const food of foods) claim(food.key, food);
  for (const food of foods) for (const name of alternatives(food.names?.en)) claim(name, food);

  // A food's lineage is itself, then what it `is` or is `like`, and so on up.
  for (const food of foods) {
    food.lineage = [];
    for (let at = food; at && !food.lineage.includes(at); at = byName.get(at.parent)) {
      food.lineage.push(at);
    }
    for (const parent of food.lineage.slice(1)) {
      for (const field of INHERITED_VALUES) food[field] ??= parent[field];
      for (const field of INHERITED_LISTS.filter((list) => parent[list].length > 0)) {
        food[field] = [...new Set([...food[field], ...parent[field]])];
      }
    }
  }

  /**
   * The parts of a food (or of a rule written like one), inherited ones included, firmest first:
   * [{ name, food, grams, standing }]. `food` is undefined where the name is not defined.
   */
  const partsOf = memoize((recipe) => {
    const parts = new Map();
    for (const source of recipe.lineage?.toReversed() ?? [recipe]) {
      for (const standing of [OCCASIONAL, USUAL, DEFINING]) {
        for (const { name, grams } of parseParts(source[STANDINGS[standing]])) {
          const part = { name, food: byName.get(name), grams: grams ?? 0, standing };
          if (grams === 0) parts.delete(part.food ?? name);
          else parts.set(part.food ?? name, part);
        }
      }
    }
    return [...parts.values()].sort((a, b) => b.standing - a.standing);
  });

  return { foods, cuisines, partsOf, find: (name) => byName.get(name) };
}
