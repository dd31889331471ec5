import { isAnyOf } from '../catalog/catalog.js';
import { isDish, isDrink, isFlesh, isJustSauce } from '../catalog/kinship.js';
import { headFirst, isHeadLast, subjectOf } from './subject.js';

/** Picks, from the dishes that some words name, the one that they are about. */
export function createNamedDish({ restates, hasDough, isBuiltOnDough }, { vessels, carriers }) {
  const isVessel = ({ food }) => vessels.includes(food.key);

  function dishOfPhrase({ mentions }) {
    const ordered = headFirst(mentions);
    // "Curry sauce" is a sauce, "brownie ice cream" no brownie, and "margarita chicken" no drink.
    const [{ food: noun, term: word }] = ordered;
    if (isJustSauce(noun) || (!isDish(noun) && word.text.endsWith('ice cream'))) return undefined;
    const meaty = mentions.some(({ food }) => isFlesh(food));
    const [first, ...others] = ordered
      .filter(({ food, term }) => isDish(food) && !term.unsure && !(meaty && isDrink(food)))
      .sort((a, b) => isVessel(a) - isVessel(b));
    const isFilling = (food) =>
      isAnyOf(first.food, carriers) && !isBuiltOnDough(food) && !isAnyOf(food, carriers);
    return others.find(({ food }) => restates(first.food, food) && !isFilling(food)) ?? first;
  }

  /** In "ham and cheese toastie", the cheese went into the name of the dish. */
  const isFilledBy = ({ food, phrase, term }, opening) =>
    phrase.link === 'and' &&
    term.lang === 'en' &&
    term.text.includes(' ') &&
    food.course !== 'side' &&
    !opening.mentions.some((m) => isDish(m.food));

  /** "Ham and cheese sandwich" is a sandwich, but "sirloin and fries" is not fries. */
  function accompanies(dish, opening) {
    const { food, phrase } = dish;
    if (phrase === opening || isFilledBy(dish, opening)) return false;
    const isAlone = phrase.mentions.length === 1 && !phrase.terms.some(({ unknown }) => unknown);
    if (isAlone && (phrase.link !== 'comma' || isVessel(dish))) return true;
    if (isAlone && food.key === 'salad' && opening.mentions.some((m) => m.food.role === 'starch'))
      return true;
    return (
      food.course === 'side' &&
      opening.mentions.some((m) => m.food.role === 'protein' || isDish(m.food))
    );
  }

  /** "Curry, green curry" is the narrower one, and "steak and cheddar salad" is a salad. */
  function outranks(later, first) {
    const { food, phrase } = later;
    const closesList = phrase.link === 'and' && isHeadLast(phrase.mentions) && !isVessel(later);
    return (
      food.lineage.indexOf(first.food) > 0 || (closesList && food.generic && !hasDough(first.food))
    );
  }

  /** "Iced with lemon filling doughnut" is a doughnut, but "Classic with pancakes" is more. */
  function closingDish(phrases) {
    const { terms = [], mentions = [] } = phrases.at(-1) ?? {};
    const last = mentions.at(-1);
    const isAdjective = phrases[0]?.terms.every(
      ({ meaning }) => meaning?.kind === 'style' && !meaning.noun,
    );
    const closes = isAdjective && last?.term === terms.at(-1) && isHeadLast(mentions);
    return closes && isDish(last.food) && isBuiltOnDough(last.food) ? last : undefined;
  }

  function dishOfName(phrases) {
    const subject = subjectOf(phrases);
    const [first, ...others] = subject
      .map(dishOfPhrase)
      .filter((dish) => dish && !accompanies(dish, subject[0]));
    if (first) return others.find((later) => outranks(later, first)) ?? first;
    const closing = subject.length === 0 && closingDish(phrases.filter(({ doubt }) => !doubt));
    if (closing) return closing;
    // "Chicken in green curry".
    return phrases
      .filter(({ link, mentions, doubt }) => link === 'in' && mentions.length > 0 && !doubt)
      .map(dishOfPhrase)
      .find((dish) => ['main', 'soup'].includes(dish?.food.course));
  }

  return { dishOfName, dishOfPhrase, isVessel };
}
