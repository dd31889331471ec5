/** The words of the food knowledge in one language, sorted by the part that they play on a menu. */
import { FOOD_FOLDERS, createCatalog } from '../../functions/knowledge/catalog/catalog.js';
import { alternatives, readFolder } from '../../functions/knowledge/catalog/files.js';
import { isDrink } from '../../functions/knowledge/catalog/kinship.js';
import { loadRules } from '../../functions/knowledge/catalog/rules.js';
import { TRADITIONAL, languageOf } from '../../functions/knowledge/languages.js';
import { memoize } from '../../functions/knowledge/memoize.js';
import { toTraditional } from '../../functions/knowledge/text/han.js';

/** A food's later names are its rarer ones. */
const NAMES_PER_FOOD = 2;

const { foods } = createCatalog(FOOD_FOLDERS.flatMap(readFolder));
const { senses, wordsOf } = loadRules();

export const pantryOf = memoize((tag) => {
  const lang = languageOf(tag);
  const written = (word) => (tag === TRADITIONAL ? toTraditional(word) : word);
  const namesOf = ({ key, names }) =>
    [...(lang === 'en' ? [key] : []), ...alternatives(names[lang])].slice(0, NAMES_PER_FOOD);
  const named = (test) => foods.filter(test).flatMap(namesOf).map(written);
  const eaten = (test) => named((food) => !isDrink(food) && test(food));
  const meaning = (...wanted) =>
    Object.entries(wordsOf(lang).words)
      .filter(([key]) => wanted.includes(key) || wanted.includes(senses.get(key).kind))
      .flatMap(([, words]) => words.trim().split(/\s+/))
      .map((word) => written(word.replaceAll('-', ' ')));
  return {
    dishes: eaten(({ kind }) => kind === 'dish'),
    families: eaten(({ kind, generic }) => kind === 'dish' && generic),
    foods: eaten(({ kind }) => kind === 'ingredient'),
    proteins: eaten(({ role }) => role === 'protein'),
    sauces: eaten(({ kind }) => kind === 'sauce'),
    drinks: named(isDrink),
    styles: meaning('style'),
    links: meaning('with', 'in', 'served with', 'of', 'or'),
    courses: meaning('heading'),
    portions: meaning('size'),
    units: meaning('pieces', 'grams', 'people'),
    words: meaning('filler'),
  };
});
