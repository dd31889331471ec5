import { DEFINING, OCCASIONAL, USUAL } from '../catalog/catalog.js';
import { alternatives } from '../catalog/files.js';
import { mentionsIn, ownPhrases } from '../line/line.js';
import { memoize } from '../memoize.js';
import { holdsFor } from '../plate/traits.js';

const STRENGTHS = { alwaysIn: DEFINING, usuallyIn: USUAL, sometimesIn: OCCASIONAL };

const UNSPACED = /[\p{sc=Han}\p{sc=Hira}\p{sc=Kana}\p{sc=Hang}\p{sc=Thai}]{2}/u;

/** A long name may begin a compound or change its ending. A short one must be a whole word. */
const patternOf = memoize((name) => {
  if (UNSPACED.test(name)) return new RegExp(name);
  const stem = name.length > 5 ? name.replace(/[aeoая]$/, '') : `${name}s?(?: |$)`;
  return new RegExp(`(?:^| )${stem}`);
});

/** A cherry tomato or a lemon sole is not. */
const takesFlavours = ({ kind, role }) =>
  kind !== 'ingredient' || ['sweet', 'drink', 'sauce'].includes(role);

/** Finds the foods of typed allergens where no recipe lists them: data/rules/contents.yaml. */
export function createContents({ find, foods }, table) {
  const isFamily = (key) => table.families.includes(key);
  const falseFriends = new RegExp(alternatives(table.falseFriends).join('|'), 'g');
  const listedIn = new Map();
  for (const [list, strength] of Object.entries(STRENGTHS)) {
    for (const [key, holders] of Object.entries(table[list])) {
      for (const holder of holders)
        listedIn.set(holder, [...(listedIn.get(holder) ?? []), { food: find(key), strength }]);
    }
  }

  /** How surely a food is or holds each other one, by key. A tag such as pork counts as its food. */
  const contentsOf = memoize((food) => {
    const kinds = [...food.lineage.map(({ key }) => key), ...food.tags];
    const contents = new Map(kinds.map((key) => [key, DEFINING]));
    const spokenOf = kinds.filter((key) => key === food.key || !isFamily(key));
    for (const held of spokenOf.flatMap((key) => listedIn.get(key) ?? [])) {
      // A mango is a tropical fruit, but not each fruit that those words may mean.
      const within = isFamily(held.food.key) ? [[held.food.key, DEFINING]] : contentsOf(held.food);
      for (const [key, inner] of within) {
        if (inner === OCCASIONAL && held.strength === OCCASIONAL) continue;
        contents.set(
          key,
          Math.max(Math.min(inner, held.strength), contents.get(key) ?? OCCASIONAL),
        );
      }
    }
    return contents;
  });

  /** Undefined where a food does not hold the target at all. */
  const strengthIn = (food, target) =>
    contentsOf(food).get(target.key) ??
    (target.lineage.includes(food) && isFamily(food.key) ? OCCASIONAL : undefined);

  /** Whether cooks often put a food into a plate of this kind. */
  function isSeasonedWith({ traits, leaves }, { key }) {
    const swaps = leaves
      .filter(({ replaces }) => replaces)
      .flatMap(({ replaces }) => replaces.lineage.map((food) => `instead of ${food.key}`));
    const all = swaps.length > 0 ? new Set([...traits, ...swaps]) : traits;
    return seasoningsWith(key).some((rule) => holdsFor(all, rule));
  }

  const seasoningsWith = memoize((key) =>
    table.seasonings.filter((rule) =>
      rule.foods.some((one) => contentsOf(find(one)).get(key) > OCCASIONAL),
    ),
  );

  const kindsOf = memoize((target) =>
    isFamily(target.key) ? foods.filter(({ lineage }) => lineage[1] === target) : [target],
  );

  /** The line's words that name a food inside a longer name: "strawberry malt" is just a malt. */
  function spelledIn(line, target) {
    const spells = ({ text, lang }) =>
      kindsOf(target).some(({ key, names }) => {
        const [name] = lang === 'en' ? [key] : alternatives(names[lang]);
        return name && patternOf(name).test(text.replace(falseFriends, ' '));
      });
    return mentionsIn(ownPhrases(line)).find(
      ({ food, term }) => takesFlavours(food) && spells(term),
    )?.term.text;
  }

  return { strengthIn, isSeasonedWith, spelledIn };
}
