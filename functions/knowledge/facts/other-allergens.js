import { ALLERGENS } from '@platelight/domain/codes';
import { isFood } from '../catalog/catalog.js';
import { alternatives } from '../catalog/files.js';
import { memoize } from '../memoize.js';
import { tokenize } from '../text/tokenize.js';

/** Words that people use for two groups at once. */
const BROAD_WORDS = new Set(['nut', 'seafood']);

const keyOf = (tokens) =>
  tokens.map(({ key = '', number }) => number ?? key.replaceAll(' ', '')).join('');

/** The groups of the nine that a food belongs to. */
export function groupsOf(food) {
  const codes = [...food.allergens, ...(BROAD_WORDS.has(food.key) ? food.usually : [])];
  return ALLERGENS.filter((code) => codes.includes(code));
}

/**
 * Resolves a typed allergen, in any language, to the `foods` to look for and the `codes` of its
 * groups. It must be a name that we know: a guess would have the app say that it checked for
 * one thing when it looked for another. So words are never split or repaired here.
 */
export function createTermResolver({ catalog, lexicon, rules }) {
  const { padding, untraceable, prepared, alsoMeans, groups } = rules.typed;
  const anyPadding = new RegExp(padding.join('|'), 'giu');
  const groupByName = new Map(
    groups.flatMap(({ names, foods }) =>
      alternatives(names).map((name) => [keyOf(tokenize(name)), foods]),
    ),
  );

  const isTraceable = ({ kind, key }) =>
    kind === 'ingredient' ? !untraceable.includes(key) : prepared.includes(key);

  /** Garlic for garlic powder, but an apple for an apple. */
  function sourceOf({ lineage }) {
    const family = lineage.findIndex(({ key }) => rules.contents.families.includes(key));
    return family < 0 ? lineage.at(-1) : lineage[Math.max(family - 1, 0)];
  }

  /** The food with this key, or else every language's of this name: "Hefe" is yeast, and a beer. */
  function listedAs(tokens) {
    const { script } = tokens[0] ?? {};
    const text = tokens.map((token) => token.text).join(' ');
    const own = catalog.find(text) ?? catalog.find(text.replace(/s$/, ''));
    if (own?.kind === 'ingredient' && text.startsWith(own.key)) return [own];
    const entries = (script && lexicon.indexOf(script).terms.get(keyOf(tokens))) || [];
    return entries
      .filter(({ spelled, folded, meaning }) => [spelled, folded].includes(text) && isFood(meaning))
      .map(({ meaning }) => meaning);
  }

  /** The one food in "tomatoes" or "raw onion". */
  function readAs(typed, lang) {
    const [terms] = lexicon.read([typed], lang);
    if (terms.some((term) => term.unknown || term.corrected || term.joined || term.number))
      return [];
    const named = terms.filter(({ meaning }) => isFood(meaning));
    const narrowest = named.filter(
      (term) => !named.some(({ meaning }) => meaning.lineage.indexOf(term.meaning) > 0),
    );
    return narrowest.length === 1 ? [narrowest[0].meaning, ...narrowest[0].rivals] : [];
  }

  return memoize((text) => {
    const typed = text.replace(anyPadding, ' ').trim();
    const tokens = tokenize(typed);
    const group = groupByName.get(keyOf(tokens));
    const readings = [listedAs(tokens), readAs(typed, 'en'), readAs(typed)];
    const meant =
      group?.map(catalog.find) ??
      readings.map((foods) => foods.filter(isTraceable)).find(({ length }) => length > 0) ??
      [];
    if (meant.every((food) => groupsOf(food).length > 0))
      return { foods: meant, codes: [...new Set(meant.flatMap(groupsOf))] };
    // A word that may also mean something outside the nine is looked for as each of its meanings.
    const related = meant.flatMap(({ key }) => alsoMeans[key] ?? []).map(catalog.find);
    return { foods: [...new Set([...meant, ...meant.map(sourceOf), ...related])], codes: [] };
  });
}
