import { ALLERGENS } from '@platelight/domain/codes';
import { isFood } from './catalog/catalog.js';
import { alternatives } from './catalog/files.js';
import { groupsOf } from './facts/other-allergens.js';
import { SCRIPTS, TRADITIONAL, languageOf } from './languages.js';
import { readingsOfCode } from './line/codes.js';
import { withoutNotices } from './line/notices.js';
import { isDish, isDrink } from './catalog/kinship.js';
import { toTraditional } from './text/han.js';

/** What a dish is offered with, one price to each. */
const FILLINGS = alternatives(
  'chicken | chicken breast | beef | pork | lamb | duck | shrimp | squid | seafood | fish | tofu | paneer | vegetable',
);

/** Beside one of these, a claim may not hold of the dish as it is served. */
const HEDGES = ['not', 'on request', 'hedge', 'add', 'or'];

const asAllergen = (name) =>
  ALLERGENS.includes(name) ? { code: name } : { code: 'other', term: name };

/** What the stages that read a photo may ask about words. */
export function createVocabulary({ lexicon, rules }) {
  /** Every word, and every name of several words, with its languages: of some scripts, or of all. */
  function words(scripts = Object.keys(SCRIPTS)) {
    const found = new Map();
    const add = (word, lang) => {
      const langs = found.get(word);
      if (!langs) found.set(word, [lang]);
      else if (!langs.includes(lang)) langs.push(lang);
    };
    const addEntry = ({ spelled, lang }) => {
      // Thai is written with a vowel that compatibility normalisation takes apart.
      const name = lang === 'th' ? spelled.replaceAll('\u0e4d\u0e32', 'ำ') : spelled;
      if (name) add(name, lang);
      if (name.includes(' ')) for (const word of name.split(' ')) if (word) add(word, lang);
      if (lang === 'zh') add(toTraditional(name), TRADITIONAL);
    };
    for (const script of scripts)
      lexicon.indexOf(script).terms.forEach((entries) => entries.forEach(addEntry));
    return found;
  }

  function assess(text) {
    const terms = lexicon.read([text])[0].filter((term) => term.text);
    const known = terms.filter(({ meaning, unsure }) => meaning && !unsure);
    const letters = (some) =>
      some.reduce((sum, term) => sum + term.text.replaceAll(' ', '').length, 0);
    const ofKind = (...kinds) => known.filter(({ meaning }) => kinds.includes(meaning.kind));
    const foods = known.map(({ meaning }) => meaning).filter(isFood);
    const meal = foods.some((food) => !isDrink(food) && (isDish(food) || food.role === 'protein'));
    return {
      coverage: letters(known) / (letters(terms) || 1),
      dishes: ofKind('dish').length,
      foods: ofKind('ingredient', 'sauce').length,
      filling: foods.length > 0 && foods.every(({ key }) => FILLINGS.includes(key)),
      claim: known.some(({ meaning }) => meaning.denies || meaning.kind === 'claim'),
      hedged: known.some(({ meaning }) => HEDGES.includes(meaning.key)),
      modifiers: ofKind('style', 'size', 'claim', 'cuisine').length,
      connectors: ofKind('link', 'grammar').length,
      heading:
        known.some(({ heading }) => heading) &&
        terms.every(({ heading, meaning }) => heading || (meaning && !isFood(meaning))),
      drink:
        !meal && (foods.some(isDrink) || known.some(({ heading }) => heading?.course === 'drink')),
      langs: lexicon.languagesOf(text),
    };
  }

  function allergensNamed(text) {
    const names = lexicon.read([withoutNotices(text)])[0].flatMap(({ meaning, rivals = [] }) => {
      if (meaning?.key === 'lactose') return 'dairy';
      const foods = [meaning, ...rivals].filter(isFood);
      return foods.flatMap((food) => [...groupsOf(food), ...food.allergens]);
    });
    return [...new Set(names)].map(asAllergen);
  }

  const allergensCoded = (mark, lang) =>
    readingsOfCode(mark, languageOf(lang), rules.codes).map(asAllergen);

  return { words, assess, allergensNamed, allergensCoded };
}
