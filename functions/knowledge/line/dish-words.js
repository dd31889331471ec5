import { isFood } from '../catalog/catalog.js';
import { areKin, isAmong, isDish, isKindOf } from '../catalog/kinship.js';
import { SCRIPTS } from '../languages.js';
import { createTerm } from '../lexicon/term.js';

/** Before a food, these make the name of a recipe. */
const RECIPE_WORDS = ['stuffed', 'creamed', 'scalloped', 'mashed'];

const reread = (terms, word, meaning) =>
  meaning
    ? terms.map((term) => (term === word ? { ...term, meaning, unknown: false } : term))
    : terms;

const foodsIn = (terms) => terms.map(({ meaning }) => meaning).filter(isFood);

/** The terms that say what a name's dish is: those before its first "with", comma or bracket. */
function openingOf(terms, { acrossLists }) {
  const continues = ({ punctuation, meaning }) =>
    (!punctuation && meaning?.kind !== 'link') ||
    (acrossLists && (punctuation === 'comma' || meaning?.key === 'and'));
  const end = terms.findIndex((term, i) => i > 0 && !continues(term));
  return end < 0 ? terms : terms.slice(0, end);
}

/** A word such as 볶음 or "asado" is a method beside a dish, and the dish when there is no other. */
function withMethodNames(terms) {
  const foods = foodsIn(terms);
  if (foods.some((food) => isDish(food) && food.course !== 'side')) return terms;
  const word = terms.findLast(
    ({ meaning, otherwise }) =>
      otherwise && meaning.kind !== 'link' && (otherwise.generic || foods.length === 0),
  );
  return reread(terms, word, word?.otherwise);
}

/** Rereads the words of a name that mean a dish only because of where they stand. */
export function createDishWords({ find }, { standsFor, initials }) {
  const ruleByWord = new Map(standsFor.flatMap((rule) => rule.words.map((word) => [word, rule])));

  function fits({ means, after, alone, langs = ['en'] }, word, terms) {
    if (SCRIPTS.latin.includes(word.lang) && !langs.includes(word.lang)) return false;
    const opening = openingOf(terms, { acrossLists: Boolean(after) });
    const at = opening.indexOf(word);
    const isNoun = ({ meaning }) => isFood(meaning) || meaning?.noun;
    if (at < 0 || opening.slice(at + 1).some(isNoun)) return false;
    const before = foodsIn(opening.slice(0, at));
    if (alone && before.length > 0) return false;
    if (after) {
      const previous = terms[at - 1]?.meaning;
      return isFood(previous) && isAmong(previous, after);
    }
    const { method } = find(means);
    return !method || opening.every(({ meaning }) => (meaning?.method ?? method) === method);
  }

  /** "Turkey chili" is a stew, where "chili turkey" is not; and a filet of nothing else is beef. */
  function withShortNames(terms) {
    const word = terms.findLast(
      (term) => ruleByWord.has(term.text) && fits(ruleByWord.get(term.text), term, terms),
    );
    return word ? reread(terms, word, find(ruleByWord.get(word.text).means)) : terms;
  }

  /** "Boneless BBQ wings" and "Wings (boneless)" both name boneless wings, which are breaded. */
  function withPartedNames(terms) {
    const dish = terms.findLast(({ meaning, lang }) => lang === 'en' && isDish(meaning));
    if (!dish) return terms;
    const together = ({ text }) => find(`${text} ${dish.text.split(' ').at(-1)}`);
    const word = terms.find(
      (term) => term.meaning?.kind === 'filler' && together(term)?.kind === 'dish',
    );
    return word ? reread(terms, word, together(word)) : terms;
  }

  /** "Stuffed baby portobellos" are stuffed mushrooms. */
  function withStyledNames(terms) {
    const opening = openingOf(terms, { acrossLists: false });
    const [food, another] = foodsIn(opening).toReversed();
    if (food?.kind !== 'ingredient' || (another && !areKin(food, another))) return terms;
    for (const word of opening.filter(
      ({ lang, text }) => lang === 'en' && RECIPE_WORDS.includes(text),
    )) {
      const dish = food.lineage
        .filter((kin) => isKindOf(food, kin))
        .map(({ key }) => find(`${word.text} ${key}s`) ?? find(`${word.text} ${key}`))
        .find((found) => found && isDish(found));
      if (dish) return reread(terms, word, dish);
    }
    return terms;
  }

  /** In "jumbo shrimp cocktail", one word closes a food's name and opens a dish's. */
  function withSharedWords(terms) {
    return terms.map((term, at) => {
      const { meaning, text, lang } = terms[at - 1] ?? {};
      if (!term.text || lang !== 'en' || meaning?.kind !== 'ingredient' || !text.includes(' '))
        return term;
      const shared = text.split(' ').at(-1);
      if (!find(shared) || !isKindOf(meaning, find(shared))) return term;
      const name = `${shared} ${term.text}`;
      const dish = find(name) ?? find(`${name}s`) ?? find(name.replace(/s$/, ''));
      return dish && isDish(dish) ? { ...term, meaning: dish, unknown: false } : term;
    });
  }

  /** The "X" of Brazilian "X-Bacon". */
  function withInitial(terms, lang) {
    const [first] = terms;
    const rule =
      first?.hyphenated && initials.find((one) => one.lang === lang && one.letter === first.text);
    return rule
      ? [createTerm({ text: first.text, meaning: find(rule.means), lang }), ...terms.slice(1)]
      : terms;
  }

  return (terms, lang) =>
    withMethodNames(
      withStyledNames(withPartedNames(withShortNames(withSharedWords(withInitial(terms, lang))))),
    );
}
