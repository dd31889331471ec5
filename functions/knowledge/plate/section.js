import { DEFINING, OCCASIONAL } from '../catalog/catalog.js';
import { isBread, isDish } from '../catalog/kinship.js';
import { mentionsIn } from '../line/line.js';
import { namedPart } from './part.js';

/** One or two foods in brackets translate a title. This many are what every dish comes with. */
const LIST = 3;

/** Under these, a menu may well list a chicken dish too. */
const LOOSE_TITLES = ['fish', 'seafood', 'shellfish'];

/** "Chorizo" under "Mussels", or "Ham" under "Eggs", only says what the title's food comes with. */
function isGarnished(food, { line, namedFoods }) {
  const isOnlyInTitle = (code) =>
    line.section.every(({ mentions }) =>
      mentions.some((one) => one.food.allergens.includes(code)),
    ) && !namedFoods.some(({ allergens }) => allergens.includes(code));
  return (
    food.role === 'protein' &&
    !LOOSE_TITLES.includes(food.key) &&
    food.allergens.some(isOnlyInTitle)
  );
}

/** Lets a section's title add to a plate: under "Seafood", a mixed grill is seafood. */
export function createSectionLender({ inPassing, partsOfRule, servingOf, holds, mainOf }) {
  /** The recipe's main, where the line leaves it open: "Korma" or "Kung pao", but not "Beef pho". */
  function openMain({ dish, subject, parts, namedFoods }) {
    if (!dish?.main || namedFoods.some(({ role }) => role === 'protein')) return undefined;
    const main = parts.find(({ food, origin }) => origin === 'recipe' && food === mainOf(dish));
    if (!main) return undefined;
    const { text, lang } = subject.term;
    const [key] = main.food.key.split(' ');
    const leftOff = lang === 'en' && dish.key.includes(key);
    return !text.includes(key) && (main.standing < DEFINING || leftOff) ? main : undefined;
  }

  /** Any dish can go into bread, and a curry or a soup onto noodles. */
  function canTake({ dish, ownCourse }, food) {
    if (dish.generic || isBread(food)) return true;
    return food.role === 'starch' && ['main', 'soup'].includes(ownCourse);
  }

  /** A line that names its own protein needs none from its title. */
  function lacks(plate, food) {
    const { dish, parts } = plate;
    if (dish && holds(dish, food)) return false;
    if (food.role === 'protein' && openMain(plate)) return true;
    if (dish && !canTake(plate, food)) return false;
    if (isGarnished(food, plate)) return true;
    return !parts.some(
      ({ standing, food: own }) =>
        standing === DEFINING && own?.role === food.role && isBread(own) === isBread(food),
    );
  }

  /** The main that a title's food replaces still warns, in case the title is the wrong one. */
  function gramsServed(plate, food) {
    const main = food.role === 'protein' && openMain(plate);
    if (main) {
      const { grams } = main;
      main.grams = 0;
      return grams;
    }
    return food.role === 'drink' || (plate.dish && food.role === 'sweet') ? 0 : servingOf(food);
  }

  return function lend(plate, { lent = [], sure }) {
    const { dish, heading, line, parts } = plate;
    for (const part of lent.flatMap(({ food }) => inPassing(food))) {
      parts.push(sure ? part : { ...part, standing: OCCASIONAL });
    }
    const titled = mentionsIn(line.section).filter((mention) => mention !== plate.subject);
    const lists = titled.filter(({ phrase }) => phrase.bracketed).length >= LIST;
    const mentions = titled.filter(({ food, phrase }) => {
      if (phrase.governor && food.key !== 'seafood') return true;
      return !isDish(food) && (phrase.bracketed ? lists : lacks(plate, food));
    });
    for (const mention of mentions) {
      parts.push(namedPart(mention, mentions.length === 1 ? gramsServed(plate, mention.food) : 0));
    }
    if (heading && !dish) parts.push(...partsOfRule(heading, 'such dishes'));
  };
}
