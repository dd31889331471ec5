import { OCCASIONAL, isA } from '../../catalog/catalog.js';
import { isBread, isDish } from '../../catalog/kinship.js';
import { memoize } from '../../memoize.js';
import { OF_ITS_KIND } from '../cooking.js';

const [LEAST_FACTOR, GREATEST_FACTOR] = [0.1, 8];

/** Multiplies the weights of some parts. A missing factor changes nothing. */
export function scale(parts, factor) {
  if (!factor) return;
  const bounded = Math.min(GREATEST_FACTOR, Math.max(LEAST_FACTOR, factor));
  for (const part of parts) part.grams *= bounded;
}

export function unweigh(parts) {
  for (const part of parts) part.grams = 0;
}

/** Foods that a line does not name, but that its plate must have. They give only low warnings. */
export const unnamedParts = ({ partsOfRule }, rule) =>
  partsOfRule(rule, OF_ITS_KIND).map((part) => ({ ...part, standing: OCCASIONAL }));

export const isPizza = (dish) =>
  Boolean(dish) && (isA(dish, 'pizza') || dish.key.includes('pizza'));

/** The heaviest protein. */
export const proteinOf = (parts) =>
  parts
    .filter(({ food, grams }) => food?.role === 'protein' && grams > 0)
    .sort((a, b) => b.grams - a.grams)[0];

/** What comes with the line's own dish: the fries of "burger with fries", or a curry's rice. */
export function isBeside({ food, mention }) {
  if (mention?.phrase.field === 'description' && food.course === 'side') return true;
  if (!mention?.phrase.link) return false;
  const { governor, mentions, lang } = mention.phrase;
  if (isDish(food)) {
    // The salad of "bacon & egg salad sandwich" is inside.
    const last = mentions.at(-1) ?? mention;
    return Boolean(governor) || lang !== 'en' || last === mention || !isDish(last.food);
  }
  if (food.role === 'starch') return !isBread(food) && ['with', 'served with'].includes(governor);
  return governor === 'served with' && isA(food, 'legume');
}

export const partsBeside = ({ additions }) => additions.filter(isBeside);

export const ownParts = ({ parts, additions }) =>
  parts.filter((part) => !additions.includes(part) || !isBeside(part));

/** A pattern for any of some English phrases, with spaces or hyphens. */
export const anyOfWords = (phrases) =>
  new RegExp(`\\b(?:${phrases.join('|').replaceAll(' ', '[ -]')})\\b`, 'i');

export const lastWord = (text) => text.slice(text.lastIndexOf(' ') + 1);

const keysOf = memoize((food) => food.lineage.flatMap(({ key }) => [key, lastWord(key)]));

/** A table's entry for a food or its nearest ancestor, by key or by its noun: "turkey bacon". */
export function entryFor(table, food) {
  return food ? table[keysOf(food).find((key) => Object.hasOwn(table, key))] : undefined;
}
